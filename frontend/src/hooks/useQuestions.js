import { useMutation, useQuery, useQueryClient } from "@tanstack/react-query";
import { useEffect } from "react";
import {
  fetchConversation,
  fetchUnreadReplies,
  patchFeedback,
  QUESTION_REQUEST_KIND,
  sendQuestion,
} from "../api/questions";
import refreshQueries from "../api/refreshQueries";
import { QUESTION_POLL_INTERVAL_MS } from "../constants/questions";
import useErrorToast from "./useErrorToast";
import useQueuedRequests from "./useQueuedRequests";

const CONVERSATIONS_KEY = ["conversations"];
const UNREAD_REPLIES_KEY = ["unreadReplies"];

function getConversationKey(note) {
  return [...CONVERSATIONS_KEY, note?.lessonId, note?.revisionId, note?.studentType];
}

export function useUnreadReplies() {
  return useQuery({
    queryKey: UNREAD_REPLIES_KEY,
    queryFn: fetchUnreadReplies,
    refetchInterval: QUESTION_POLL_INTERVAL_MS,
  });
}

/** The student's exchanges and suggested questions, with ranges in the variant of `note`. */
export function useConversation(note) {
  const queryClient = useQueryClient();
  const { data: repliedLessons, dataUpdatedAt } = useUnreadReplies();
  const hasUnreadReply = repliedLessons?.some(({ lessonId }) => lessonId === note?.lessonId);

  useEffect(() => {
    if (hasUnreadReply) refreshQueries(queryClient, CONVERSATIONS_KEY);
  }, [hasUnreadReply, dataUpdatedAt, queryClient]);

  return useQuery({
    queryKey: getConversationKey(note),
    queryFn: () => fetchConversation(note.lessonId, note.studentType),
    enabled: Boolean(note),
  });
}

/** The questions about `note` that wait on this device for a connection. */
export function useQueuedQuestions(note) {
  return useQueuedRequests(QUESTION_REQUEST_KIND)
    .map(({ payload }) => payload)
    .filter(({ subject, topic }) => subject === note?.subject && topic === note?.topic);
}

export function useAskQuestion() {
  const queryClient = useQueryClient();
  return useMutation({
    mutationFn: ({ note: { subject, topic, studentType }, question }) =>
      sendQuestion({ subject, topic, studentType, question }),
    async onSuccess({ data: exchange }, { note }) {
      if (!exchange) return;
      const queryKey = getConversationKey(note);
      // A request that started before the question would overwrite the new exchange.
      await queryClient.cancelQueries({ queryKey });
      queryClient.setQueryData(queryKey, (conversation) => ({
        suggestions: conversation?.suggestions ?? [],
        items: [...(conversation?.items ?? []).filter(({ id }) => id !== exchange.id), exchange],
      }));
      refreshQueries(queryClient, CONVERSATIONS_KEY);
    },
  });
}

export function useQuestionFeedback(questionId) {
  const reportError = useErrorToast();
  const queryClient = useQueryClient();
  return useMutation({
    mutationFn: (feedback) => patchFeedback(questionId, feedback),
    onError: (error) => reportError(error.message),
    onSuccess: () =>
      Promise.all(
        [CONVERSATIONS_KEY, UNREAD_REPLIES_KEY].map((queryKey) =>
          refreshQueries(queryClient, queryKey),
        ),
      ),
  });
}
