import AsyncStorage from '@react-native-async-storage/async-storage';
import { applicationId, nativeApplicationVersion } from 'expo-application';
import { modelName } from 'expo-device';
import { Directory, File, Paths } from 'expo-file-system';
import {
  impactAsync,
  ImpactFeedbackStyle,
  notificationAsync,
  NotificationFeedbackType,
  selectionAsync,
} from 'expo-haptics';
import * as Linking from 'expo-linking';
import { enableAppSwitcherProtectionAsync, preventScreenCaptureAsync } from 'expo-screen-capture';
import { shareAsync } from 'expo-sharing';
import { dismissAuthSession, openAuthSessionAsync } from 'expo-web-browser';
import { Platform, Share, useWindowDimensions } from 'react-native';
import { v4 as newKey } from 'uuid';
import type { Haptic } from '../ui/haptics.ts';
import { PhotoCamera } from './photo-camera.tsx';
import { DatePicker } from './date-picker.tsx';
import type { Device } from './device.ts';
import { biometrics, keychain } from './keychain.ts';
import { links } from './links.ts';
import { photoCache } from './photo-cache.ts';
import { pickPhoto, readShrunkPhoto, takePhoto } from './photos.ts';
import { push } from './push.ts';
import { onUncaughtError } from './uncaught-errors.ts';

const HAPTICS: Record<Haptic, () => Promise<void>> = {
  success: () => notificationAsync(NotificationFeedbackType.Success),
  error: () => notificationAsync(NotificationFeedbackType.Error),
  tick: () => selectionAsync(),
  lift: () => impactAsync(ImpactFeedbackStyle.Medium),
};

// Where expo-camera, expo-image-picker and expo-image-manipulator leave their files.
const PHOTO_FOLDERS = ['Camera', 'ImagePicker', 'ImageManipulator'];
const SHARED_FOLDER = 'Shared';

const STORE_URL =
  Platform.OS === 'ios'
    ? (process.env.EXPO_PUBLIC_APP_STORE_URL ?? 'https://apps.apple.com')
    : `https://play.google.com/store/apps/details?id=${applicationId}`;

function deleteFromCache(name: string): void {
  const folder = new Directory(Paths.cache, name);
  if (folder.exists) folder.delete();
}

/** The real modules of iOS and Android. */
export const phone: Device = {
  platform: Platform.OS === 'ios' ? 'ios' : 'android',
  appVersion: nativeApplicationVersion ?? '0.0.0',
  model: modelName ?? undefined,
  useTextScale: () => useWindowDimensions().fontScale,

  storage: AsyncStorage,
  keychain,
  biometrics,
  push,
  links,

  Camera: PhotoCamera,
  pickPhoto,
  takePhoto,
  readPhoto: readShrunkPhoto,
  forgetPhotos: () => PHOTO_FOLDERS.forEach(deleteFromCache),
  photoCache,

  DatePicker,

  // The file stays afterwards, because on Android the other app may still be reading it.
  async shareFile({ name, mimeType, bytes }) {
    const file = new File(Paths.cache, SHARED_FOLDER, name);
    file.create({ intermediates: true, overwrite: true });
    await file.write(bytes);

    await shareAsync(file.uri, { mimeType });
  },
  async shareText(message) {
    await Share.share({ message });
  },
  forgetSharedFiles: () => deleteFromCache(SHARED_FOLDER),

  openSettings: () => void Linking.openSettings(),
  openStore: () => void Linking.openURL(STORE_URL),
  openWebsite: (url) => void Linking.openURL(url),

  async openCheckout(url, returnUrl) {
    // Another bank's app returns through Safari, which leaves the checkout open on iOS.
    const returning = Linking.addEventListener('url', (link) => {
      if (Platform.OS === 'ios' && link.url.startsWith(returnUrl)) dismissAuthSession();
    });

    try {
      // Ephemeral, so that iOS does not ask whether Pots may "sign in" with the provider.
      await openAuthSessionAsync(url, returnUrl, { preferEphemeralSession: true });
    } finally {
      returning.remove();
    }
  },

  onUncaughtError,
  whenIdle: (task) => void requestIdleCallback(task),

  hideInAppSwitcher() {
    // Android blanks the switcher only together with screenshots. A new text size brings a new
    // window, and the library skips a key that it has seen.
    void (Platform.OS === 'ios'
      ? enableAppSwitcherProtectionAsync(1)
      : preventScreenCaptureAsync(newKey()));
  },

  playHaptic: (haptic) => void HAPTICS[haptic](),
};
