import { createCipheriv, createDecipheriv, hkdfSync, randomBytes } from 'node:crypto';
import type { Settings } from '../../platform/settings.ts';

const NONCE_BYTES = 12;
const TAG_BYTES = 16;

/** AES-256-GCM, stored as nonce, tag, ciphertext. */
export function sealPhoto({ photoSecret }: Settings, photoId: string, jpeg: Buffer): Buffer {
  const nonce = randomBytes(NONCE_BYTES);
  const cipher = createCipheriv('aes-256-gcm', keyFor(photoSecret, photoId), nonce);
  const ciphertext = Buffer.concat([cipher.update(jpeg), cipher.final()]);

  return Buffer.concat([nonce, cipher.getAuthTag(), ciphertext]);
}

export function unsealPhoto(settings: Settings, photoId: string, sealed: Buffer): Buffer {
  const opened = tryEachSecret(settings, photoId, sealed);
  if (!opened) throw new Error(`No photo secret opens photo ${photoId}`);

  return opened.jpeg;
}

/** A photo does not say which secret sealed it, but its tag fits only that one. */
export function tryEachSecret(
  { acceptedSecrets }: Settings,
  photoId: string,
  sealed: Buffer,
): { jpeg: Buffer; secret: string } | undefined {
  for (const secret of acceptedSecrets.photo) {
    try {
      return { jpeg: decrypt(keyFor(secret, photoId), sealed), secret };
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

/** A key for each photo, so that one row's bytes do not open in another. */
function keyFor(secret: string, photoId: string): Buffer {
  return Buffer.from(hkdfSync('sha256', secret, photoId, 'pots photo v1', 32));
}
