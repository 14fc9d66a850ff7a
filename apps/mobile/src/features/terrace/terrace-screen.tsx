import { NATION_NAMES, type Scope, type TerracePage } from '@groundstamp/core';
import { useState, type ReactElement } from 'react';
import { View } from 'react-native';
import { useProfile } from '@/features/account/queries';
import { NATION_TABS } from '@/features/catalogue/nation-options';
import { SettingsButton } from '@/features/settings/settings-button';
import { Icon } from '@/ui/icon';
import { InfoIcon } from '@/ui/icons';
import { BAND_TEXT_LIMIT, TextLimit } from '@/ui/large-text';
import { Notice } from '@/ui/notice';
import { QueryView } from '@/ui/query-view';
import { Screen } from '@/ui/screen';
import { SignTabs } from '@/ui/sign-tabs';
import { Text } from '@/ui/text';
import { themedStyles } from '@/ui/theme';
import { space } from '@/ui/tokens';
import { Touchable } from '@/ui/touchable';
import { counted } from '@/ui/words';
import { Board } from './board';
import { useTopPage } from './queries';
import { ScoreSheet } from './score-sheet';
import { TerraceRow } from './terrace-row';

const TABS = [{ value: 'UK', label: 'UK' } as const, ...NATION_TABS];

interface Props {
  scope: Scope;
  top: TerracePage;
}

function Heading({ scope, top }: Props): ReactElement {
  const styles = useStyles();
  const [explaining, setExplaining] = useState(false);
  return (
    <View style={styles.heading}>
      <Text variant="label">{counted(top.total, 'hopper')}</Text>
      <Touchable onPress={() => setExplaining(true)} style={styles.explain}>
        <Text variant="label">How you score</Text>
        <Icon glyph={InfoIcon} size={18} />
      </Touchable>
      {explaining && <ScoreSheet scope={scope} totals={top.me} onClose={() => setExplaining(false)} />}
    </View>
  );
}

function WhyUnranked({ scope, top: { me } }: Props): ReactElement | null {
  const user = useProfile().data;
  if (me.rank !== null || !user) return null;
  if (!user.terraceOptIn) return <Notice>Only you see this row. Rejoin the Terrace in Settings.</Notice>;
  if (scope !== 'UK' && me.score === 0)
    return <Notice>{`Book in at a ground in ${NATION_NAMES[scope]} to join.`}</Notice>;
  return <Notice>Only you see this row.</Notice>;
}

export function TerraceScreen(): ReactElement {
  const styles = useStyles();
  const [scope, setScope] = useState<Scope>('UK');
  const query = useTopPage(scope);
  return (
    <Screen
      tab
      title="The Terrace"
      actions={<SettingsButton />}
      sign={<SignTabs options={TABS} value={scope} onChange={setScope} />}
    >
      <QueryView query={query} unavailable="The Terrace is unavailable">
        {(top) => (
          <>
            <TextLimit value={BAND_TEXT_LIMIT}>
              <Heading scope={scope} top={top} />
            </TextLimit>
            <View style={styles.board}>
              <Board key={scope} scope={scope} top={top} updatedAt={query.dataUpdatedAt} refresh={query.refetch} />
            </View>
            <TextLimit value={BAND_TEXT_LIMIT}>
              <WhyUnranked scope={scope} top={top} />
              <TerraceRow entry={top.me} kind="pinned" />
            </TextLimit>
          </>
        )}
      </QueryView>
    </Screen>
  );
}

const useStyles = themedStyles((colours) => ({
  heading: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    justifyContent: 'space-between',
    columnGap: space.md,
    paddingHorizontal: space.gutter,
    backgroundColor: colours.raised,
  },
  explain: { flexDirection: 'row', alignItems: 'center', gap: space.sm },
  board: { flex: 1 },
}));
