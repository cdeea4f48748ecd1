import { html } from 'hono/html';
import { holderOf, readEmergencyLock } from '../../banking/emergency-lock/lock-state.ts';
import { facts, time } from '../pages/parts.ts';
import type { CasePart, Section } from '../pages/section.ts';

const drawLock: CasePart['draw'] = async ({ context: { db } }, { accountId }) => {
  const lock = accountId && (await readEmergencyLock(db, accountId));
  if (!accountId || !lock) return html`<p class="card">The account is no longer locked.</p>`;

  const customer = `/admin/customers/${(await holderOf(db, accountId)).customerId}`;

  return html`<div class="card stack">
    <h2>Everything is locked</h2>
    ${facts({
      Since: time(new Date(lock.lockedAt)),
      'Unlocks by itself': lock.unlocksAt && time(new Date(lock.unlocksAt)),
    })}
    <p class="muted">
      Find out what happened. If someone else can log in, secure the customer. Resolving this case
      unlocks nothing.
    </p>
    <div class="row">
      <a href="${customer}/secure">Secure this customer</a>
      <a href="${customer}/unlock">Unlock</a>
    </div>
  </div>`;
};

export const emergencyLockSection: Section = { caseParts: { emergency_lock: { draw: drawLock } } };
