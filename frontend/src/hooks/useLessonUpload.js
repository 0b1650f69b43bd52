import { useMutation, useQueryClient } from "@tanstack/react-query";
import { useEffect, useEffectEvent, useRef, useState } from "react";
import { useTranslation } from "react-i18next";
import { isTopicConflict, uploadLesson } from "../api/lessons";
import refreshQueries from "../api/refreshQueries";
import { getAccessToken } from "../api/session";
import { useToastActions } from "../context/ToastContext";
import { getLessonKey, LESSON_LIST_KEY, useLesson } from "./useLessons";
import useUnloadConfirmation from "./useUnloadConfirmation";

const LESSON_UPLOAD_STATUSES = { processing: "uploading", ready: "success", failed: "error" };

/**
 * Sends an upload and follows its lesson until it is readable.
 *
 * `status` is idle, uploading, success or error; "uploading" includes processing on the server.
 * `conflictingFields` holds a refused upload whose topic exists, to be sent again with `replace`.
 * `onAccept(fields)` runs once the server has stored the upload, `onReady` once it is readable.
 */
export default function useLessonUpload({ onAccept, onReady }) {
  const { t } = useTranslation("upload");
  const { enqueueToast } = useToastActions();
  const queryClient = useQueryClient();
  const abortControllerRef = useRef(null);
  const [progress, setProgress] = useState(0);

  function reportFailure(serverMessage) {
    const description = serverMessage ?? t("toasts.failureDescription");
    enqueueToast({ tone: "danger", title: t("toasts.failureTitle"), description });
  }

  const mutation = useMutation({
    mutationFn: (fields) =>
      uploadLesson(fields, { signal: abortControllerRef.current.signal, onProgress: setProgress }),
    onSuccess(lesson, fields) {
      queryClient.setQueryData(getLessonKey(lesson.id), lesson);
      onAccept(fields);
    },
    onError(error) {
      const isCancelled = error.name === "CanceledError";
      if (!isCancelled && !isTopicConflict(error)) reportFailure(error.serverMessage);
    },
    onSettled: () => void refreshQueries(queryClient, LESSON_LIST_KEY),
  });

  const lessonQuery = useLesson(mutation.data?.id ?? null);
  const isLessonDeleted = lessonQuery.error?.status === 404;
  const lesson = isLessonDeleted ? null : (lessonQuery.data ?? null);
  const lessonStatus = lesson?.status;

  const reportOutcome = useEffectEvent(() => {
    refreshQueries(queryClient, LESSON_LIST_KEY);
    if (lessonStatus === "failed") {
      reportFailure(lesson.errorMessage);
      return;
    }
    enqueueToast({ title: t("toasts.successTitle"), description: t("toasts.successDescription") });
    onReady();
  });

  useEffect(() => {
    if (lessonStatus && lessonStatus !== "processing") reportOutcome();
  }, [lessonStatus]);

  useUnloadConfirmation(mutation.isPending);

  function startUpload(fields) {
    if (!getAccessToken()) {
      enqueueToast({ tone: "danger", title: t("common:error"), description: t("errors.noToken") });
      return;
    }
    abortControllerRef.current = new AbortController();
    setProgress(0);
    mutation.mutate(fields);
  }

  /** Returns to idle, and cancels the transfer if one is running. */
  function resetUpload() {
    abortControllerRef.current?.abort();
    mutation.reset();
  }

  const hasConflict = isTopicConflict(mutation.error);
  let status = LESSON_UPLOAD_STATUSES[lessonStatus] ?? "idle";
  if (mutation.isPending) status = "uploading";
  if (mutation.isError && !hasConflict) status = "error";

  return {
    status,
    progress,
    lesson,
    errorMessage: mutation.error?.serverMessage ?? lesson?.errorMessage ?? null,
    conflictingFields: hasConflict ? mutation.variables : null,
    startUpload,
    resetUpload,
  };
}
