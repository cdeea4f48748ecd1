import { randomUUIDv7 as newId } from 'node:crypto';
import {
  canonicalRequest,
  INSTALLATION_PROOF,
  limits,
  type InstallationProof,
  type ProofSubject,
} from '@pots/contract';
import type { Bank } from '../../bank/bank.ts';
import { after, HOUR_MS } from '../../platform/clock.ts';
import type { Database } from '../../platform/database/database.ts';
import type { Tables } from '../../platform/database/tables.ts';
import type { Visitor } from '../../platform/http/visitor.ts';
import { findAccountId } from './callers.ts';
import { isSignedBy } from './signatures.ts';

type Installation = Tables['installations'];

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
  if (known) return { ...known, isKnown: true };

  const hasAccount = await findAccountId(transaction, authUid);
  const newUntil = hasAccount ? after(clock.now(), limits.newPhoneHours * HOUR_MS) : null;

  const installation = { id: newId(), authUid, publicKey, newUntil };
  await transaction.insertInto('installations').values(installation).execute();

  return { ...installation, isKnown: false };
}
