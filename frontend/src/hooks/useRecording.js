import { useMutation, useQuery, useQueryClient } from "@tanstack/react-query";
import { useState } from "react";
import { removeRecordingDraft } from "../api/recordingDrafts";
import {
  approveTranscript,
  deleteRecording,
  deleteRecordingUpload,
  fetchRecording,
  retryRecordingUpload,
  uploadRecording,
} from "../api/recordings";
import refreshQueries from "../api/refreshQueries";

const POLL_INTERVAL_MS = 1500;

function isProcessing({ recording, upload, narrationStatus }) {
  return (
    upload?.status === "processing" ||
    narrationStatus === "processing" ||
    ["pending", "transcribing"].includes(recording?.alignmentState)
  );
}

/** Queries a lesson's recording, and polls while the lesson or its audio is being processed. */
export function useRecording(lesson) {
  return useQuery({
    // The status is in the key because a revision that becomes ready restarts the alignment.
    queryKey: ["lessons", "recording", lesson.id, lesson.version, lesson.status],
    queryFn: () => fetchRecording(lesson.id),
    placeholderData: (data, query) => (query?.queryKey[2] === lesson.id ? data : undefined),
    refetchInterval: ({ state }) =>
      Boolean(state.data && isProcessing(state.data)) && POLL_INTERVAL_MS,
  });
}

/** A mutation that stays pending until the lesson and its recording have been fetched again. */
function useRecordingMutation(mutationFn, onSuccess = () => {}) {
  const queryClient = useQueryClient();
  return useMutation({
    mutationFn,
    async onSuccess() {
      await refreshQueries(queryClient, ["lessons"]);
      onSuccess();
    },
  });
}

/** Also returns `progress`, the uploaded fraction, and the `draftKey` that a success clears. */
export function useUploadRecording(lessonId, onSuccess) {
  const [progress, setProgress] = useState(0);
  const draftKey = `lesson:${lessonId}`;
  const mutation = useRecordingMutation(async (file) => {
    setProgress(0);
    await uploadRecording(lessonId, file, setProgress);
    removeRecordingDraft(draftKey);
  }, onSuccess);
  return { ...mutation, progress, draftKey };
}

export function useDeleteRecording(lessonId, onSuccess) {
  return useRecordingMutation(() => deleteRecording(lessonId), onSuccess);
}

export function useDeleteRecordingUpload(lessonId) {
  return useRecordingMutation(() => deleteRecordingUpload(lessonId));
}

export function useRetryRecordingUpload(lessonId) {
  return useRecordingMutation(() => retryRecordingUpload(lessonId));
}

export function useApproveTranscript(lessonId, onSuccess) {
  return useRecordingMutation((transcript) => approveTranscript(lessonId, transcript), onSuccess);
}
