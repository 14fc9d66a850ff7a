import { PROVIDER_NAMES, type User } from '@groundstamp/core';
import Constants from 'expo-constants';
import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { RefreshControl, ScrollView, StyleSheet } from 'react-native';
import { messageOf } from '@/api/api-error';
import { DeleteAccountRow } from '@/features/account/delete-account-row';
import { useChangeProfile, useProfile, useSignInOffers } from '@/features/account/queries';
import { useCatalogue } from '@/features/catalogue/queries';
import { Icon, type Glyph } from '@/ui/icon';
import {
  HouseIcon,
  InfoIcon,
  KeyRoundIcon,
  ListOrderedIcon,
  LogInIcon,
  ShieldCheckIcon,
  SmartphoneIcon,
  UserIcon,
} from '@/ui/icons';
import { Notice } from '@/ui/notice';
import { QueryView } from '@/ui/query-view';
import { Row } from '@/ui/row';
import { Screen } from '@/ui/screen';
import { SectionHeader } from '@/ui/section-header';
import { SwitchRow } from '@/ui/switch-row';
import { Text } from '@/ui/text';
import { space } from '@/ui/tokens';
import { usePullToRefresh } from '@/ui/use-pull-to-refresh';

interface LinkProps {
  /** The screen under /settings. */
  to: string;
  icon: Glyph;
  title: string;
  detail?: string;
}

function LinkRow({ to, icon, ...words }: LinkProps): ReactElement {
  return <Row {...words} leading={<Icon glyph={icon} />} onPress={() => router.push(`/settings/${to}`)} />;
}

function ProfileRows({ user }: { user: User }): ReactElement {
  const change = useChangeProfile();
  const homeClub = useCatalogue().clubById.get(user.homeClubId ?? '');
  const optedIn = (change.isPending ? change.variables : user).terraceOptIn === true;
  return (
    <>
      <SectionHeader title="You" />
      <LinkRow to="handle" icon={UserIcon} title="Handle" detail={user.handle} />
      <LinkRow
        to="home-club"
        icon={HouseIcon}
        title="Home club"
        detail={homeClub?.name ?? 'None, so every match is an away day'}
      />
      <SwitchRow
        icon={ListOrderedIcon}
        title="Show me on the Terrace"
        detail={optedIn ? 'Others see your handle and totals' : 'Nobody else sees you'}
        value={optedIn}
        onChange={(terraceOptIn) => !change.isPending && change.mutate({ terraceOptIn })}
      />
      {change.error && <Notice error>{`Not saved. ${messageOf(change.error)}`}</Notice>}
    </>
  );
}

function SafetyRows({ user }: { user: User }): ReactElement {
  const offered = useSignInOffers().data?.map(({ provider }) => PROVIDER_NAMES[provider]) ?? [];
  return (
    <>
      <SectionHeader title="Keep your passport" />
      <LinkRow
        to="recovery-code"
        icon={KeyRoundIcon}
        title="Recovery code"
        detail={user.hasRecoveryCode ? 'Show or replace your code' : 'Make one in case you lose this phone'}
      />
      {user.provider ? (
        <LinkRow
          to="account"
          icon={LogInIcon}
          title="Account"
          detail={`Signed in with ${PROVIDER_NAMES[user.provider]}`}
        />
      ) : (
        <>
          <LinkRow
            to="recover"
            icon={SmartphoneIcon}
            title="Enter a recovery code"
            detail="Bring a passport to this phone"
          />
          {offered.length > 0 && (
            <LinkRow to="account" icon={LogInIcon} title="Sign in" detail={`Optional, with ${offered.join(' or ')}`} />
          )}
        </>
      )}
    </>
  );
}

export function SettingsScreen(): ReactElement {
  const profile = useProfile();
  return (
    <Screen title="Settings">
      <ScrollView refreshControl={<RefreshControl {...usePullToRefresh(profile.refetch)} />}>
        <QueryView query={profile} unavailable="Your settings are unavailable">
          {(user) => (
            <>
              <ProfileRows user={user} />
              <SafetyRows user={user} />
            </>
          )}
        </QueryView>
        <SectionHeader title="Your data" />
        <LinkRow to="privacy" icon={ShieldCheckIcon} title="Privacy" />
        <LinkRow to="credits" icon={InfoIcon} title="Data credits" />
        <DeleteAccountRow />
        <Text variant="small" colour="muted" centred style={styles.version}>
          {`Groundstamp ${Constants.expoConfig?.version ?? ''}`}
        </Text>
      </ScrollView>
    </Screen>
  );
}

const styles = StyleSheet.create({ version: { padding: space.gutter } });
