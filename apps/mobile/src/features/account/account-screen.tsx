import { PROVIDER_NAMES, type Provider, type User } from '@groundstamp/core';
import { router } from 'expo-router';
import { useState, type ReactElement } from 'react';
import { messageOf } from '@/api/api-error';
import { Button } from '@/ui/button';
import { ConfirmSheet } from '@/ui/confirm-sheet';
import { KeyRoundIcon, ShieldCheckIcon, SmartphoneIcon } from '@/ui/icons';
import { Message } from '@/ui/message';
import { QueryView } from '@/ui/query-view';
import { Screen } from '@/ui/screen';
import { ScrollPage } from '@/ui/scroll-page';
import { useProfile, useSignInOffers, useSignOut } from './queries';
import { SignInButtons } from './sign-in-buttons';

function SignedIn({ user, provider }: { user: User; provider: Provider }): ReactElement {
  const [asking, setAsking] = useState(false);
  const signOut = useSignOut();
  const name = PROVIDER_NAMES[provider];
  return (
    <ScrollPage>
      <Message
        icon={ShieldCheckIcon}
        title={`Signed in with ${name}`}
        body={`${user.handle}'s passport is on every phone where you sign in with ${name}.`}
      >
        <Button label="Open passport" onPress={() => router.dismissTo('/passport')} />
        <Button kind="secondary" label="Sign out" onPress={() => setAsking(true)} />
      </Message>
      {asking && (
        <ConfirmSheet
          title="Sign out?"
          body={`This phone will start a new, empty passport. Your stamps stay with your account, and come back when you sign in with ${name}.`}
          confirmLabel="Sign out"
          busy={signOut.isPending}
          error={signOut.error ? messageOf(signOut.error) : undefined}
          onConfirm={() => signOut.mutate()}
          onClose={() => setAsking(false)}
        />
      )}
    </ScrollPage>
  );
}

function Anonymous(): ReactElement {
  return (
    <QueryView query={useSignInOffers()} unavailable="Sign-in unavailable">
      {(offers) => (
        <ScrollPage>
          {offers.length > 0 ? (
            <Message
              icon={SmartphoneIcon}
              title="One passport, every phone"
              body="Signing in is optional. The stamps on this phone join your account. Your name and email are never kept."
            >
              <SignInButtons offers={offers} />
            </Message>
          ) : (
            <Message
              icon={KeyRoundIcon}
              title="Sign-in is off here"
              body="A recovery code also puts your passport on another phone, with no account at all."
            >
              <Button label="Recovery code" onPress={() => router.replace('/settings/recovery-code')} />
            </Message>
          )}
        </ScrollPage>
      )}
    </QueryView>
  );
}

export function AccountScreen(): ReactElement {
  return (
    <Screen title="Account">
      <QueryView query={useProfile()} unavailable="Account unavailable">
        {(user) => (user.provider ? <SignedIn user={user} provider={user.provider} /> : <Anonymous />)}
      </QueryView>
    </Screen>
  );
}
