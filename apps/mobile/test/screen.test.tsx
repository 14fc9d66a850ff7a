import { render, screen } from '@testing-library/react-native';
import { AccessibilityInfo, Modal, Platform } from 'react-native';
import { Notice } from '@/ui/notice';
import { Screen } from '@/ui/screen';
import { Sheet } from '@/ui/sheet';
import { Text } from '@/ui/text';
import { TextField } from '@/ui/text-field';

test("Android's back button closes a sheet, whose text is free of its bar's limit", () => {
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
