import type { CrashReport, Day, Input, PhotoKind, Subject } from '@pots/contract';
import type { ComponentType } from 'react';
import type { Haptic } from '../ui/haptics.ts';

export interface KeyValueStore {
  getItem(key: string): Promise<string | null>;
  setItem(key: string, value: string): Promise<void>;
  removeItem(key: string): Promise<void>;
}

export type BiometricKind = 'face' | 'fingerprint';

/** One keychain item that only the owner's face or finger opens. */
export interface Biometrics {
  /** Null where the phone has no sensor that may guard a key. */
  kind(): Promise<BiometricKind | null>;
  save(secret: string, prompt: string): Promise<void>;
  /** Rejects if the prompt is dismissed. Null once the enrolled faces or fingers have changed. */
  read(prompt: string): Promise<string | null>;
  remove(): Promise<void>;
}

export interface Push {
  askPermission(): Promise<boolean>;
  isAllowed(): Promise<boolean>;
  /** Makes one if the phone has none, which needs a connection. */
  readToken(): Promise<Input<'registerDevice'>>;
  /** Reports a new token, and maybe one that is not new. Returns how to stop listening. */
  onToken(listener: (token: string) => void): () => void;
  voidToken(): Promise<void>;
  /**
   * Reports each tap once, also the one that started the app. There is no subject if it is one
   * that only a newer app knows. Returns how to stop listening.
   */
  onTap(listener: (subject: Subject | undefined) => void): () => void;
  /** Takes the app's notifications off the lock screen and out of the tray. */
  dismissAll(): Promise<void>;
}

/** The links that open the app. */
export interface Links {
  /** Reports the link that started the app, and each later one. Returns how to stop listening. */
  listen(listener: (url: string) => void): () => void;
  /** What has been reported is not reported again, unless the customer opens it again. */
  markHandled(): Promise<void>;
}

/** Photos from the bank that stay on the phone, so that they show at once and offline. */
export interface PhotoCache {
  /** The address of the photo with this name, if it is there. */
  find(name: string): Promise<string | undefined>;
  /** Resolves with its address. */
  save(name: string, jpeg: Uint8Array<ArrayBuffer>): Promise<string>;
  /** Deletes all others. */
  keepOnly(names: string[]): Promise<void>;
}

export interface CameraProps {
  kind: PhotoKind;
  onPhoto: (uri: string) => void;
}

export interface DatePickerProps {
  title: string;
  value: Day;
  first?: Day;
  last?: Day;
  onPick: (day: Day) => void;
  onClose: () => void;
}

export interface SharedFile {
  name: string;
  mimeType: string;
  bytes: Uint8Array<ArrayBuffer>;
}

/** What only a phone can do. An entry point hands it in. */
export interface Device {
  platform: CrashReport['platform'];
  /** Of the installed app, such as "1.2.0". */
  appVersion: string;
  /** Such as "Pixel 9", by which the customer tells their phones apart. */
  model: string | undefined;
  /** A hook for the text size that the owner has chosen, where 1 is the usual one. */
  useTextScale: () => number;

  /** Goes when the app is uninstalled. */
  storage: KeyValueStore & { getAllKeys(): Promise<readonly string[]> };
  /** Encrypted, and on iOS it outlives the app. */
  keychain: KeyValueStore;
  biometrics: Biometrics;
  push: Push;
  links: Links;

  Camera: ComponentType<CameraProps>;
  /** The address of a photo from the phone's library, unless the picker is closed. */
  pickPhoto(): Promise<string | undefined>;
  /** The same from the phone's own camera screen. It rejects without leave to use the camera. */
  takePhoto(): Promise<string | undefined>;
  /** As a JPEG that is small enough to send over a mobile network. */
  readPhoto(uri: string): Promise<Uint8Array<ArrayBuffer>>;
  /** Deletes every photo that the camera or the picker has left with the app. */
  forgetPhotos(): void;
  photoCache: PhotoCache;

  /** Open for as long as it is mounted. */
  DatePicker: ComponentType<DatePickerProps>;
  /** Each resolves when the share sheet closes. */
  shareFile(file: SharedFile): Promise<void>;
  shareText(text: string): Promise<void>;
  /** Deletes the files that were shared. */
  forgetSharedFiles(): void;

  openSettings(): void;
  /** Leaves the app for its page in the phone's store. */
  openStore(): void;
  /** Resolves when the page reaches `returnUrl`, or is closed. */
  openCheckout(url: string, returnUrl: string): Promise<void>;
  /** Leaves the app for the phone's browser. */
  openWebsite(url: string): void;

  /** A fatal error waits briefly for the listener before it ends the app. Returns how to stop. */
  onUncaughtError(listener: (error: unknown) => Promise<void>): () => void;
  whenIdle(task: () => void): void;
  hideInAppSwitcher(): void;
  playHaptic(haptic: Haptic): void;
}
