import { MATCHDAY_RADIUS_M } from '@groundstamp/core';
import { useState, type ReactElement } from 'react';
import { ScrollView, useWindowDimensions, View } from 'react-native';
import { SafeAreaView, useSafeAreaInsets } from 'react-native-safe-area-context';
import { askForLocation } from '@/features/location/position';
import { PrivacyPolicy } from '@/features/settings/privacy-policy';
import { usePreferences } from '@/features/shell/preferences';
import { Button } from '@/ui/button';
import { Icon } from '@/ui/icon';
import { MapPinIcon, ShieldCheckIcon, StampIcon } from '@/ui/icons';
import { InkStamp } from '@/ui/ink-stamp';
import { PitchMark } from '@/ui/pitch-mark';
import { Sheet } from '@/ui/sheet';
import { Text } from '@/ui/text';
import { themedStyles } from '@/ui/theme';
import { palettes, space } from '@/ui/tokens';

const POINTS = [
  { icon: MapPinIcon, title: 'Go to a match', body: 'Any level, in all four nations.' },
  {
    icon: StampIcon,
    title: 'Book in for the crest',
    body: `Your location shows you are within ${MATCHDAY_RADIUS_M} m. Stamps cannot be added later.`,
  },
  { icon: ShieldCheckIcon, title: 'Free and anonymous', body: 'No email, password or ads.' },
];

/** What the words and buttons take; the stamp has the rest. */
const WORDS_HEIGHT = 484;

const finish = (): void => void usePreferences.setState({ onboarded: true });

export function OnboardingScreen(): ReactElement {
  const styles = useStyles();
  const [isReading, setReading] = useState(false);
  const { top, bottom } = useSafeAreaInsets();
  const size = Math.min(280, Math.max(96, useWindowDimensions().height - top - bottom - WORDS_HEIGHT));
  return (
    <SafeAreaView style={styles.screen}>
      <ScrollView tabIndex={0} contentContainerStyle={styles.content}>
        <View style={styles.stamp}>
          <InkStamp size={size} ink={palettes.dark.ink} top="Groundstamp" bottom="Admit one" tilt={-9}>
            <PitchMark width={size / 2} ink={palettes.dark.ink} />
          </InkStamp>
        </View>
        <Text role="heading" variant="display" colour="onSign">
          {'A passport for\nevery ground'}
        </Text>
        {POINTS.map(({ icon, title, body }) => (
          <View key={title} style={styles.point}>
            <Icon glyph={icon} size={26} colour="signal" />
            <View style={styles.words}>
              <Text variant="strong" colour="onSign">
                {title}
              </Text>
              <Text variant="small" colour="onSignMuted">
                {body}
              </Text>
            </View>
          </View>
        ))}
      </ScrollView>
      <View style={styles.actions}>
        <Button label="Allow location" onPress={() => void askForLocation().then(finish)} />
        <View style={styles.others}>
          <Button kind="onSign" label="Privacy" onPress={() => setReading(true)} style={styles.other} />
          <Button kind="onSign" label="Not now" onPress={finish} style={styles.other} />
        </View>
      </View>
      {isReading && (
        <Sheet title="Privacy" onClose={() => setReading(false)}>
          <View tabIndex={0}>
            <PrivacyPolicy />
          </View>
        </Sheet>
      )}
    </SafeAreaView>
  );
}

const useStyles = themedStyles((colours) => ({
  screen: { flex: 1, backgroundColor: colours.sign },
  content: { flexGrow: 1, gap: space.md, padding: space.lg, paddingBottom: space.sm },
  stamp: { flexGrow: 1, alignItems: 'center', justifyContent: 'center' },
  point: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.gutter,
    paddingTop: space.md,
    borderTopWidth: 1,
    borderColor: colours.signRaised,
  },
  words: { flex: 1 },
  actions: { paddingHorizontal: space.lg, paddingVertical: space.sm },
  others: { flexDirection: 'row' },
  other: { flexGrow: 1, paddingHorizontal: 0 },
}));
