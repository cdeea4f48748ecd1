import { createCipheriv, createDecipheriv, hkdfSync, randomBytes } from 'node:crypto';
import type { Settings } from './settings.ts';

const NONCE_BYTES = 12;
const TAG_BYTES = 16;

/** Encrypts a photo or tax number for the row with this id: AES-256-GCM, as nonce, tag, ciphertext. */
export function seal({ photoSecret }: Settings, rowId: string, content: Buffer): Buffer {
  const nonce = randomBytes(NONCE_BYTES);
  const cipher = createCipheriv('aes-256-gcm', keyFor(photoSecret, rowId), nonce);
  const ciphertext = Buffer.concat([cipher.update(content), cipher.final()]);

  return Buffer.concat([nonce, cipher.getAuthTag(), ciphertext]);
}

export function unseal(settings: Settings, rowId: string, sealed: Buffer): Buffer {
  const opened = tryEachSecret(settings, rowId, sealed);
  if (!opened) throw new Error(`No photo secret opens row ${rowId}`);

  return opened.content;
}

/** What is sealed does not say under which secret, but its tag fits only that one. */
export function tryEachSecret(
  { acceptedSecrets }: Settings,
  rowId: string,
  sealed: Buffer,
): { content: Buffer; secret: string } | undefined {
  for (const secret of acceptedSecrets.photo) {
    try {
      return { content: decrypt(keyFor(secret, rowId), sealed), secret };
    } catch {
      continue;
    }
  }

  return undefined;
}

function decrypt(key: Buffer, sealed: Buffer): Buffer {
  const nonce = sealed.subarray(0, NONCE_BYTES);
  const tag = sealed.subarray(NONCE_BYTES, NONCE_BYTES + TAG_BYTES);
  const ciphertext = sealed.subarray(NONCE_BYTES + TAG_BYTES);

  const decipher = createDecipheriv('aes-256-gcm', key, nonce, { authTagLength: TAG_BYTES });
  decipher.setAuthTag(tag);

  return Buffer.concat([decipher.update(ciphertext), decipher.final()]);
}

/** A key for each row, so that its bytes do not open in another. Stored rows need this very label. */
function keyFor(secret: string, rowId: string): Buffer {
  return Buffer.from(hkdfSync('sha256', secret, rowId, 'pots photo v1', 32));
}
