import { Barlow_400Regular } from '@expo-google-fonts/barlow/400Regular';
import { Barlow_600SemiBold } from '@expo-google-fonts/barlow/600SemiBold';
import { BarlowCondensed_700Bold } from '@expo-google-fonts/barlow-condensed/700Bold';
import { QueryClientProvider } from '@tanstack/react-query';
import { useFonts } from 'expo-font';
import { Stack, usePathname } from 'expo-router';
import { StatusBar } from 'expo-status-bar';
import { memo, type ReactElement } from 'react';
import { View } from 'react-native';
import { useSecretUnreadable } from '@/api/device-secret';
import { queryClient } from '@/api/queries';
import { LockedOutScreen } from '@/features/account/locked-out-screen';
import { DemoFrame } from '@/features/demo/demo-frame';
import { useTrackPosition } from '@/features/location/position';
import { OnboardingScreen } from '@/features/onboarding/onboarding-screen';
import { themedStyles } from '@/ui/theme';
import { fonts, MAX_WIDTH } from '@/ui/tokens';
import { useReducedMotion } from '@/ui/use-reduced-motion';
import { KeepReady } from './keep-ready';
import { usePreferences, usePreferencesLoaded } from './preferences';

const FONT_FILES = {
  [fonts.regular]: Barlow_400Regular,
  [fonts.strong]: Barlow_600SemiBold,
  [fonts.sign]: BarlowCondensed_700Bold,
};

/** The stores link to this page, so anyone may read it without becoming a user. */
const PUBLIC_PAGE = '/settings/privacy';

/** A memo, as its parent is drawn again at every change of address. */
const App = memo(function App({ needsOnboarding }: { needsOnboarding: boolean }): ReactElement {
  const styles = useStyles();
  useTrackPosition();
  const animation = useReducedMotion() ? 'none' : 'default';
  if (useSecretUnreadable()) return <LockedOutScreen />;
  if (needsOnboarding) return <OnboardingScreen />;
  return (
    <DemoFrame>
      <Stack screenOptions={{ headerShown: false, contentStyle: styles.page, animation }} />
    </DemoFrame>
  );
});

export function RootLayout(): ReactElement {
  const styles = useStyles();
  const [fontsLoaded, fontError] = useFonts(FONT_FILES);
  const isOnboarded = usePreferences(({ onboarded }) => onboarded);
  const isVisitor = usePathname() === PUBLIC_PAGE && !isOnboarded;
  const ready = usePreferencesLoaded() && (fontsLoaded || fontError !== null);
  return (
    <QueryClientProvider client={queryClient}>
      {!isVisitor && <KeepReady />}
      <StatusBar style="light" />
      <View style={styles.hall}>
        <View style={styles.column}>{ready && <App needsOnboarding={!isOnboarded && !isVisitor} />}</View>
      </View>
    </QueryClientProvider>
  );
}

const useStyles = themedStyles((colours) => ({
  hall: { flex: 1, alignItems: 'center', backgroundColor: colours.sign },
  column: { flex: 1, width: '100%', maxWidth: MAX_WIDTH, overflow: 'hidden' },
  page: { backgroundColor: colours.background },
}));
