import { fullName, type EmergencyLock } from '@pots/contract';
import { html } from 'hono/html';
import { runningTermination, type Termination } from '../../../banking/closing/terminations.ts';
import {
  findCustomer,
  hasAccount,
  type CustomerFile,
} from '../../../banking/customers/customers.ts';
import { readEmergencyLock } from '../../../banking/emergency-lock/lock-state.ts';
import { estateOf, type Estate } from '../../../banking/estates/estates.ts';
import { lastChangeByOperator, recordLook } from '../../../identity/audit/audit-log.ts';
import { isErased } from '../../../platform/database/is-erased.ts';
import type { Html } from '../../pages/html.ts';
import type { Page } from '../../pages/page.ts';
import { badge, date, notice, time } from '../../pages/parts.ts';
import type { FormPage, Visit } from '../../pages/section.ts';
import { customerBadge } from './customers-table.ts';

/** A customer, with what every one of their pages must say. */
export interface Situation {
  customer: CustomerFile;
  isErased?: true;
  lock?: EmergencyLock;
  termination?: Termination;
  estate?: Estate;
}

const TABS = {
  '': 'Overview',
  '/payments': 'Payments',
  '/messages': 'Messages',
  '/notes': 'Notes',
  '/history': 'History',
};

const ERASED =
  'All about this person has been erased. Only amounts remain, and nothing can be changed.';

/** Every page about a customer starts here, so each is in the audit log. */
export async function lookAtCustomer({ context, id }: Visit): Promise<Situation> {
  const { db } = context;
  const customer = await findCustomer(context, id);
  await recordLook(context, id);
  if (await isErased(db, id)) return { customer, isErased: true };
  if (!hasAccount(customer)) return { customer };

  return {
    customer,
    lock: await readEmergencyLock(db, customer.accountId),
    termination: await runningTermination(db, customer.accountId),
    estate: await estateOf(db, customer.accountId),
  };
}

/** Not the balance: an account that is being emptied must not slip away from its block. */
export const customerSubject: FormPage['subject'] = async ({ context, id }) => [
  (await findCustomer(context, id)).state,
  await lastChangeByOperator(context, id),
];

/** Puts the name, the warnings and the tabs above a page. */
export function customerFrame(
  situation: Situation,
  { tab, title, button }: { tab?: keyof typeof TABS; title?: string; button?: Html | false },
  content: Html,
): Page {
  const { customer, lock, estate } = situation;
  const name = fullName(customer);

  const tabs = Object.entries(TABS).map(
    ([path, label]) =>
      html`<a
        href="/admin/customers/${customer.id}${path}"
        aria-current="${path === tab ? 'page' : 'false'}"
        >${label}</a
      >`,
  );

  return {
    title: [title ?? (tab && TABS[tab]), name].filter(Boolean).join(' · '),
    body: html`<div class="row">
        <h1 class="grow">
          ${name} ${customerBadge(customer)} ${lock && badge('warning', 'Locked')}
          ${estate && badge('neutral', 'Deceased')}
        </h1>
        ${button}
      </div>
      <nav class="tabs" aria-label="About this customer">${tabs}</nav>
      ${notice('neutral', situation.isErased && ERASED)} ${endingNotice(situation)}
      ${lockNotice(situation)} ${content}`,
  };
}

function lockNotice({ lock }: Situation): Html | undefined {
  return notice(
    'warning',
    lock &&
      html`Everything has been locked since ${time(new Date(lock.lockedAt))}.
      ${lock.unlocksAt && html`As asked in the app, it unlocks on ${time(new Date(lock.unlocksAt))}.`}`,
  );
}

function endingNotice({ customer, termination, estate }: Situation): Html | undefined {
  if (estate) {
    return notice(
      'neutral',
      `Died on ${date(estate.diedOn)}. Nobody can log in, and we send nothing.`,
    );
  }

  return notice(
    'warning',
    termination &&
      `We gave notice: the account closes on ${date(termination.endsOn)}${customer.state === 'blocked' ? ', or once it is no longer blocked' : ''}.`,
  );
}
