import { searchCatalogue, type SearchResult } from '@groundstamp/core';
import { FlashList } from '@shopify/flash-list';
import { router } from 'expo-router';
import { useDeferredValue, useMemo, useState, type ReactElement } from 'react';
import { ScrollView, StyleSheet, View } from 'react-native';
import { useCatalogue } from '@/features/catalogue/queries';
import { usePosition } from '@/features/location/position';
import { showOnMap } from '@/features/map/map-view';
import { useStampedIds } from '@/features/passport/queries';
import { MapPinOffIcon, SearchIcon } from '@/ui/icons';
import { Message } from '@/ui/message';
import { Screen } from '@/ui/screen';
import { TextField } from '@/ui/text-field';
import { space } from '@/ui/tokens';
import { NearbyGrounds } from './nearby-grounds';
import { ResultRow } from './result-row';

export function SearchScreen(): ReactElement {
  const catalogue = useCatalogue();
  const stampedIds = useStampedIds();
  const position = usePosition();
  const [text, setText] = useState('');
  const typed = useDeferredValue(text).trim();
  const results = useMemo(() => searchCatalogue(catalogue, typed), [catalogue, typed]);

  function open({ kind, groundIds }: SearchResult): void {
    if (kind !== 'town') return router.push(`/ground/${groundIds[0]}`);
    showOnMap(groundIds.flatMap((id) => catalogue.groundById.get(id) ?? []));
    router.dismissTo('/');
  }

  return (
    <Screen
      title="Search"
      sign={
        <View style={styles.field}>
          <TextField search autoFocus label="Club, ground or town" maxLength={80} value={text} onChangeText={setText} />
        </View>
      }
    >
      {results.length > 0 ? (
        <FlashList
          data={results}
          keyExtractor={({ kind, id }) => `${kind} ${id}`}
          maintainVisibleContentPosition={{ disabled: true }}
          keyboardDismissMode="on-drag"
          keyboardShouldPersistTaps="handled"
          renderItem={({ item }) => (
            <ResultRow
              result={item}
              stamped={item.kind !== 'town' && stampedIds.has(item.groundIds[0])}
              onPress={() => open(item)}
            />
          )}
        />
      ) : (
        <ScrollView
          aria-live={typed ? 'polite' : 'off'}
          keyboardDismissMode="on-drag"
          keyboardShouldPersistTaps="handled"
        >
          {typed ? (
            <Message
              icon={MapPinOffIcon}
              title="Nothing found"
              body={`No club, ground or town matches “${typed}”. Try fewer words, or a town nearby.`}
            />
          ) : position ? (
            <NearbyGrounds position={position} />
          ) : (
            <Message
              icon={SearchIcon}
              title="Where next?"
              body="Find any club, ground, town or ghost ground. It works without a connection."
            />
          )}
        </ScrollView>
      )}
    </Screen>
  );
}

const styles = StyleSheet.create({ field: { paddingHorizontal: space.gutter, paddingBottom: space.md } });
