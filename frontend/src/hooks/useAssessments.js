import { useMutation, useQuery, useQueryClient } from "@tanstack/react-query";
import {
  createAssessment,
  deleteAssessment,
  deleteAttempt,
  fetchAssessment,
  fetchAssessments,
  fetchAttempt,
  fetchClassResults,
  fetchDraftQuestions,
  unpublishAssessment,
  updateAssessment,
  updateMarks,
} from "../api/assessments";
import refreshQueries from "../api/refreshQueries";

const RESULTS_POLL_INTERVAL_MS = 10_000;

function useAssessmentQuery(keyParts, queryFn, options = {}) {
  return useQuery({ queryKey: ["assessments", ...keyParts], queryFn, staleTime: 0, ...options });
}

/** A mutation that stays pending until the displayed data has been fetched again. */
function useAssessmentMutation(mutationFn) {
  const queryClient = useQueryClient();
  return useMutation({
    mutationFn,
    onSettled: () => refreshQueries(queryClient, ["assessments"]),
  });
}

export function useAssessmentList(lessonId = null) {
  return useAssessmentQuery(["list", lessonId], () => fetchAssessments(lessonId));
}

/** Not cached between visits, because a form starts from the first data that it gets. */
export function useAssessment(assessmentId) {
  return useAssessmentQuery(["detail", assessmentId], () => fetchAssessment(assessmentId), {
    gcTime: 0,
  });
}

export function useClassResults(assessmentId) {
  return useAssessmentQuery(["results", assessmentId], () => fetchClassResults(assessmentId), {
    refetchInterval: RESULTS_POLL_INTERVAL_MS,
  });
}

export function useAttempt(attemptId) {
  return useAssessmentQuery(["attempt", attemptId], () => fetchAttempt(attemptId), { gcTime: 0 });
}

export function useCreateAssessment() {
  return useMutation({ mutationFn: (lessonId) => createAssessment(lessonId) });
}

export function useDraftQuestions(lessonId) {
  return useMutation({ mutationFn: () => fetchDraftQuestions(lessonId) });
}

export function useUpdateAssessment(assessmentId) {
  return useAssessmentMutation((update) => updateAssessment(assessmentId, update));
}

export function useUnpublishAssessment(assessmentId) {
  return useAssessmentMutation(() => unpublishAssessment(assessmentId));
}

export function useDeleteAssessment(assessmentId) {
  const queryClient = useQueryClient();
  return useMutation({
    mutationFn: () => deleteAssessment(assessmentId),
    onSuccess: () => queryClient.removeQueries({ queryKey: ["assessments", "list"] }),
  });
}

export function useUpdateMarks(attemptId) {
  return useAssessmentMutation((marks) => updateMarks(attemptId, marks));
}

export function useDeleteAttempt() {
  return useAssessmentMutation((attemptId) => deleteAttempt(attemptId));
}
