import { useQueryClient } from "@tanstack/react-query";
import { useEffect, useMemo } from "react";
import { recordProgress } from "../api/progress";
import refreshQueries from "../api/refreshQueries";
import { getAccessToken, subscribeToLogout } from "../api/session";
import { useAuth } from "../context/AuthContext";
import { createProgressRecorder } from "../utils/progressRecorder";
import { PROGRESS_QUERY_KEY } from "./useStudentProgress";

const INPUT_EVENT_TYPES = ["pointerdown", "pointermove", "keydown", "wheel", "focusin"];

/**
 * Records the student's progress in `lessonId`, adding to `savedProgress`, which must be
 * referentially stable. `lessonRef` is the ref of the lesson's LessonView.
 */
export default function useProgressRecorder(lessonId, savedProgress, lessonRef) {
  const queryClient = useQueryClient();
  const { token } = useAuth().user;

  const recorder = useMemo(() => {
    async function sendUpdate(update) {
      // Logout unmounts the lesson; nothing of that student may be sent or queued afterwards.
      if (getAccessToken() !== token) return;
      try {
        const { isQueued } = await recordProgress({ lessonId, ...update });
        if (!isQueued) await refreshQueries(queryClient, PROGRESS_QUERY_KEY);
      } catch (error) {
        // The next update repeats the position and the fractions, so reading is not interrupted.
        console.warn(`progress update failed: lessonId=${lessonId}`, error);
      }
    }
    return createProgressRecorder(sendUpdate, savedProgress);
  }, [lessonId, savedProgress, token, queryClient]);

  useEffect(() => {
    function flushProgress() {
      lessonRef.current?.reportPlayback();
      recorder.flushUpdate();
    }

    function countSecond() {
      const isPlaying = lessonRef.current?.getIsPlaying() ?? false;
      recorder.countSecond({ isVisible: !document.hidden, isPlaying });
    }

    const controller = new AbortController();
    const options = { passive: true, capture: true, signal: controller.signal };
    INPUT_EVENT_TYPES.forEach((type) =>
      window.addEventListener(type, recorder.reportInput, options),
    );
    document.addEventListener("visibilitychange", flushProgress, options);
    // A tab that is already hidden gets no `visibilitychange` when it closes.
    window.addEventListener("pagehide", flushProgress, options);
    const unsubscribeFromLogout = subscribeToLogout(flushProgress);
    const timerId = setInterval(countSecond, 1000);
    return () => {
      controller.abort();
      unsubscribeFromLogout();
      clearInterval(timerId);
      // Deferred so that the player's report of its own unmount is included.
      queueMicrotask(recorder.flushUpdate);
    };
  }, [recorder, lessonRef]);

  return recorder;
}
