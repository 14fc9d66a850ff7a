import { impactAsync } from 'expo-haptics';
import { AccessibilityInfo } from 'react-native';
import { announce, thump } from '@/platform/feedback';

jest.mock('expo-haptics', () => ({ ...jest.requireActual('expo-haptics'), impactAsync: jest.fn() }));

test('the stamp lands with a heavy impact, and a phone with no motor leaves no rejection unhandled', () => {
  const refusal = Promise.reject(new Error('No vibrator'));
  const handled = jest.spyOn(refusal, 'catch');
  jest.mocked(impactAsync).mockReturnValue(refusal);
  thump();
  expect(impactAsync).toHaveBeenCalledWith('heavy');
  expect(handled).toHaveBeenCalled();
});

test('a result is given to the screen reader', () => {
  announce('Stamped');
  expect(AccessibilityInfo.announceForAccessibility).toHaveBeenCalledWith('Stamped');
});
