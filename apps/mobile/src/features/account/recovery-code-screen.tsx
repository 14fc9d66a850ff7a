import { formatRecoveryCode } from '@groundstamp/core';
import { setStringAsync } from 'expo-clipboard';
import { useState, type ReactElement } from 'react';
import { View } from 'react-native';
import { messageOf } from '@/api/api-error';
import { Button } from '@/ui/button';
import { ConfirmSheet } from '@/ui/confirm-sheet';
import { CheckIcon, CloudOffIcon, CopyIcon, KeyRoundIcon } from '@/ui/icons';
import { Message } from '@/ui/message';
import { Notice } from '@/ui/notice';
import { Loading } from '@/ui/query-view';
import { Screen } from '@/ui/screen';
import { ScrollPage } from '@/ui/scroll-page';
import { Text } from '@/ui/text';
import { themedStyles } from '@/ui/theme';
import { RADIUS, space } from '@/ui/tokens';
import { useProfile } from './queries';
import { useRecoveryCode, useReplaceRecoveryCode, type ShownCode } from './recovery-queries';

function ReplaceButton(): ReactElement {
  const [asking, setAsking] = useState(false);
  const replace = useReplaceRecoveryCode();
  return (
    <>
      <Button kind="secondary" label="Replace code" onPress={() => setAsking(true)} />
      {asking && (
        <ConfirmSheet
          title="Replace your code?"
          body="The old code will stop working. Phones that already have your passport keep it."
          confirmLabel="Replace"
          busy={replace.isPending}
          error={replace.error ? messageOf(replace.error) : undefined}
          onConfirm={() => replace.mutate(undefined, { onSuccess: () => setAsking(false) })}
          onClose={() => setAsking(false)}
        />
      )}
    </>
  );
}

function Code({ code, isChecked }: ShownCode): ReactElement {
  const styles = useStyles();
  const [copied, setCopied] = useState(false);
  const written = formatRecoveryCode(code);
  const groups = written.split('-');
  const copy = (): void => void setStringAsync(written).then(setCopied, () => setCopied(false));
  return (
    <>
      {!isChecked && <Notice icon={CloudOffIcon}>{"Can't check that this is still your latest code"}</Notice>}
      <View style={styles.page}>
        <View
          accessible
          role="group"
          aria-label={`Recovery code: ${groups.map((group) => [...group].join(' ')).join(', ')}`}
          style={styles.paper}
        >
          {groups.map((group, index) => (
            <Text key={index} variant="title" colour="ink" centred style={styles.group}>
              {group}
            </Text>
          ))}
        </View>
        <Text>
          Write it down or put it in a password manager, somewhere other than this phone. On a new phone, open Settings
          and enter it.
        </Text>
        <Text colour="muted">Anyone who has this code can open your passport.</Text>
        <Button icon={copied ? CheckIcon : CopyIcon} label={copied ? 'Copied' : 'Copy code'} onPress={copy} />
        <ReplaceButton />
      </View>
    </>
  );
}

function NoCode(): ReactElement {
  const make = useReplaceRecoveryCode();
  return (
    <>
      {make.error && <Notice error>{messageOf(make.error)}</Notice>}
      <Message
        icon={KeyRoundIcon}
        title="Never lose your passport"
        body="If this phone is lost or replaced, a recovery code brings back every stamp. It needs no account or email."
      >
        <Button label="Make my code" busy={make.isPending} onPress={() => make.mutate()} />
      </Message>
    </>
  );
}

function Content(): ReactElement {
  const profile = useProfile();
  const { data: shown } = useRecoveryCode();
  if (shown) return <Code key={shown.code} {...shown} />;
  if (shown === undefined || profile.isPending) return <Loading />;
  if (!profile.data?.hasRecoveryCode) return <NoCode />;
  return (
    <Message
      icon={KeyRoundIcon}
      title="Your code is not on this phone"
      body="The latest one that you made still works. If you no longer have it, replace it."
    >
      <ReplaceButton />
    </Message>
  );
}

export function RecoveryCodeScreen(): ReactElement {
  return (
    <Screen title="Recovery code">
      <ScrollPage>
        <Content />
      </ScrollPage>
    </Screen>
  );
}

const useStyles = themedStyles((colours) => ({
  page: { gap: space.md, padding: space.gutter },
  paper: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    rowGap: space.md,
    paddingVertical: space.lg,
    paddingHorizontal: space.sm,
    borderRadius: RADIUS,
    borderWidth: 2,
    borderColor: colours.ink,
    backgroundColor: colours.paper,
  },
  group: { flexGrow: 1, minWidth: '33%', paddingHorizontal: space.xs, letterSpacing: 4 },
}));
