import { sha256 } from '@noble/hashes/sha2.js';
import { bytesToHex, utf8ToBytes } from '@noble/hashes/utils.js';
import AsyncStorage from '@react-native-async-storage/async-storage';
import * as Linking from 'expo-linking';
import { Platform } from 'react-native';
import type { Links } from './device.ts';

// Android hands the launch link over again whenever it recreates the activity: for a new text size
// or language, and after it has killed the app. So the handled ones are remembered, as hashes.
const HANDLED = 'handledLaunchLinks';
const MAX_HANDLED = 20;

let launchLink: string | null = null;

export const links: Links = {
  listen(listener) {
    // Not getInitialURL, which on Android misses a link that revives a killed app.
    const first = Linking.getLinkingURL();
    Linking.clearInitialURL();
    launchLink = first;
    let hasNewerLink = false;

    if (first) {
      void readHandled().then((handled) => {
        if (!hasNewerLink && !handled.includes(hashOf(first))) listener(first);
      });
    }

    const subscription = Linking.addEventListener('url', ({ url }) => {
      Linking.clearInitialURL();
      hasNewerLink = true;
      listener(url);
    });
    return () => subscription.remove();
  },

  async markHandled() {
    if (Platform.OS !== 'android' || !launchLink) return;

    const handled = new Set([hashOf(launchLink), ...(await readHandled())]);
    await AsyncStorage.setItem(HANDLED, [...handled].slice(0, MAX_HANDLED).join());
  },
};

async function readHandled(): Promise<string[]> {
  return (await AsyncStorage.getItem(HANDLED))?.split(',') ?? [];
}

function hashOf(url: string): string {
  return bytesToHex(sha256(utf8ToBytes(url)));
}
