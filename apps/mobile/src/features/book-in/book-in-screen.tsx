import type { Ground } from '@groundstamp/core';
import { useLocalSearchParams } from 'expo-router';
import { useEffect, type ReactElement } from 'react';
import { ActivityIndicator, StyleSheet, View } from 'react-native';
import { useCatalogue } from '@/features/catalogue/queries';
import { NotFoundScreen } from '@/features/shell/not-found-screen';
import { announce } from '@/platform/feedback';
import { Screen } from '@/ui/screen';
import { ScrollPage } from '@/ui/scroll-page';
import { Text } from '@/ui/text';
import { useColours } from '@/ui/theme';
import { space } from '@/ui/tokens';
import { SetbackView } from './setback-view';
import { StampedScreen } from './stamped-screen';
import { useBookIn } from './use-book-in';

const WAITS = {
  LOCATING: { title: 'Finding your position', body: 'This is quickest under open sky.' },
  CHECKING: { title: 'Checking your stamp', body: 'The server confirms the place and the time.' },
};

function Waiting({ title, body }: { title: string; body: string }): ReactElement {
  // This also parts two like results, the second of which a screen reader would skip.
  useEffect(() => announce('Booking in'), []);
  return (
    <View style={styles.waiting}>
      <ActivityIndicator aria-label={title} size="large" color={useColours().ink} />
      <Text variant="title" centred>
        {title}
      </Text>
      <Text colour="muted" centred>
        {body}
      </Text>
    </View>
  );
}

function BookIn({ ground, fixtureId }: { ground: Ground; fixtureId?: string }): ReactElement {
  const { progress, retry } = useBookIn(ground, fixtureId);
  const page = (content: ReactElement): ReactElement => (
    <Screen title={ground.name}>
      <ScrollPage>{content}</ScrollPage>
    </Screen>
  );
  if (typeof progress === 'string') return page(<Waiting {...WAITS[progress]} />);
  return progress.match(
    (stamp) => <StampedScreen stamp={stamp} isNew />,
    (failure) =>
      failure.error === 'DUPLICATE' ? (
        <StampedScreen stamp={failure.stamp} isNew={false} />
      ) : (
        page(<SetbackView failure={failure} onRetry={retry} />)
      ),
  );
}

export function BookInScreen(): ReactElement {
  const { id, fixtureId } = useLocalSearchParams<{ id: string; fixtureId?: string }>();
  const ground = useCatalogue().groundById.get(id);
  return ground ? <BookIn key={id} ground={ground} fixtureId={fixtureId} /> : <NotFoundScreen />;
}

const styles = StyleSheet.create({
  waiting: { flexGrow: 1, alignItems: 'center', justifyContent: 'center', gap: space.md, padding: space.lg },
});
