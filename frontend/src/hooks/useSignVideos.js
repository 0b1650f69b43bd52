import { useQuery, useQueryClient } from "@tanstack/react-query";
import { useMemo } from "react";
import refreshQueries from "../api/refreshQueries";
import { fetchLessonSigns, fetchSignDictionary } from "../api/signVideos";
import { useAuth } from "../context/AuthContext";

const POLL_INTERVAL_MS = 1500;

const getPollInterval = (videos) =>
  videos.some((video) => video?.status === "processing") && POLL_INTERVAL_MS;

/** Returns a function that fetches the displayed videos again, with newly signed URLs. */
export function useRefreshSignVideos() {
  const queryClient = useQueryClient();
  return () => refreshQueries(queryClient, ["signVideos"]);
}

export function useSignDictionary() {
  return useQuery({
    queryKey: ["signVideos", "dictionary"],
    queryFn: fetchSignDictionary,
    refetchInterval: ({ state }) => getPollInterval(state.data ?? []),
  });
}

/** `revisionId` is in the key because the lesson's words decide which signs it has. */
export function useLessonSigns(lessonId, revisionId, isEnabled = true) {
  const { user } = useAuth();
  return useQuery({
    queryKey: ["signVideos", "lesson", lessonId, revisionId],
    queryFn: () => fetchLessonSigns(user.role, lessonId),
    enabled: isEnabled,
    refetchInterval: ({ state: { data } }) =>
      getPollInterval(data ? [data.lessonVideo, ...data.wordSigns] : []),
  });
}

/** The playable videos of `note`; none unless the `signVideos` setting is on. */
export function useNoteSigns(note, settings) {
  const { data } = useLessonSigns(note.lessonId, note.revisionId, settings.signVideos);
  return useMemo(() => {
    if (!data || !settings.signVideos) return { lessonVideo: null, wordSigns: [] };
    return {
      lessonVideo:
        data.lessonVideo?.videoUrl && !data.isLessonVideoOutdated ? data.lessonVideo : null,
      wordSigns: data.wordSigns.filter((sign) => sign.videoUrl),
    };
  }, [data, settings.signVideos]);
}
