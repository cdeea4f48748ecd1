import {
  type Pot,
  type Receipt,
  Refusal,
  type RefusalCode,
  type Transaction,
} from '@pots/contract';
import { skipToken, useQuery, type UseQueryResult } from '@tanstack/react-query';
import { v4 as newKey } from 'uuid';
import { create } from 'zustand';
import { applyReceipt } from '../../api/overview.ts';
import { type Resolution, resolveKey } from '../../api/resolve-key.ts';
import { fingerprintOf } from '../../session/api.ts';
import type { Session } from '../../session/session.ts';
import { useSecrets, useSession } from '../../session/use-session.ts';
import type { Unanswered, Vault } from '../../session/vault.ts';

const RESOLVE_RETRY_MS = 2000;
/** These can come before the server looks at the key, so they say nothing about an earlier try. */
const REFUSED_UNSEEN: RefusalCode[] = ['app_outdated', 'transfers_unavailable', 'unknown_refusal'];

interface Unknown {
  transaction?: undefined;
  unanswered: Unanswered;
  wasSentBefore?: true;
}

/** What is known of a move or payment that was not refused. */
export type Sent = { transaction: Transaction; unanswered?: undefined } | Unknown;

interface Intent extends Pick<Unanswered, 'amountCents' | 'recipient' | 'schedule'> {
  /** All else that makes it this payment and no other. */
  details: object;
}

type Send<Answer> = (idempotencyKey: string) => Promise<Answer>;

export function sendOnce(session: Session, intent: Intent, send: Send<Receipt>): Promise<Sent> {
  return requestOnce(session, intent, async (idempotencyKey) => {
    const receipt = await send(idempotencyKey);
    applyReceipt(session.queryClient, receipt);

    return { transaction: receipt.transaction };
  });
}

/**
 * Sends a move, a payment or a schedule of them, and never again by itself. If the customer repeats
 * one before they have acknowledged its outcome, it is still made only once.
 */
export async function requestOnce<Answer>(
  { vault, queryClient }: Session,
  intent: Intent,
  send: Send<Answer>,
): Promise<Answer | Unknown> {
  const { amountCents, recipient, schedule } = intent;
  const fingerprint = fingerprintOf('payment', intent);

  for (const earlier of vault.store.getState().unanswered) {
    const outcome = queryClient.getQueryData<Resolution>(resolutionOf(earlier))?.outcome;
    const isSame = earlier.fingerprint === fingerprint;
    const readsTheSame = earlier.amountCents === amountCents && earlier.recipient === recipient;

    if (isSame && outcome === 'done') return { unanswered: earlier, wasSentBefore: true };

    // "This was not sent" would be read as the outcome of the new try.
    if (readsTheSame && outcome && outcome !== 'done') await markAnswered(vault, earlier);

    if (isSame && !outcome) {
      try {
        return await sendUnderKey(vault, earlier, send);
      } catch (error) {
        if (!(error instanceof Refusal && error.code === 'idempotency_key_voided')) throw error;
      }
    }
  }

  return sendUnderKey(
    vault,
    { amountCents, recipient, schedule, fingerprint, idempotencyKey: newKey() },
    send,
  );
}

/** The key is saved first, so that neither a lost reply nor a killed app can hide a payment. */
async function sendUnderKey<Answer>(
  vault: Vault,
  unanswered: Unanswered,
  send: Send<Answer>,
): Promise<Answer | Unknown> {
  const isRepeat = vault.store.getState().unanswered.includes(unanswered);
  const stopAttending = attendTo(unanswered);

  try {
    await vault.save({ unanswered: [...othersThan(unanswered, vault), unanswered] });
    const answer = await send(unanswered.idempotencyKey);
    await markAnswered(vault, unanswered);

    return answer;
  } catch (error) {
    if (!(error instanceof Refusal)) return { unanswered };
    if (isRepeat && REFUSED_UNSEEN.includes(error.code)) return { unanswered };

    await markAnswered(vault, unanswered);
    throw error;
  } finally {
    stopAttending();
  }
}

export function sendMove(
  session: Session,
  { from, to, amountCents }: { from: Pot; to: Pot; amountCents: number },
): Promise<Sent> {
  return sendOnce(
    session,
    { amountCents, recipient: to.name, details: [from.id, to.id] },
    (idempotencyKey) =>
      session.api.move({ fromPotId: from.id, toPotId: to.id, amountCents, idempotencyKey }),
  );
}

export function markAnswered(vault: Vault, answered: Unanswered): Promise<void> {
  return vault.save({ unanswered: othersThan(answered, vault) });
}

function othersThan({ idempotencyKey }: Unanswered, vault: Vault): Unanswered[] {
  return vault.store
    .getState()
    .unanswered.filter((other) => other.idempotencyKey !== idempotencyKey);
}

const useAttendedKeys = create<string[]>(() => []);

/** Keeps the banner off a payment that is in flight or on its own screen. Returns the undo. */
export function attendTo({ idempotencyKey }: Unanswered): () => void {
  useAttendedKeys.setState((keys) => [...keys, idempotencyKey], true);

  return () =>
    useAttendedKeys.setState((keys) => keys.filter((key) => key !== idempotencyKey), true);
}

/** The oldest unanswered payment that no screen is showing, for the banner. */
export function useUnattended(): Unanswered | undefined {
  const attendedKeys = useAttendedKeys();

  return useSecrets(({ unanswered }) =>
    unanswered.find(({ idempotencyKey }) => !attendedKeys.includes(idempotencyKey)),
  );
}

function resolutionOf(unanswered: Unanswered | undefined): unknown[] {
  return ['resolution', unanswered?.idempotencyKey];
}

/** Asks what came of a key until the server answers. That answer is final. */
export function useResolution(unanswered: Unanswered | undefined): UseQueryResult<Resolution> {
  const { api } = useSession();
  const idempotencyKey = unanswered?.idempotencyKey;

  return useQuery({
    queryKey: resolutionOf(unanswered),
    queryFn: idempotencyKey ? () => resolveKey(api, idempotencyKey) : skipToken,
    refetchInterval: ({ state }) => !state.data && RESOLVE_RETRY_MS,
  });
}
