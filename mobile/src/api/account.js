import { useMutation, useQuery } from '@tanstack/react-query';
import { endSession, setLanguage, startSession, updateUser } from '@/state/session';
import { api } from './client';
import { queryClient } from './query-client';
import { sendOwedSignOuts } from './sign-outs';

const ME = { queryKey: ['me'] };

/** The account's language takes over, unless the user has just picked one, which is then saved. */
export function useSignIn({ languagePicked }) {
  const { mutate: saveProfile } = useSaveProfile();
  return useMutation({
    // Otherwise a driver who signed out with no connection would come back online.
    mutationFn: (form) => sendOwedSignOuts().then(() => api.post('/auth/sign-in', form)),
    onSuccess(session) {
      const language = languagePicked ?? session.user.language;
      setLanguage(language);
      startSession(session);
      if (language !== session.user.language) saveProfile({ language });
    },
  });
}

export const useSupport = () =>
  useQuery({ queryKey: ['support'], queryFn: () => api.get('/support') });

/** Picks up changes that were made on another device. */
export const useRefreshUser = () =>
  useQuery({
    ...ME,
    refetchOnWindowFocus: true,
    queryFn: async ({ signal }) => {
      const user = await api.get('/me', { signal });
      updateUser(user);
      return user;
    },
  });

export const useSaveProfile = () =>
  useMutation({
    mutationFn: (changes) => api.patch('/me', changes),
    onSuccess: updateUser,
    // It may be only the reply that was lost.
    onError: () => void queryClient.invalidateQueries(ME),
  });

export const useChangePassword = () =>
  useMutation({ mutationFn: (passwords) => api.post('/me/password', passwords) });

export const useDeleteAccount = () =>
  useMutation({ mutationFn: () => api.delete('/me'), onSuccess: () => endSession() });
