import { CancelledError, useQuery, useQueryClient } from "@tanstack/react-query";
import { useState } from "react";
import { fetchNote } from "../api/notes";
import { useAdaptiveSettings } from "../context/AdaptiveSettingsContext";
import { useAuth } from "../context/AuthContext";
import { getTextVariant } from "../utils/textVariants";

/** Returns a function that builds the query options of a note; by default, the preferred variant. */
export function useNoteQueryOptions() {
  const { user } = useAuth();
  const { settings } = useAdaptiveSettings();
  const preferredVariant = getTextVariant(user.studentType, settings.simplifiedMode);
  return (subject, topic, studentType = preferredVariant) => ({
    queryKey: ["note", subject, topic, studentType],
    queryFn: () => fetchNote(user.class, { subject, topic, studentType }),
  });
}

/**
 * Queries one topic's note; idle while `topic` is null. The caller must remount for another topic.
 * `changeVariant` switches only once the other variant has loaded, and rejects if it does not load.
 */
export default function useNote(subject, topic) {
  const queryClient = useQueryClient();
  const buildQueryOptions = useNoteQueryOptions();
  const [variant, setVariant] = useState(undefined);

  const noteQuery = useQuery({
    ...buildQueryOptions(subject, topic, variant),
    enabled: topic !== null,
  });

  async function changeVariant(studentType) {
    try {
      await queryClient.ensureQueryData(buildQueryOptions(subject, topic, studentType));
    } catch (error) {
      // refreshQueries cancels with `revert`. Logout cancels without it, and must end the change.
      if (error instanceof CancelledError && error.revert) return changeVariant(studentType);
      throw error;
    }
    return setVariant(studentType);
  }

  // The cache keeps the data of a lesson that has since been unpublished or deleted.
  const note = noteQuery.error?.status === 404 ? null : (noteQuery.data ?? null);
  return { note, noteQuery, changeVariant };
}
