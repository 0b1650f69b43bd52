import { useMutation, useQueryClient } from "@tanstack/react-query";
import { useEffect } from "react";
import { saveAnswers, submitAnswers } from "../api/quizzes";
import refreshQueries from "../api/refreshQueries";
import { restoreUser } from "../api/session";
import { useAuth } from "../context/AuthContext";
import { omitSavedFields } from "../utils/omitSavedFields";
import useDraft from "./useDraft";
import useErrorToast from "./useErrorToast";
import useLatestRef from "./useLatestRef";
import { getQuizKey, QUIZ_LIST_KEY } from "./useQuizzes";

const SAVE_DELAY_MS = 1000;
const RETRY_DELAY_MS = 4000;
// The quiz was withdrawn, replaced or already submitted, so a retry cannot succeed.
const FINAL_STATUSES = [404, 409];

const mergeAnswers = (answers, changes) => answers.map((answer, index) => changes[index] ?? answer);

/**
 * The student's answers to `quiz`, saved as they change. Until the server has an answer it is kept
 * as a draft and sent again. `saveStatus` is "saved", "saving" or "failed".
 */
export default function useQuizAnswers(quiz) {
  const { user } = useAuth();
  const queryClient = useQueryClient();
  const reportError = useErrorToast();
  const [unsavedAnswers, setUnsavedAnswers, clearDraft] = useDraft(`quiz:${quiz.versionId}`, {});
  const hasUnsavedAnswers = Object.keys(unsavedAnswers).length > 0;
  const queryKey = getQuizKey(quiz.id);

  async function updateCachedQuiz(update) {
    // A request in flight predates the change.
    await queryClient.cancelQueries({ queryKey });
    queryClient.setQueryData(queryKey, update);
    refreshQueries(queryClient, QUIZ_LIST_KEY);
  }

  const sharedOptions = {
    // Requests of one scope run in order, so an older answer never overwrites a newer one.
    scope: { id: `quiz:${quiz.id}` },
    onError(error) {
      if (!FINAL_STATUSES.includes(error.status)) return undefined;
      reportError(error.message);
      return refreshQueries(queryClient, queryKey);
    },
  };
  const saving = useMutation({
    ...sharedOptions,
    mutationFn: (changes) => saveAnswers(quiz, changes),
    async onSuccess(_, changes) {
      await updateCachedQuiz(
        (cached) => cached && { ...cached, answers: mergeAnswers(cached.answers, changes) },
      );
      setUnsavedAnswers((current) => omitSavedFields(current, changes));
    },
  });
  const submission = useMutation({
    ...sharedOptions,
    mutationFn: () => submitAnswers(quiz, unsavedAnswers),
    async onSuccess(submittedQuiz) {
      clearDraft();
      await updateCachedQuiz(submittedQuiz);
    },
  });

  const isBusy = saving.isPending || submission.isPending || submission.isSuccess;
  const isFinalError = FINAL_STATUSES.includes(saving.error?.status);
  const isSaveDue = hasUnsavedAnswers && !isBusy && !isFinalError;
  const saveIfDueRef = useLatestRef(() => {
    // A suspended tab can resume after another student has signed in, whose token it would send.
    if (isSaveDue && restoreUser()?.id === user.id) saving.mutate(unsavedAnswers);
  });
  const delayMs = saving.isError ? RETRY_DELAY_MS : SAVE_DELAY_MS;

  useEffect(() => {
    if (!isSaveDue) return undefined;
    const timerId = setTimeout(() => saveIfDueRef.current(), delayMs);
    return () => clearTimeout(timerId);
  }, [isSaveDue, delayMs, saveIfDueRef]);

  // Leaving the page sends what the timer has not.
  useEffect(() => () => saveIfDueRef.current(), [saveIfDueRef]);

  let saveStatus = "saved";
  if (hasUnsavedAnswers) saveStatus = saving.isError ? "failed" : "saving";

  return {
    answers: mergeAnswers(quiz.answers, unsavedAnswers),
    setAnswer: (index, answer) => setUnsavedAnswers((current) => ({ ...current, [index]: answer })),
    saveStatus,
    submission,
  };
}
