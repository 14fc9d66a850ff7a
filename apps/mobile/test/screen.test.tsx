import { render, screen } from '@testing-library/react-native';
import { router } from 'expo-router';
import { AccessibilityInfo, BackHandler, Modal, Platform } from 'react-native';
import { Notice } from '@/ui/notice';
import { Screen } from '@/ui/screen';
import { Sheet } from '@/ui/sheet';
import { Text } from '@/ui/text';
import { TextField } from '@/ui/text-field';

jest.mock('expo-router', () => ({ router: { canGoBack: jest.fn(), back: jest.fn(), replace: jest.fn() } }));

const listen = jest.spyOn(BackHandler, 'addEventListener');

/** Whether a listener of the app's took the press. */
const pressBack = () => listen.mock.calls.some(([, listener]) => (listener as () => boolean)());

beforeEach(() => jest.clearAllMocks());

test("Android's back button leads from a link's screen to the map", () => {
  jest.mocked(router.canGoBack).mockReturnValue(false);
  render(<Screen title="Ground">{null}</Screen>);
  expect(pressBack()).toBe(Platform.OS === 'android');
  expect(jest.mocked(router.replace).mock.calls).toEqual(Platform.OS === 'android' ? [['/']] : []);
});

test.each([
  { where: 'a tab', tab: true, canGoBack: false },
  { where: 'a screen with another behind it', tab: false, canGoBack: true },
])('on $where, the back button is left to the navigator', ({ tab, canGoBack }) => {
  jest.mocked(router.canGoBack).mockReturnValue(canGoBack);
  render(
    <Screen tab={tab} title="Map">
      {null}
    </Screen>,
  );
  expect(pressBack()).toBe(false);
});

test("the back button closes a sheet, whose text is free of its bar's limit", () => {
  const onClose = jest.fn();
  const footer = (
    <>
      <Text>In the bar</Text>
      <Sheet title="Which match?" onClose={onClose}>
        <Text>In the sheet</Text>
      </Sheet>
    </>
  );
  render(
    <Screen title="Ground" footer={footer}>
      {null}
    </Screen>,
  );
  expect(screen.getByText('In the bar').props.maxFontSizeMultiplier).toBe(1.5);
  expect(screen.getByText('In the sheet').props.maxFontSizeMultiplier).toBeUndefined();
  screen.UNSAFE_getByType(Modal).props.onRequestClose();
  expect(onClose).toHaveBeenCalled();
});

test('errors are spoken on iOS, which has no live regions', () => {
  render(
    <>
      <Notice>Only a note</Notice>
      <Notice error>Not saved</Notice>
      <TextField label="Handle" error="Too short" />
    </>,
  );
  expect(jest.mocked(AccessibilityInfo.announceForAccessibility).mock.calls).toEqual(
    Platform.OS === 'ios' ? [['Not saved'], ['Too short']] : [],
  );
});
