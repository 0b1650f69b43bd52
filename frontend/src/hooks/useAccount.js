import { useMutation, useQuery, useQueryClient } from "@tanstack/react-query";
import { changePassword, patchAccount } from "../api/account";
import { fetchAuthConfig } from "../api/auth";
import refreshQueries from "../api/refreshQueries";
import { useAuth } from "../context/AuthContext";

export function useAuthConfig() {
  return useQuery({ queryKey: ["authConfig"], queryFn: fetchAuthConfig });
}

export function useUpdateAccount() {
  const { updateUser } = useAuth();
  const queryClient = useQueryClient();
  return useMutation({
    mutationFn: (changes) => patchAccount(changes),
    onSuccess(user) {
      updateUser(user);
      // Responses depend on the account's name and student type.
      refreshQueries(queryClient);
    },
  });
}

export function useChangePassword() {
  const { updateUser } = useAuth();
  return useMutation({
    mutationFn: (passwords) => changePassword(passwords),
    onSuccess: ({ user, accessToken }) => updateUser(user, accessToken),
  });
}
