import { NATION_NAMES, POINTS, type Counts, type Scope, type Totals } from '@groundstamp/core';
import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { useProfile } from '@/features/account/queries';
import { useCatalogue } from '@/features/catalogue/queries';
import { Button } from '@/ui/button';
import { Row } from '@/ui/row';
import { Sheet } from '@/ui/sheet';
import { Text } from '@/ui/text';
import { space } from '@/ui/tokens';
import { counted, figure } from '@/ui/words';

interface Props {
  scope: Scope;
  totals: Totals;
  onClose: () => void;
}

/** The formula, worked through with the user's own numbers. */
export function ScoreSheet({ scope, totals, onClose }: Props): ReactElement {
  const homeClub = useCatalogue().clubById.get(useProfile().data?.homeClubId ?? '');
  const parts: [keyof Counts, string, string][] = [
    ['grounds', 'ground', 'Every level scores the same'],
    ['leagues', 'league', 'A cup counts as a league'],
    ['awayDays', 'away day', homeClub ? `Matches without ${homeClub.name}` : 'Every match, as you have no home club'],
    ['nations', 'nation', 'Where the ground stands'],
  ];
  return (
    <Sheet title="Your score" onClose={onClose}>
      {parts.map(([part, noun, detail]) => (
        <Row
          key={part}
          title={`${counted(totals[part], noun)} × ${POINTS[part]}`}
          detail={detail}
          trailing={<Text variant="figure">{figure(totals[part] * POINTS[part])}</Text>}
        />
      ))}
      <Row
        title="Total"
        colour="ink"
        trailing={
          <Text variant="title" colour="ink">
            {figure(totals.score)}
          </Text>
        }
      />
      <View style={styles.notes}>
        <Text variant="small" colour="muted">
          {scope !== 'UK' && `This board counts only grounds in ${NATION_NAMES[scope]}. `}
          Ghost stamps do not score. On equal points, whoever made their latest stamp earlier ranks higher.
        </Text>
        <Button
          kind="secondary"
          label={homeClub ? 'Change home club' : 'Set home club'}
          onPress={() => {
            onClose();
            router.push('/settings/home-club');
          }}
        />
      </View>
    </Sheet>
  );
}

const styles = StyleSheet.create({ notes: { gap: space.md, padding: space.gutter } });
