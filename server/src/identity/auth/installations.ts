import { randomUUIDv7 as newId } from 'node:crypto';
import {
  canonicalRequest,
  INSTALLATION_PROOF,
  limits,
  type InstallationProof,
  type ProofSubject,
} from '@pots/contract';
import type { Bank } from '../../bank/bank.ts';
import { after, HOUR_MS, type Clock } from '../../platform/clock.ts';
import type { Database } from '../../platform/database/database.ts';
import type { Tables } from '../../platform/database/tables.ts';
import type { Visitor } from '../../platform/http/visitor.ts';
import { findAccountId } from './callers.ts';
import { isSignedBy } from './signatures.ts';

type Installation = Omit<Tables['installations'], 'prunedSessionEndedAt'>;

/** The key that the sender has shown to hold. A wrong proof counts as none. */
export async function provenKey(
  proof: InstallationProof | undefined,
  subject: ProofSubject,
): Promise<string | null> {
  const message = canonicalRequest(INSTALLATION_PROOF, subject);
  const isProven = proof && (await isSignedBy([proof.publicKey], message, proof.signature));

  return isProven ? proof.publicKey : null;
}

/** The visitor, as a known device if their installation has signed in to this address before. */
export async function recogniseVisitor(
  db: Database,
  { network }: Visitor,
  { email, installation }: { email: string; installation?: InstallationProof },
): Promise<Visitor> {
  const publicKey = await provenKey(installation, { email });
  if (!publicKey) return { network };

  const known = await db
    .selectFrom('installations')
    .innerJoin('logins', 'logins.id', 'authUid')
    .select('installations.id')
    .where((where) => where.and({ email, publicKey }))
    .executeTakeFirst();

  return { network, knownDeviceId: known?.id };
}

/** One without a key is never known again. The transaction must hold the login's lock. */
export async function findOrAddInstallation(
  { clock }: Bank,
  transaction: Database,
  { authUid, publicKey }: Pick<Installation, 'authUid' | 'publicKey'>,
): Promise<Installation & { isKnown: boolean }> {
  const known = await transaction
    .selectFrom('installations')
    .selectAll()
    .where('authUid', '=', authUid)
    .where('publicKey', '=', publicKey)
    .executeTakeFirst();
  if (known) return { ...(await resumeWait(clock, transaction, known)), isKnown: true };

  const hasAccount = await findAccountId(transaction, authUid);
  const newUntil = hasAccount ? after(clock.now(), limits.newPhoneHours * HOUR_MS) : null;

  const installation = { id: newId(), authUid, publicKey, newUntil };
  await transaction.insertInto('installations').values(installation).execute();

  return { ...installation, isKnown: false };
}

/** The wait runs only while the phone is signed in, where the owner can see it and sign it out. */
async function resumeWait(
  clock: Clock,
  transaction: Database,
  installation: Installation,
): Promise<Installation> {
  const { id, newUntil } = installation;

  const last = await transaction
    .selectFrom('installations')
    .leftJoin('phones', 'installationId', 'installations.id')
    .select(['phones.id as sessionId', 'revokedAt', 'prunedSessionEndedAt'])
    .where('installations.id', '=', id)
    .orderBy('revokedAt', (order) => order.desc().nullsFirst())
    .limit(1)
    .executeTakeFirstOrThrow();
  const signedOutAt = last.sessionId ? last.revokedAt : last.prunedSessionEndedAt;
  if (!newUntil || !signedOutAt || signedOutAt >= newUntil) return installation;

  const resumed = { newUntil: after(clock.now(), newUntil.getTime() - signedOutAt.getTime()) };
  await transaction.updateTable('installations').set(resumed).where('id', '=', id).execute();

  return { ...installation, ...resumed };
}
