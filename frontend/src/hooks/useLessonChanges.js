import { useMutation, useQueryClient } from "@tanstack/react-query";
import { useState } from "react";
import { useTranslation } from "react-i18next";
import { deleteLesson, isEditConflict, uploadPicture } from "../api/lessons";
import refreshQueries from "../api/refreshQueries";
import { useToastActions } from "../context/ToastContext";
import { getLessonKey, LESSON_LIST_KEY } from "./useLessons";

/**
 * Returns a mutation that calls `sendChange(lesson, variables)` and caches the resulting lesson.
 * After an edit conflict it reloads the lesson and passes it to `onConflict`.
 */
export function useLessonChange(lesson, sendChange, { onConflict, onError } = {}) {
  const queryClient = useQueryClient();
  const queryKey = getLessonKey(lesson.id);
  return useMutation({
    mutationFn: (variables) => sendChange(lesson, variables),
    async onSuccess(changedLesson) {
      // A poll that started before the change must not overwrite its result.
      await queryClient.cancelQueries({ queryKey });
      queryClient.setQueryData(getLessonKey(changedLesson.id), changedLesson);
      refreshQueries(queryClient, LESSON_LIST_KEY);
    },
    async onError(error) {
      if (isEditConflict(error)) {
        await queryClient.refetchQueries({ queryKey });
        onConflict?.(queryClient.getQueryData(queryKey));
      }
      onError?.(error);
    },
  });
}

/** A change made with one button, whose failure is reported in a toast. */
export function useLessonAction(lesson, sendChange) {
  const { t } = useTranslation();
  const { enqueueToast } = useToastActions();
  return useLessonChange(lesson, sendChange, {
    onError: (error) =>
      enqueueToast({ tone: "danger", title: t("errors.notSaved"), description: error.message }),
  });
}

/**
 * A change made in a form. It is based on the version at which the form opened, so that a
 * background reload cannot hide another teacher's change.
 */
export function useLessonFormChange(lesson, sendChange) {
  const [version, setVersion] = useState(lesson.version);
  return useLessonChange({ id: lesson.id, version }, sendChange, {
    onConflict: (newestLesson) => setVersion(newestLesson.version),
  });
}

export function useLessonDeletion(lessonId) {
  const queryClient = useQueryClient();
  return useMutation({
    mutationFn: () => deleteLesson(lessonId),
    onSuccess: () => queryClient.removeQueries({ queryKey: ["lessons"], type: "inactive" }),
  });
}

/** Uploads `values.file`, then awaits `onStored(picture, values)` as part of the same mutation. */
export function usePictureUpload(lessonId, onStored) {
  return useMutation({
    mutationFn: async (values) => onStored(await uploadPicture(lessonId, values.file), values),
  });
}
