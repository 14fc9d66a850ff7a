import { useEffect } from 'react';
import { Platform } from 'react-native';
import { announce } from '@/platform/feedback';

/** Android and browsers read a live region by themselves. iOS has none, so it is told. */
export function useSpokenError(words: string | undefined): void {
  useEffect(() => {
    if (words && Platform.OS === 'ios') announce(words);
  }, [words]);
}
