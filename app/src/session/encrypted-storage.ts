import { xchacha20poly1305 } from '@noble/ciphers/chacha.js';
import {
  bytesToHex,
  bytesToUtf8,
  hexToBytes,
  managedNonce,
  utf8ToBytes,
} from '@noble/ciphers/utils.js';
import { randomSecret } from '@pots/contract';
import type { KeyValueStore } from '../device/device.ts';
import type { Vault } from './vault.ts';

/** With a key from the keychain, so that wiping the keychain makes whatever is left unreadable. */
export function encrypted(plain: KeyValueStore, vault: Vault): KeyValueStore {
  const cacheKey = vault.store.getState().cacheKey ?? randomSecret();
  const cipher = managedNonce(xchacha20poly1305)(hexToBytes(cacheKey));

  return {
    async getItem(key) {
      const hex = await plain.getItem(key);
      return hex && bytesToUtf8(cipher.decrypt(hexToBytes(hex)));
    },

    async setItem(key, json) {
      if (!vault.store.getState().cacheKey) await vault.save({ cacheKey });
      if (vault.isOpen()) await plain.setItem(key, bytesToHex(cipher.encrypt(utf8ToBytes(json))));
    },

    removeItem: (key) => plain.removeItem(key),
  };
}
