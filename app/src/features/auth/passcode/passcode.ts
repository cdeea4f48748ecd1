import { sha256 } from '@noble/hashes/sha2.js';
import { bytesToHex, hexToBytes } from '@noble/hashes/utils.js';
import {
  derivePasscodeKey,
  limits,
  publicKeyOf,
  randomSecret,
  type SigningKey,
} from '@pots/contract';
import { v4 as newKey } from 'uuid';
import { resolveKey } from '../../../api/resolve-key.ts';
import { type Session, tokensOf } from '../../../session/session.ts';

function verifierOf(key: SigningKey): string {
  return bytesToHex(sha256(hexToBytes(key)));
}

/** The secret is saved before its first use, so a second try after a lost reply has the same key. */
async function keyFor({ vault }: Session, passcode: string): Promise<SigningKey> {
  const saved = vault.store.getState().passcodeSecret;
  const passcodeSecret = saved ?? randomSecret();
  if (!saved) await vault.save({ passcodeSecret });

  return derivePasscodeKey(passcodeSecret, passcode);
}

/** Tells the server the public half of the passcode's key. The passcode itself goes nowhere. */
export async function registerPasscode(session: Session, passcode: string): Promise<SigningKey> {
  const { vault, api } = session;
  const key = await keyFor(session, passcode);

  await api.setPasscodeKey({
    publicKey: publicKeyOf(key),
    refreshToken: tokensOf(vault).refreshToken,
  });

  return key;
}

/** From here on the app is locked with this passcode. */
export function startUsingPasscode({ vault }: Session, key: SigningKey): Promise<void> {
  return vault.save({ passcodeVerifier: verifierOf(key) });
}

/** Returns the signing key for the right passcode. The last wrong try ends the session. */
export async function tryPasscode(
  session: Session,
  passcode: string,
): Promise<SigningKey | undefined> {
  const { vault, end } = session;
  await resolvePasscodeChange(session);
  const { passcodeVerifier, newPasscode, wrongPasscodes } = vault.store.getState();

  // Counted before it is checked, so that killing the app in between gains nothing.
  const tries = wrongPasscodes + 1;
  await vault.save({ wrongPasscodes: tries });

  const key = await keyFor(session, passcode);
  const isRight = [passcodeVerifier, newPasscode?.verifier].includes(verifierOf(key));
  if (isRight && tries <= limits.passcodeTries) {
    await vault.save({ wrongPasscodes: 0 });
    return key;
  }

  if (tries >= limits.passcodeTries) end('tooManyTries');
  return undefined;
}

/** Takes the current key, so that it tells nothing to someone who has not typed the passcode. */
export function isSamePasscode(
  { vault }: Session,
  currentKey: SigningKey,
  passcode: string,
): boolean {
  const { passcodeSecret } = vault.store.getState();

  return passcodeSecret !== null && derivePasscodeKey(passcodeSecret, passcode) === currentKey;
}

export type ChangeOutcome = 'changed' | 'unchanged' | 'unknown';

export async function changePasscode(
  session: Session,
  currentKey: SigningKey,
  passcode: string,
): Promise<ChangeOutcome> {
  const { vault, api } = session;
  const key = await keyFor(session, passcode);
  const idempotencyKey = newKey();

  // Saved first, so that after a lost reply the phone can still find out which passcode holds.
  const verifier = verifierOf(key);
  await vault.save({ newPasscode: { verifier, idempotencyKey } });

  await api.changePasscodeKey({ publicKey: publicKeyOf(key), idempotencyKey }, currentKey).then(
    () => vault.save({ passcodeVerifier: verifier, newPasscode: null }),
    () => resolvePasscodeChange(session),
  );

  const { passcodeVerifier, newPasscode } = vault.store.getState();
  if (newPasscode) return 'unknown';

  return passcodeVerifier === verifier ? 'changed' : 'unchanged';
}

async function resolvePasscodeChange({ vault, api }: Session): Promise<void> {
  const { newPasscode } = vault.store.getState();
  if (!newPasscode) return;

  const { verifier, idempotencyKey } = newPasscode;
  const resolution = await resolveKey(api, idempotencyKey).catch(() => undefined);

  if (resolution?.outcome === 'done') await vault.save({ passcodeVerifier: verifier });
  if (resolution) await vault.save({ newPasscode: null });
}
