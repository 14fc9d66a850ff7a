import type { ReactElement } from 'react';
import { ScrollView } from 'react-native';
import { Screen } from '@/ui/screen';
import { PrivacyPolicy } from './privacy-policy';

export function PrivacyScreen(): ReactElement {
  return (
    <Screen title="Privacy">
      <ScrollView tabIndex={0}>
        <PrivacyPolicy />
      </ScrollView>
    </Screen>
  );
}
