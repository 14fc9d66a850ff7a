import { filterGrounds, NO_MAP_FILTERS, type Ground } from '@groundstamp/core';
import { router } from 'expo-router';
import { useMemo, type ReactElement } from 'react';
import { ScrollView, View } from 'react-native';
import { AtGroundCard } from '@/features/book-in/at-ground-card';
import { useCatalogue } from '@/features/catalogue/queries';
import { usePosition } from '@/features/location/position';
import { useStampedIds } from '@/features/passport/queries';
import { Button } from '@/ui/button';
import { Icon } from '@/ui/icon';
import { IconButton } from '@/ui/icon-button';
import { ExpandIcon, ListIcon, MapIcon, MapPinOffIcon, SearchIcon } from '@/ui/icons';
import { useLargeText } from '@/ui/large-text';
import { Message } from '@/ui/message';
import { Screen } from '@/ui/screen';
import { Text } from '@/ui/text';
import { themedStyles } from '@/ui/theme';
import { RADIUS, space } from '@/ui/tokens';
import { Touchable } from '@/ui/touchable';
import { FilterBar } from './filter-bar';
import { GroundList } from './ground-list';
import { GroundMap } from './ground-map';
import { Legend } from './legend';
import { MapButton } from './map-button';
import { changeFilters, frameMap, useMapView } from './map-view';
import { NearMeButton } from './near-me';

const openGround = ({ id }: Ground): void => router.push(`/ground/${id}`);

function SearchButton(): ReactElement {
  const styles = useStyles();
  return (
    <Touchable
      aria-label="Search clubs, grounds and towns"
      onPress={() => router.push('/search')}
      style={styles.search}
    >
      <View style={styles.searchField}>
        <Icon glyph={SearchIcon} size={18} colour="onSignMuted" />
        <Text variant="small" colour="onSignMuted" numberOfLines={1} style={styles.fill}>
          {useLargeText() ? 'Search' : 'Clubs, grounds and towns'}
        </Text>
      </View>
    </Touchable>
  );
}

export function MapScreen(): ReactElement {
  const styles = useStyles();
  const catalogue = useCatalogue();
  const stampedIds = useStampedIds();
  const position = usePosition();
  const { filters, asList, frame, frameRequest } = useMapView();
  const grounds = useMemo(() => filterGrounds(catalogue, stampedIds, filters), [catalogue, stampedIds, filters]);
  const shown = { grounds, stampedIds, position, onPress: openGround };

  return (
    <Screen
      tab
      title="Map"
      actions={
        <>
          <SearchButton />
          <IconButton
            icon={asList ? MapIcon : ListIcon}
            label={asList ? 'Show as a map' : 'Show as a list'}
            colour="onSign"
            onPress={() => useMapView.setState({ asList: !asList })}
          />
        </>
      }
    >
      {/* First, so that a screen reader meets the filters before what they filter. */}
      <View style={asList ? undefined : styles.overMap}>
        <FilterBar />
      </View>
      <View style={styles.fill}>
        {asList ? (
          <GroundList {...shown} />
        ) : (
          <GroundMap {...shown} frame={frame} frameRequest={frameRequest}>
            <View style={styles.buttons}>
              <MapButton icon={ExpandIcon} label="Show every ground" onPress={() => frameMap(grounds)} />
              <NearMeButton grounds={grounds} />
            </View>
          </GroundMap>
        )}
        {grounds.length === 0 && (
          <ScrollView style={styles.empty} contentContainerStyle={styles.emptyWords}>
            <Message
              icon={MapPinOffIcon}
              title="No grounds match"
              body={
                filters.stamped
                  ? 'Book in at a match and its ground appears here.'
                  : 'Nothing is left by these filters.'
              }
            >
              <Button kind="secondary" label="Clear filters" onPress={() => changeFilters(catalogue, NO_MAP_FILTERS)} />
            </Message>
          </ScrollView>
        )}
      </View>
      {!asList && <Legend grounds={grounds} stampedIds={stampedIds} />}
      <AtGroundCard />
    </Screen>
  );
}

const useStyles = themedStyles((colours) => ({
  fill: { flex: 1 },
  search: { flex: 4, justifyContent: 'center' },
  searchField: {
    minHeight: 36,
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.sm,
    paddingHorizontal: space.md,
    borderRadius: RADIUS,
    backgroundColor: colours.signRaised,
  },
  overMap: { position: 'absolute', top: 0, left: 0, right: 0, zIndex: 1 },
  buttons: { position: 'absolute', right: space.md, bottom: space.sm, flexDirection: 'row', gap: space.sm },
  empty: { position: 'absolute', inset: 0, backgroundColor: colours.background },
  emptyWords: { flexGrow: 1, paddingTop: space.xl },
}));
