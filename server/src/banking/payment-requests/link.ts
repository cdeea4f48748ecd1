import { limits, REQUEST_PAGE_PATH, salvageText, type ReceivedRequest } from '@pots/contract';
import type { Bank } from '../../bank/bank.ts';
import type { Settings } from '../../platform/settings.ts';
import { openShares, stateOf, type StoredRequest } from './operations/request.ts';
import { requestJson } from './request-json.ts';

/** All that a link tells whoever has it. */
export type Shown = Pick<ReceivedRequest, 'askerName' | 'description' | 'amountsCents' | 'state'>;

export interface Link {
  shown: Shown;
  request: StoredRequest;
  askerIban: string;
}

export type LinkObstacle = 'request_ended' | 'no_such_share' | 'request_too_high';

// The Dutch IJ is one letter.
const INITIAL = /IJ|\p{L}\p{M}*/u;

export function linkOf({ publicUrl }: Settings, token: string): string {
  return `${publicUrl}${REQUEST_PAGE_PATH}/${token}`;
}

/** The link of an account that is blocked or closed reads as any other that has ended. */
export async function findLink({ db, clock }: Bank, token: string): Promise<Link | undefined> {
  const found = await db
    .selectFrom('paymentRequests')
    .innerJoin('accounts', 'accounts.id', 'accountId')
    .innerJoin('customers', 'customers.id', 'customerId')
    .select([requestJson.as('request'), 'accounts.state', 'iban', 'firstName', 'lastName'])
    .where('token', '=', token)
    .executeTakeFirst();
  if (!found) return undefined;

  const { request, state, iban } = found;
  const isOpen = state === 'open' && stateOf(request, clock.now().toISOString()) === 'open';
  const amounts = new Set(isOpen ? openShares(request).map(({ amountCents }) => amountCents) : []);

  const shown: Shown = {
    askerName: initialAndSurname(found.firstName ?? '', found.lastName ?? ''),
    description: request.description,
    amountsCents: [...amounts].toSorted((a, b) => a - b),
    state: isOpen ? 'open' : 'ended',
  };
  return { shown, request, askerIban: iban };
}

export function obstacleToPaying({ shown }: Link, cents: number): LinkObstacle | undefined {
  const { state, amountsCents } = shown;
  if (state === 'ended') return 'request_ended';
  if (amountsCents.length > 0) return amountsCents.includes(cents) ? undefined : 'no_such_share';

  return cents > limits.requestShareCents ? 'request_too_high' : undefined;
}

function initialAndSurname(firstName: string, lastName: string): string {
  const initial = INITIAL.exec(firstName)?.[0].toUpperCase();

  return salvageText(initial ? `${initial}. ${lastName}` : lastName, limits.nameLength);
}
