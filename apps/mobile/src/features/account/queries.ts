import {
  deleteMe,
  getMe,
  getProviders,
  signInWithProvider,
  signOut,
  updateMe,
  type Credential,
  type ProfileChange,
  type SignInOffer,
  type User,
} from '@groundstamp/core';
import { useMutation, useQuery, type UseMutationResult, type UseQueryResult } from '@tanstack/react-query';
import { hasCode } from '@/api/api-error';
import { deviceSecret } from '@/api/device-secret';
import { amendReply, apiQuery, refreshPrivateReplies } from '@/api/queries';
import { request } from '@/api/request';
import { joinAccount, startAfresh } from '@/api/session';
import { usePreferences } from '@/features/shell/preferences';
import { signInFlow } from '@/platform/sign-in';
import { savedCode } from './saved-code';

export function useProfile(): UseQueryResult<User> {
  return useQuery({ ...apiQuery(getMe, {}), select: ({ user }) => user });
}

/** Shows a profile that the server has confirmed at once; the passport and Terrace follow. */
export async function amendProfile(amend: (user: User) => User): Promise<void> {
  await amendReply(getMe, {}, ({ user }) => ({ user: amend(user) }));
  refreshPrivateReplies();
}

export function useChangeProfile(): UseMutationResult<void, Error, ProfileChange> {
  return useMutation({
    mutationFn: async (body) => {
      const { user } = await request(updateMe, { body });
      await amendProfile(() => user);
    },
  });
}

/** The providers that are on at the server and work on this device. */
export function useSignInOffers(): UseQueryResult<SignInOffer[]> {
  return useQuery({
    ...apiQuery(getProviders, {}),
    select: ({ providers }) => providers.filter((offer) => signInFlow.canUse(offer)),
  });
}

/** Takes the step that gets the provider's credential. */
export function useSignIn(): UseMutationResult<void, Error, () => Promise<Credential | null> | Credential | null> {
  return useMutation({
    mutationFn: async (getCredential) => {
      const credential = await getCredential();
      if (!credential) return;
      const anonDeviceId = await deviceSecret().catch(() => undefined);
      const body = { ...credential, anonDeviceId, existingOnly: !anonDeviceId };
      const user = await joinAccount(await request(signInWithProvider, { body }));
      await amendProfile(() => user);
    },
    // It may have gone through with only the reply lost.
    onError: refreshPrivateReplies,
  });
}

export async function startNewPassport(): Promise<void> {
  await savedCode.forget();
  await startAfresh();
  usePreferences.setState({ recoveryMentioned: false });
}

export function useSignOut(): UseMutationResult<void, Error, void> {
  return useMutation({
    mutationFn: async () => {
      await request(signOut, {}).catch((error: unknown) => {
        // Already anonymous again: the reply to an earlier try was lost.
        if (!hasCode(error, 'NO_WAY_BACK')) throw error;
      });
      await startNewPassport();
    },
  });
}

export function useDeleteAccount(): UseMutationResult<{ revokeAppleByHand: boolean }, Error, void> {
  return useMutation({
    mutationFn: async () => {
      const outcome = await request(deleteMe, {});
      await startNewPassport();
      return outcome;
    },
  });
}
