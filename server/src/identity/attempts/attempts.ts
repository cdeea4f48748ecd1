import { limits, type RefusalCode } from '@pots/contract';
import type { Bank } from '../../bank/bank.ts';
import { DAY_MS, HOUR_MS } from '../../platform/clock.ts';
import type { Visitor } from '../../platform/http/visitor.ts';
import { spendAllowance, type Allowance, type Attempt } from './allowance.ts';

function hourly(times: number, refusal: RefusalCode = 'too_many_attempts'): Allowance {
  return { times, perMs: HOUR_MS, refusal };
}

function daily(times: number, refusal: RefusalCode = 'too_many_attempts'): Allowance {
  return { times, perMs: DAY_MS, refusal };
}

/** What a stranger can use up is never what a signed-in phone or a known device needs. */
const ALLOWANCES = {
  // Without these two, five tries a code would stop nobody who can ask for new codes.
  codesToAddress: hourly(10, 'too_many_codes'),
  recoveries: daily(10, 'too_many_recoveries'),
  codesFromNetwork: hourly(60),
  codesFromKnownDevice: hourly(60),
  codesFromLogin: hourly(10),

  wrongPasswordsForAddressFromNetwork: hourly(10),
  wrongPasswordsFromNetwork: hourly(100),
  wrongPasswordsForAddress: hourly(50),
  wrongPasswordsFromPhone: hourly(10),
  wrongPasswordsFromKnownDevice: hourly(10),

  passwordChanges: hourly(10),
  uploads: hourly(20),
  nameChecks: hourly(30),
  crashesFromNetwork: hourly(30),

  checkoutsForRequestFromNetwork: daily(limits.checkoutsPerRequestFromNetwork),
  checkoutsFromNetwork: hourly(limits.checkoutsFromNetwork),
  checkoutsForRequest: daily(limits.checkoutsPerRequest),
} satisfies Record<string, Allowance>;

/** Whom an attempt counts against, for each allowance. A network that is unknown is null. */
export type Charges = Partial<Record<keyof typeof ALLOWANCES, string | null>>;

/** A known device is charged alone, so that strangers who use up the rest do not lock it out. */
export function passwordCharges({ network, knownDeviceId }: Visitor, email: string): Charges {
  if (knownDeviceId) return { wrongPasswordsFromKnownDevice: knownDeviceId };

  return {
    wrongPasswordsForAddressFromNetwork: `${email} ${network}`,
    wrongPasswordsFromNetwork: network,
    wrongPasswordsForAddress: email,
  };
}

/** A known device does not share its network's codes. */
export function codeRequestCharges({ network, knownDeviceId }: Visitor): Charges {
  return knownDeviceId ? { codesFromKnownDevice: knownDeviceId } : { codesFromNetwork: network };
}

/**
 * Counts an attempt before it is made, so that attempts at once and on other servers gain nothing.
 * The first allowance that is used up refuses, and spares those named after it.
 */
export async function countAttempt(bank: Bank, charges: Charges): Promise<Attempt> {
  const counted: Attempt[] = [];

  for (const [name, subject] of Object.entries(charges)) {
    if (subject === null) continue;

    const allowance = ALLOWANCES[name as keyof Charges];
    counted.push(await spendAllowance(bank, `${name} ${subject}`, allowance));
  }

  return {
    async takeBack() {
      for (const attempt of counted) await attempt.takeBack();
    },
  };
}
