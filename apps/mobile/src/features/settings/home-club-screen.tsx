import { POINTS, searchCatalogue } from '@groundstamp/core';
import { FlashList } from '@shopify/flash-list';
import { useState, type ReactElement } from 'react';
import { ActivityIndicator, ScrollView, StyleSheet, View } from 'react-native';
import { messageOf } from '@/api/api-error';
import { useChangeProfile, useProfile } from '@/features/account/queries';
import { Crest } from '@/features/catalogue/crest';
import { useCatalogue } from '@/features/catalogue/queries';
import { Button } from '@/ui/button';
import { Icon } from '@/ui/icon';
import { CheckIcon, SearchIcon } from '@/ui/icons';
import { Message } from '@/ui/message';
import { Notice } from '@/ui/notice';
import { Row } from '@/ui/row';
import { goBack, Screen } from '@/ui/screen';
import { Text } from '@/ui/text';
import { TextField } from '@/ui/text-field';
import { useColours } from '@/ui/theme';
import { space } from '@/ui/tokens';

const CREST_SIZE = 36;

export function HomeClubScreen(): ReactElement {
  const [typed, setTyped] = useState('');
  const catalogue = useCatalogue();
  const colours = useColours();
  const change = useChangeProfile();
  const current = catalogue.clubById.get(useProfile().data?.homeClubId ?? '');

  const isSaving = (id: string | null): boolean => change.isPending && change.variables.homeClubId === id;
  const choose = (homeClubId: string | null): void => {
    if (!change.isPending) change.mutate({ homeClubId }, { onSuccess: goBack });
  };
  const markOf = (id: string): ReactElement | false =>
    isSaving(id) ? (
      <ActivityIndicator aria-label="Saving" color={colours.ink} />
    ) : (
      id === current?.id && <Icon glyph={CheckIcon} colour="ink" />
    );

  return (
    <Screen
      title="Home club"
      sign={
        <View style={styles.search}>
          <TextField search label="Search clubs" value={typed} autoFocus onChangeText={setTyped} />
        </View>
      }
    >
      {change.error && <Notice error>{`Not saved. ${messageOf(change.error)}`}</Notice>}
      {typed.trim() ? (
        <FlashList
          data={searchCatalogue(catalogue, typed, { kinds: ['club'] })}
          keyExtractor={({ id }) => id}
          keyboardShouldPersistTaps="handled"
          maintainVisibleContentPosition={{ disabled: true }}
          ListEmptyComponent={
            <Message icon={SearchIcon} title="No club found" body="Try its town, or fewer letters." />
          }
          renderItem={({ item: { id, name, detail } }) => (
            <Row
              title={name}
              detail={detail}
              leading={<Crest clubId={id} name={name} size={CREST_SIZE} />}
              trailing={markOf(id)}
              onPress={() => choose(id)}
            />
          )}
        />
      ) : (
        <ScrollView keyboardShouldPersistTaps="handled">
          {current && (
            <Row
              title={current.name}
              detail="Your home club"
              leading={<Crest clubId={current.id} name={current.name} size={CREST_SIZE} />}
              trailing={markOf(current.id)}
            />
          )}
          <View style={styles.about}>
            <Text>
              {`A match that your home club is not playing in is an away day, worth ${POINTS.awayDays} points on the Terrace. With no home club, every match is one.`}
            </Text>
            <Text colour="muted">Changing it recounts the stamps that you already have.</Text>
            {current && (
              <Button kind="secondary" label="No home club" busy={isSaving(null)} onPress={() => choose(null)} />
            )}
          </View>
        </ScrollView>
      )}
    </Screen>
  );
}

const styles = StyleSheet.create({
  search: { paddingHorizontal: space.gutter, paddingBottom: space.md },
  about: { gap: space.md, padding: space.gutter },
});
