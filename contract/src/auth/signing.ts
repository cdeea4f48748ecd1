import { ed25519 } from '@noble/curves/ed25519.js';
import { hkdf } from '@noble/hashes/hkdf.js';
import { sha256 } from '@noble/hashes/sha2.js';
import { bytesToHex, hexToBytes, randomBytes, utf8ToBytes } from '@noble/hashes/utils.js';
import stringify from 'safe-stable-stringify';

export const SIGNATURE_HEADER = 'pots-signature';

/** An Ed25519 private key in hex. It never leaves the phone. */
export type SigningKey = string;

/** 32 random bytes in hex: the keychain's secret behind a passcode, or a biometric key. */
export function randomSecret(): string {
  return bytesToHex(randomBytes(32));
}

/** Five digits are too few to be a key, so the phone's secret supplies the strength. */
export function derivePasscodeKey(secret: string, passcode: string): SigningKey {
  return deriveKey(secret, `pots passcode key v1 ${passcode}`);
}

export function deriveKey(secret: string, purpose: string): SigningKey {
  return bytesToHex(hkdf(sha256, hexToBytes(secret), undefined, utf8ToBytes(purpose), 32));
}

export function publicKeyOf(key: SigningKey): string {
  return bytesToHex(ed25519.getPublicKey(hexToBytes(key)));
}

/**
 * The one way to write a request down: the endpoint's name and its whole input, with sorted keys.
 * A signature over it therefore binds the action, pot, amount, payee and idempotency key.
 */
export function canonicalRequest(endpointName: string, input: object): string {
  return stringify(['pots request v1', endpointName, input]);
}

export function signRequest(key: SigningKey, endpointName: string, input: object): string {
  const message = utf8ToBytes(canonicalRequest(endpointName, input));

  return bytesToHex(ed25519.sign(message, hexToBytes(key)));
}
