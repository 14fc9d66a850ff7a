import { addDays, inLondon } from '@groundstamp/core';
import { memo, useEffect, useRef, type ReactElement } from 'react';
import { ScrollView, View } from 'react-native';
import { useFontScale } from '@/platform/font-scale';
import { Text } from '@/ui/text';
import { themedStyles } from '@/ui/theme';
import { RADIUS, space } from '@/ui/tokens';
import { Touchable } from '@/ui/touchable';
import { describeDay, type DayPickerProps } from './day-picker';

const DAYS_SHOWN = 28;
const DAY_WIDTH = 50;
const LARGEST_TEXT = 1.4;

/** Four weeks of days, holding the chosen one. A dot marks each day that has matches. */
export const DayStrip = memo(function DayStrip({ day, today, counts, onChange }: DayPickerProps): ReactElement {
  const styles = useStyles();
  const strip = useRef<ScrollView>(null);
  const width = DAY_WIDTH * Math.min(useFontScale(), LARGEST_TEXT);
  const daysAhead = Math.round(inLondon(day).diff(inLondon(today), 'days').days);
  const place = daysAhead % DAYS_SHOWN;
  const days = Array.from({ length: DAYS_SHOWN }, (_, index) => addDays(day, index - place));

  useEffect(() => {
    strip.current?.scrollTo({ x: Math.max(0, place - 3) * width, animated: false });
  }, [place, width]);

  return (
    <ScrollView
      ref={strip}
      horizontal
      role="radiogroup"
      aria-label="Day"
      showsHorizontalScrollIndicator={false}
      contentContainerStyle={styles.strip}
    >
      {days.map((date, index) => {
        const isChosen = date === day;
        const hasMatches = counts?.has(date) ?? false;
        const colour = isChosen ? 'onSignal' : hasMatches ? 'onSign' : 'onSignMuted';
        const time = inLondon(date);
        const startsMonth = time.day === 1 || index === 0;
        return (
          <Touchable
            key={date}
            role="radio"
            aria-checked={isChosen}
            aria-label={`${date === today ? 'Today, ' : ''}${describeDay(date, counts)}`}
            onPress={() => onChange(date)}
            style={[styles.day, { width }, isChosen && styles.chosen]}
          >
            <Text variant="caption" colour={colour} maxFontSizeMultiplier={LARGEST_TEXT}>
              {date === today ? 'Today' : time.toFormat('ccc')}
            </Text>
            <Text variant="figure" colour={colour} maxFontSizeMultiplier={LARGEST_TEXT} style={styles.date}>
              {time.toFormat(isChosen || (startsMonth && date !== today) ? 'd LLL' : 'd')}
            </Text>
            <View style={[styles.dot, hasMatches && (isChosen ? styles.chosenDot : styles.matchDot)]} />
          </Touchable>
        );
      })}
    </ScrollView>
  );
});

const useStyles = themedStyles((colours) => ({
  strip: { paddingHorizontal: space.sm },
  day: { alignItems: 'center', paddingVertical: space.xs, borderRadius: RADIUS },
  chosen: { backgroundColor: colours.onSign },
  date: { fontSize: 17, lineHeight: 21 },
  dot: { width: 4, height: 4 },
  matchDot: { backgroundColor: colours.onSign },
  chosenDot: { backgroundColor: colours.onSignal },
}));
