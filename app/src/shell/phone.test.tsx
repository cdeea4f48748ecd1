import { afterEach, describe, expect, jest, test } from '@jest/globals';
import { daySchema } from '@pots/contract';
import { DateTimePickerAndroid } from '@react-native-community/datetimepicker';
import { fireEvent, screen } from '@testing-library/react-native';
import { useCameraPermissions } from 'expo-camera';
import * as SecureStore from 'expo-secure-store';
import { Keyboard, Platform } from 'react-native';
import { SafeAreaInsetsContext } from 'react-native-safe-area-context';
import { drawn, pass, showOnPhone } from '../../test/on-phone.tsx';
import { DatePicker } from '../device/date-picker.tsx';
import { biometrics } from '../device/keychain.ts';
import { CameraPermission } from '../device/camera/camera-permission.tsx';
import { Viewfinder } from '../device/camera/viewfinder.tsx';
import { BiometricsOfferScreen } from '../features/auth/passcode/biometrics-offer-screen.tsx';
import { en as errors } from '../i18n/error-texts.ts';
import { Hero } from '../ui/screen.tsx';
import { Sheet } from '../ui/sheet.tsx';

jest.mock('expo-camera', () => ({ CameraView: 'CameraView', useCameraPermissions: jest.fn() }));
jest.mock('expo-status-bar', () => ({ StatusBar: 'StatusBar' }));

afterEach(() => void jest.useRealTimers());

const leaveUntilLocked = () => pass(5 * 60 + 1);
const button = (name: string) => screen.queryByRole('button', { name });

describe('the lock', () => {
  test('stops the camera', async () => {
    await showOnPhone(<Viewfinder guide="qr" />);
    expect(drawn('CameraView')).toHaveLength(1);

    await leaveUntilLocked();
    expect(drawn('CameraView')).toHaveLength(0);
  });

  test('does not keep the white status bar of the screen behind it', async () => {
    await showOnPhone(
      <SafeAreaInsetsContext value={{ top: 59, bottom: 34, left: 0, right: 0 }}>
        <Hero gradient="brand" />
      </SafeAreaInsetsContext>,
    );
    expect(drawn('StatusBar')).toHaveLength(1);

    await leaveUntilLocked();
    expect(drawn('StatusBar')).toHaveLength(0);
  });

  test('deletes shared files on iOS only, where the share sheet stays on top of it', async () => {
    const forgetSharedFiles = jest.fn();
    await showOnPhone(<></>, { forgetSharedFiles });
    forgetSharedFiles.mockClear();

    await leaveUntilLocked();
    expect(forgetSharedFiles).toHaveBeenCalledTimes(Platform.OS === 'ios' ? 1 : 0);
  });

  test('asks for a face only once the app is in front', async () => {
    const read = jest.fn(async () => 'key');
    const { session, moveTo } = await showOnPhone(<></>, { biometrics: { ...biometrics, read } });
    await session.vault.save({ biometrics: 'face' });

    await moveTo('background');
    await leaveUntilLocked();
    await pass(1);
    expect(button('Forgot passcode')).not.toBeNull();
    expect(read).not.toHaveBeenCalled();

    await moveTo('active');
    expect(button('Forgot passcode')).toBeNull();
  });
});

describe('the calendar', () => {
  const calendar = (onPick = jest.fn(), onClose = jest.fn()) => (
    <DatePicker
      title="Until"
      value={daySchema.parse('2027-03-28')}
      onPick={onPick}
      onClose={onClose}
    />
  );

  if (Platform.OS === 'android') {
    test('is not reset when its screen is drawn again, and closes for the lock', async () => {
      const open = jest.spyOn(DateTimePickerAndroid, 'open').mockReturnValue();
      const dismiss = jest.spyOn(DateTimePickerAndroid, 'dismiss').mockResolvedValue(true);
      const onClose = jest.fn();

      await showOnPhone(calendar());
      await screen.rerender(calendar(jest.fn(), onClose));
      expect(open).toHaveBeenCalledTimes(1);
      expect(dismiss).not.toHaveBeenCalled();

      await leaveUntilLocked();
      expect(dismiss).toHaveBeenCalled();
      expect(onClose).toHaveBeenCalled();
    });
  } else {
    test('shares the window of the sheet that opened it, and leaves with it', async () => {
      const onPick = jest.fn();
      await showOnPhone(
        <Sheet title="Period" onClose={() => {}}>
          {calendar(onPick)}
        </Sheet>,
      );
      expect(drawn('Modal')).toHaveLength(1);

      const timestamp = new Date(2027, 2, 31, 12).getTime();
      await fireEvent(drawn('RNDateTimePicker')[0]!, 'change', { nativeEvent: { timestamp } });
      await fireEvent.press(button('Done')!);
      expect(onPick).toHaveBeenCalledWith('2027-03-31');

      await leaveUntilLocked();
      expect(drawn('Modal')).toHaveLength(0);
    });
  }
});

test('a sheet puts away the keyboard that would cover it', async () => {
  jest.spyOn(Keyboard, 'isVisible').mockReturnValue(true);
  const dismiss = jest.spyOn(Keyboard, 'dismiss');

  await showOnPhone(<Sheet title="Country" onClose={() => {}} />);

  expect(dismiss).toHaveBeenCalled();
});

test('the one button before the phone’s camera question says Continue', async () => {
  const ask = jest.fn();
  const unasked = { status: 'undetermined', granted: false, canAskAgain: true };
  jest.mocked(useCameraPermissions).mockReturnValue([unasked, ask, jest.fn()] as never);

  await showOnPhone(<CameraPermission why="To scan." />);
  expect(screen.queryByText(/allow/iu)).toBeNull();
  expect(screen.getAllByRole('button')).toHaveLength(1);

  await fireEvent.press(button('Continue')!);
  expect(ask).toHaveBeenCalledTimes(1);
});

test.each([true, false])(
  'a denied camera can be asked for again if the phone lets us (%s)',
  async (canAskAgain) => {
    const denied = { status: 'denied', granted: false, canAskAgain };
    jest.mocked(useCameraPermissions).mockReturnValue([denied, jest.fn(), jest.fn()] as never);

    await showOnPhone(<CameraPermission why="To scan." />);

    expect(button('Continue') !== null).toBe(canAskAgain);
    expect(button('Open settings')).not.toBeNull();
  },
);

describe('switching biometrics on', () => {
  test('replaces a key that the phone has voided', async () => {
    await biometrics.save('old', 'Use Face ID');

    const setItem = jest.mocked(SecureStore.setItemAsync);
    const write = setItem.getMockImplementation()!;
    setItem.mockImplementationOnce(async (key, value) => {
      if (await SecureStore.getItemAsync(key)) throw new Error('The item cannot be updated');
      await write(key, value);
    });
    await biometrics.save('new', 'Use Face ID');

    expect(await biometrics.read('Unlock')).toBe('new');
  });

  test.each([
    { ending: 'User canceled the authentication. Cancel', showsError: false },
    { ending: 'Hardware unavailable. Try again', showsError: true },
  ])('after $ending, shows an error: $showsError', async ({ ending, showsError }) => {
    const onDone = jest.fn();
    await showOnPhone(<BiometricsOfferScreen kind="fingerprint" passcodeKey="" onDone={onDone} />);
    jest
      .mocked(SecureStore.setItemAsync)
      .mockRejectedValueOnce(new Error(`Could not authenticate the user: ${ending}`));

    await fireEvent.press(button('Use fingerprint')!);
    await pass(1);

    expect(screen.queryByText(errors.unexpected) !== null).toBe(showsError);
    expect(onDone).not.toHaveBeenCalled();
  });
});
