import { useMutation, useQuery, useQueryClient } from "@tanstack/react-query";
import refreshQueries from "../api/refreshQueries";
import {
  fetchSchoolYearPreview,
  fetchSignupCodes,
  fetchTeachers,
} from "../api/schoolAdministration";

/** A change to students, teachers or subjects. Their names are in most queries, so all reload. */
export function useSchoolChange(sendChange) {
  const queryClient = useQueryClient();
  return useMutation({
    mutationFn: (variables) => sendChange(variables),
    onSuccess: () => void refreshQueries(queryClient),
    // A result can hold card codes or a temporary password.
    gcTime: 0,
  });
}

export function useSignupCodes() {
  return useQuery({ queryKey: ["school", "codes"], queryFn: fetchSignupCodes, staleTime: 0 });
}

export function useTeacherList() {
  return useQuery({ queryKey: ["school", "teachers"], queryFn: fetchTeachers, staleTime: 0 });
}

/** Loaded once per mount: with a newer version, a retried confirmation would move classes twice. */
export function useSchoolYearPreview() {
  return useQuery({
    queryKey: ["school", "year"],
    queryFn: fetchSchoolYearPreview,
    staleTime: "static",
    gcTime: 0,
  });
}
