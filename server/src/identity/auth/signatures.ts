import { createPublicKey, verify, type KeyObject } from 'node:crypto';
import { promisify } from 'node:util';
import { LRUCache } from 'lru-cache';

// The callback form runs off the main thread.
const verifyInThreadPool = promisify(verify);

const importedKeys = new LRUCache<string, KeyObject>({
  max: 20_000,
  memoMethod(hex): KeyObject {
    const x = Buffer.from(hex, 'hex').toString('base64url');
    return createPublicKey({ format: 'jwk', key: { kty: 'OKP', crv: 'Ed25519', x } });
  },
});

export async function isSignedBy(
  publicKeys: (string | null)[],
  request: string,
  signature: string,
): Promise<boolean> {
  const message = Buffer.from(request);
  const signatureBytes = Buffer.from(signature, 'hex');

  for (const publicKey of publicKeys) {
    const key = publicKey && importedKeys.memo(publicKey);
    if (key && (await verifyInThreadPool(null, message, key, signatureBytes))) return true;
  }

  return false;
}
