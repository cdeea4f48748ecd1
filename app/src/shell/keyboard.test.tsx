import { afterEach, expect, jest, test } from '@jest/globals';
import { act, fireEvent, within } from '@testing-library/react-native';
import { KeyboardEvents } from 'react-native-keyboard-controller';
import { SafeAreaInsetsContext } from 'react-native-safe-area-context';
import { drawn, showOnPhone } from '../../test/on-phone.tsx';
import { Button } from '../ui/button.tsx';
import { Screen } from '../ui/screen.tsx';
import { Sheet } from '../ui/sheet.tsx';
import { TextField } from '../ui/text-field.tsx';

// The library moves the views on the phone's own thread. These tests hold what we ask of it.

// From the caret to the end of a two-line error.
const REST_OF_FIELD = 16 + 6 + 2 * 18;

afterEach(() => void jest.useRealTimers());

test.each([
  { homeBar: 0, footerHeight: 82 },
  { homeBar: 34, footerHeight: 104 },
  { homeBar: 34, footerHeight: 190 },
])(
  'a field and its error clear a footer of $footerHeight that rides on the keyboard',
  async ({ homeBar, footerHeight }) => {
    await showOnPhone(
      <SafeAreaInsetsContext value={{ top: 59, bottom: homeBar, left: 0, right: 0 }}>
        <Screen footer={<Button label="Continue" onPress={() => {}} />}>
          <TextField label="IBAN" />
        </Screen>
      </SafeAreaInsetsContext>,
    );
    const footer = drawn('KeyboardStickyView')[0]!;
    await fireEvent(footer, 'layout', { nativeEvent: { layout: { height: footerHeight } } });
    const form = drawn('KeyboardAwareScrollView')[0]!;

    expect(within(form).queryByLabelText('IBAN')).not.toBeNull();
    expect(within(footer).queryByRole('button', { name: 'Continue' })).not.toBeNull();

    const behindKeyboard = footer.props.offset.opened;
    const roomAboveFooter = form.props.bottomOffset - (footerHeight - behindKeyboard);
    expect(footer.children[0]).toHaveStyle({ paddingBottom: behindKeyboard + 12 });
    expect(roomAboveFooter).toBeGreaterThanOrEqual(REST_OF_FIELD);
  },
);

test('a sheet rises with the keyboard, and only then scrolls to its field', async () => {
  await showOnPhone(
    <Sheet title="New payee" onClose={() => {}}>
      <TextField label="IBAN" />
    </Sheet>,
  );
  const content = () => drawn('KeyboardAwareScrollView')[0]!;
  const tell = (event: string) =>
    act(() => {
      for (const [name, listener] of jest.mocked(KeyboardEvents.addListener).mock.calls) {
        if (name === event) listener({ height: 291 } as never);
      }
    });

  expect(within(drawn('KeyboardAvoidingView')[0]!).queryByText('New payee')).not.toBeNull();
  expect(within(content()).queryByLabelText('IBAN')).not.toBeNull();

  await tell('keyboardWillShow');
  expect(content().props).toMatchObject({ enabled: false, bottomOffset: 0 });

  await tell('keyboardDidShow');
  expect(content().props.enabled).toBe(true);
  expect(content().props.bottomOffset).toBeGreaterThanOrEqual(REST_OF_FIELD);

  await tell('keyboardWillHide');
  expect(content().props.enabled).toBe(false);
});
