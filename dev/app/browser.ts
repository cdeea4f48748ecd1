import app from '@pots/app/app.json';
import type { Biometrics, Device, Links } from '@pots/app/src/device/device.ts';
import { useSyncExternalStore } from 'react';
import { CameraWithSpecimen } from './camera-with-specimen.tsx';
import { DatePicker } from './date-picker.tsx';
import { photoCache, pickPhoto, readShrunkPhoto, takePhoto } from './photos.ts';
import { push } from './push.ts';
import { openBrowserSheet, openSystemDialog } from './system-dialogs.ts';

function localStore(prefix: string): Device['storage'] {
  return {
    getItem: async (key) => localStorage.getItem(prefix + key),
    setItem: async (key, value) => localStorage.setItem(prefix + key, value),
    removeItem: async (key) => localStorage.removeItem(prefix + key),
    getAllKeys: async () =>
      Object.keys(localStorage)
        .filter((key) => key.startsWith(prefix))
        .map((key) => key.slice(prefix.length)),
  };
}

const guarded = localStore('biometrics.');

const biometrics: Biometrics = {
  kind: async () => 'fingerprint',
  save: (secret) => guarded.setItem('key', secret),
  remove: () => guarded.removeItem('key'),

  async read(prompt) {
    const answer = await openSystemDialog(`${prompt}. A phone would show its sensor here.`, [
      'Touch the sensor',
      'Cancel',
    ]);
    if (answer !== 'Touch the sensor') throw new Error('The prompt was dismissed');

    return guarded.getItem('key');
  },
};

/** A link arrives as the fragment of the app's address: /#pots://ideal/123. */
const links: Links = {
  listen(listener) {
    function takeLink(): void {
      listener(location.hash.slice(1));
      history.replaceState(null, '', location.pathname);
    }

    takeLink();
    addEventListener('hashchange', takeLink);
    return () => removeEventListener('hashchange', takeLink);
  },

  markHandled: async () => {},
};

/** The browser's own font size stands in for the phone's. */
function readTextScale(): number {
  return Number.parseFloat(getComputedStyle(document.documentElement).fontSize) / 16;
}

function onResize(listener: () => void): () => void {
  addEventListener('resize', listener);
  return () => removeEventListener('resize', listener);
}

/** Stands in for a phone. Its "keychain" is plain local storage, so it is for development only. */
export const browser: Device = {
  platform: 'web',
  appVersion: app.expo.version,
  model: 'Sandbox phone',
  useTextScale: () => useSyncExternalStore(onResize, readTextScale),

  storage: localStore('storage.'),
  keychain: localStore('keychain.'),
  biometrics,
  push,
  links,

  Camera: CameraWithSpecimen,
  pickPhoto,
  takePhoto,
  readPhoto: readShrunkPhoto,
  // Here a photo is only in memory, so there is no file to delete.
  forgetPhotos() {},
  photoCache,

  DatePicker,

  // A download stands in for the share sheet.
  async shareFile({ name, mimeType, bytes }) {
    const href = URL.createObjectURL(new Blob([bytes], { type: mimeType }));

    Object.assign(document.createElement('a'), { href, download: name }).click();
    URL.revokeObjectURL(href);
  },
  async shareText(text) {
    const answer = await openSystemDialog(`A phone would share this: ${text}`, ['Copy', 'Close']);
    if (answer === 'Copy') await navigator.clipboard.writeText(text);
  },
  forgetSharedFiles() {},

  openSettings() {
    void openSystemDialog(
      'A phone would open its settings. A browser has them in its address bar.',
      ['OK'],
    );
  },
  openStore: () => void openSystemDialog('A phone would open its app store.', ['OK']),
  openCheckout: openBrowserSheet,
  openWebsite: (url) => void openBrowserSheet(url),

  onUncaughtError(listener) {
    const listening = new AbortController();
    const { signal } = listening;

    addEventListener('error', (event) => void listener(event.error), { signal });
    addEventListener('unhandledrejection', (event) => void listener(event.reason), { signal });
    return () => listening.abort();
  },

  // Safari has no requestIdleCallback.
  whenIdle: (task) => void setTimeout(task, 1000),
  hideInAppSwitcher() {},
  playHaptic() {},
};
