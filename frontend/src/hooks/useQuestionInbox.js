import { keepPreviousData, useMutation, useQuery, useQueryClient } from "@tanstack/react-query";
import * as inboxApi from "../api/questionInbox";
import refreshQueries from "../api/refreshQueries";
import { QUESTION_POLL_INTERVAL_MS } from "../constants/questions";
import useErrorToast from "./useErrorToast";

const INBOX_KEY = "questionInbox";

function usePolledQuery(key, queryFn, options = {}) {
  return useQuery({
    queryKey: [INBOX_KEY, ...key],
    queryFn,
    staleTime: 0,
    refetchInterval: QUESTION_POLL_INTERVAL_MS,
    ...options,
  });
}

function useInboxMutation(request, options = {}) {
  const reportError = useErrorToast();
  const queryClient = useQueryClient();
  return useMutation({
    mutationFn: (variables) => request(variables),
    onSuccess: () => refreshQueries(queryClient, [INBOX_KEY]),
    onError: (error) => reportError(error.message),
    ...options,
  });
}

export function useInbox(filters) {
  return usePolledQuery(["groups", filters], () => inboxApi.fetchInbox(filters), {
    placeholderData: keepPreviousData,
  });
}

export function useInboxSummary() {
  return usePolledQuery(["summary"], inboxApi.fetchInboxSummary);
}

export function useSafetyAlerts() {
  return usePolledQuery(["safetyAlerts"], inboxApi.fetchSafetyAlerts);
}

export function useSavedAnswers() {
  return usePolledQuery(["savedAnswers"], inboxApi.fetchSavedAnswers);
}

/** The reply form shows this mutation's errors beside its fields. */
export function useSendReply() {
  return useInboxMutation(inboxApi.postReply, { onError: undefined });
}

export function useDismissQuestions() {
  return useInboxMutation(inboxApi.postDismissal);
}

export function useAcknowledgeAlert() {
  return useInboxMutation(inboxApi.postAcknowledgement);
}

export function useUpdateSavedAnswer() {
  return useInboxMutation(inboxApi.patchSavedAnswer);
}

export function useDeleteSavedAnswer() {
  return useInboxMutation(inboxApi.deleteSavedAnswer);
}
