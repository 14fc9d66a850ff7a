import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { IconButton } from '@/ui/icon-button';
import { SettingsIcon } from '@/ui/icons';

/** For a screen's sign. */
export function SettingsButton(): ReactElement {
  return <IconButton icon={SettingsIcon} label="Settings" colour="onSign" onPress={() => router.push('/settings')} />;
}
