import { z } from 'zod';
import { deriveKey, publicKeyOf, signRequest, type SigningKey } from './signing.ts';

/** In place of an endpoint's name, so that a proof is never a signature of a request. */
export const INSTALLATION_PROOF = 'installation proof';

export const publicKey = z
  .string()
  .regex(/^[\da-f]{64}$/u, 'must be an Ed25519 key in lower-case hex');

export const installationProof = z.strictObject({
  publicKey,
  signature: z.string().regex(/^[\da-f]{128}$/u, 'must be an Ed25519 signature in lower-case hex'),
});
export type InstallationProof = z.output<typeof installationProof>;

/** What a proof is good for: asking for codes for one address, or answering with one code. */
export type ProofSubject = { email: string } | { challengeId: string; code: string };

/**
 * The key by which the bank knows one installation of the app again. Each address gets its own,
 * so the keys of two people who share a phone have nothing in common.
 */
export function deriveInstallationKey(secret: string, email: string): SigningKey {
  return deriveKey(secret, `pots installation key v1 ${email}`);
}

/** The subject's address or code must be as `parseEmail` or `parseCode` returns it. */
export function proveInstallation(key: SigningKey, subject: ProofSubject): InstallationProof {
  return { publicKey: publicKeyOf(key), signature: signRequest(key, INSTALLATION_PROOF, subject) };
}
