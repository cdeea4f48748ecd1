import {
  deriveInstallationKey,
  proveInstallation,
  publicKeyOf,
  type InstallationProof,
  type ProofSubject,
  type SigningKey,
} from '@pots/contract';
import { v4 as newKey } from 'uuid';
import type { Session } from './session.ts';
import type { Vault } from './vault.ts';

/** Shows the bank that this is a phone that the address has used before, if it is. */
export function installationProof(
  { installationSecret }: Vault,
  email: string,
  subject: ProofSubject = { email },
): InstallationProof {
  return proveInstallation(deriveInstallationKey(installationSecret, email), subject);
}

/**
 * Hands the bank this installation's key if it lacks it: the phone signed in without one, or the
 * address has changed since. It never rejects, because the next unlock tries again.
 */
export async function syncInstallationKey(
  { api, vault }: Session,
  signingKey: SigningKey,
): Promise<void> {
  try {
    const { email } = await api.profile();
    if (email === vault.store.getState().installationEmail) return;

    const publicKey = publicKeyOf(deriveInstallationKey(vault.installationSecret, email));
    await api.setInstallationKey({ publicKey, idempotencyKey: newKey() }, signingKey);
    await vault.save({ installationEmail: email });
  } catch {
    // Offline, most likely.
  }
}
