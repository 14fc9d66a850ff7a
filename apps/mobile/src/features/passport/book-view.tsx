import type { Passport, PassportEntry, StampKind } from '@groundstamp/core';
import { FlashList } from '@shopify/flash-list';
import { router } from 'expo-router';
import { useEffect, useMemo, useState, type ReactElement } from 'react';
import { useWindowDimensions, View } from 'react-native';
import { useFontScale } from '@/platform/font-scale';
import { Button } from '@/ui/button';
import { Message } from '@/ui/message';
import { INNER_SHEET_LEAVES_MS, Sheet } from '@/ui/sheet';
import { themedStyles, useColours } from '@/ui/theme';
import { MAX_WIDTH, space } from '@/ui/tokens';
import type { PullToRefresh } from '@/ui/use-pull-to-refresh';
import { useCatalogue } from '../catalogue/queries';
import { bookOf } from './books';
import { EntryTile } from './entry-tile';
import { HolderPage } from './holder-page';
import { Waves } from './security-print';
import { StampList } from './stamp-list';

/** The least width of a tile, and the size of the mark in it. A ghost's ring has lettering to read. */
const TILES = { MATCHDAY: { width: 104, mark: 76 }, GHOST: { width: 160, mark: 136 } };

function NoStamps({ kind }: { kind: StampKind }): ReactElement {
  return kind === 'GHOST' ? (
    <Message title="No ghosts yet" body="Stand where a lost ground once stood and stamp it, on any day you like.">
      <Button label="Find a ghost ground" onPress={() => router.push('/collection/ghosts')} />
    </Message>
  ) : (
    <Message title="Your first crest is waiting" body="Book in at a match to earn the home club's crest for this page.">
      <Button label="Find a match" onPress={() => router.navigate('/matches')} />
    </Message>
  );
}

export function BookView({
  passport,
  kind,
  refresh,
}: {
  passport: Passport;
  kind: StampKind;
  refresh: PullToRefresh;
}): ReactElement {
  const styles = useStyles();
  const { paperLine } = useColours();
  const catalogue = useCatalogue();
  const window = useWindowDimensions();
  const fontScale = useFontScale();
  const book = useMemo(() => bookOf(passport, kind, catalogue), [passport, kind, catalogue]);
  const [opened, setOpened] = useState<PassportEntry>();

  // A club that has moved house gave its crest at more than one ground.
  const grounds = new Map(opened?.stamps.map(({ groundId, groundName }) => [groundId, groundName]));
  const stampsThere = passport.stamps.filter(({ groundId }) => grounds.has(groundId));
  const emptied = opened !== undefined && stampsThere.length === 0;
  useEffect(() => {
    if (!emptied) return;
    const timer = setTimeout(() => setOpened(undefined), INNER_SHEET_LEAVES_MS);
    return () => clearTimeout(timer);
  }, [emptied]);

  const width = Math.min(window.width, MAX_WIDTH);
  const tile = TILES[kind];
  return (
    <View style={styles.paper}>
      <Waves width={width} height={window.height} colour={paperLine} />
      <FlashList
        {...refresh}
        data={book.entries}
        numColumns={Math.max(2, Math.floor(width / (tile.width * Math.max(1, fontScale))))}
        keyExtractor={({ key }) => key}
        renderItem={({ item }) => <EntryTile entry={item} markSize={tile.mark} ink={book.ink} onOpen={setOpened} />}
        ListHeaderComponent={<HolderPage book={book} />}
        ListEmptyComponent={<NoStamps kind={kind} />}
        contentContainerStyle={styles.content}
      />
      {opened && (
        <Sheet title={[...grounds.values()].join(' and ')} onClose={() => setOpened(undefined)}>
          <StampList stamps={stampsThere} />
        </Sheet>
      )}
    </View>
  );
}

const useStyles = themedStyles((colours) => ({
  paper: { flex: 1, overflow: 'hidden', backgroundColor: colours.paper },
  content: { paddingBottom: space.gutter },
}));
