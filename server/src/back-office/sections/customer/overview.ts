import { formatIban, isLinkedTo } from '@pots/contract';
import { html } from 'hono/html';
import { z } from 'zod';
import { listOpenCases } from '../../../banking/cases/open-cases.ts';
import { notesAbout } from '../../../banking/customers/notes.ts';
import { identityCases } from '../../../identity/onboarding/review.ts';
import { readAuditLog } from '../../../identity/operators/read-audit-log.ts';
import { may } from '../../../identity/operators/roles.ts';
import { livePhonesOf } from '../../../identity/security/phones.ts';
import { ifAhead } from '../../../platform/clock.ts';
import { euros } from '../../../platform/euros.ts';
import { readOverview, type AccountOverview } from '../../../reporting/overview/overview.ts';
import type { Html } from '../../pages/html.ts';
import type { Page } from '../../pages/page.ts';
import { badge, facts, inWords, notice, time } from '../../pages/parts.ts';
import type { FormPage, FormVisit, Visit } from '../../pages/section.ts';
import { auditTable } from '../audit-log.ts';
import { disputesOfCustomer } from '../dispute-list.ts';
import { personalFacts } from '../personal-details.ts';
import { taxCard } from '../tax.ts';
import { isOffered } from './action.ts';
import { careActions, securing } from './care-actions.ts';
import { endingActions } from './ending-actions.ts';
import { customerFrame, customerSubject, lookAtCustomer, type Situation } from './frame.ts';
import { activityTables } from './payments-tab.ts';
import { noteText } from './record-tabs.ts';
import { stateCard } from './state-card.ts';

const LATEST_PAYMENTS = 8;
const LATEST_CHANGES = 3;

const afterAction = z.object({ done: z.literal('true') });

export const overviewTab: FormPage = { subject: customerSubject, draw: drawOverview };

async function drawOverview(visit: FormVisit): Promise<Page> {
  const { context, id: customerId, home, query } = visit;
  const situation = await lookAtCustomer(visit);
  const { accountId } = situation.customer;
  if (situation.isErased)
    return customerFrame(situation, { tab: '' }, html`${await casesNotice(visit)}`);

  const account = accountId ? await readOverview(context, accountId) : undefined;
  const changes = await readAuditLog(context, { customerId, withoutLooks: true }, LATEST_CHANGES);
  const [note] = await notesAbout(context, customerId);
  const justDone = afterAction.safeParse(query).success && changes[0];

  const button =
    (await isOffered(securing, situation, context)) &&
    html`<a class="button quiet" href="${home}/${securing.path}">${securing.title}</a>`;

  return customerFrame(
    situation,
    { tab: '', button },
    html`${notice('good', justDone && `${justDone.operatorName} ${justDone.action}.`)}
      ${note && html`<aside class="card" aria-label="Latest note">${noteText(note)}</aside>`}
      ${await casesNotice(visit)}
      <div class="side-by-side">
        <div class="stack">
          ${await detailsCard(visit, situation)} ${account && (await taxCard(context, customerId))}
          ${await phonesCard(visit, situation)}
        </div>
        ${account && html`<div class="stack">${accountCard(account)} ${await actionsCard(visit, situation, account)} ${await stateCard(visit, account)}</div>`}
      </div>
      ${
        account &&
        html`<h2>Latest payments</h2>
          ${(await activityTables(context, account.accountId, { limit: LATEST_PAYMENTS })).tables}`
      }
      ${await disputesOfCustomer(context, customerId)}
      ${
        changes.length > 0 &&
        html`<h2>What operators did last</h2>
          ${auditTable(changes)}`
      }`,
  );
}

async function casesNotice({ context, id }: Visit): Promise<Html | undefined> {
  const links = (await listOpenCases(context, { customerId: id })).map(
    (open, index) =>
      html`${index > 0 && ', '}<a href="/admin/exceptions/${open.id}">${inWords(open.kind)}</a>`,
  );

  return notice('neutral', links.length > 0 && html`Open cases: ${links}`);
}

async function detailsCard({ context, id }: Visit, { customer }: Situation): Promise<Html> {
  const [check] = await identityCases(context, { customerId: id });

  return html`<section class="card stack">
    <h2>Details</h2>
    ${facts({ ...personalFacts(customer), 'E-mail': customer.email })}
    ${check && may(context, 'check_identity') && html`<a href="/admin/identity/${check.id}">Identity check</a>`}
  </section>`;
}

function accountCard({ iban, totalCents, owedCents, card, pots }: AccountOverview): Html {
  const potFacts = pots.map(({ id, name, balanceCents }): [string, Html] => [
    name,
    html`${euros(balanceCents)} ${isLinkedTo(card, id) && badge('neutral', 'Card')}`,
  ]);

  return html`<section class="card stack">
    <h2>Account</h2>
    ${facts({
      IBAN: formatIban(iban),
      Balance: euros(totalCents),
      Owes: owedCents > 0 && euros(owedCents),
      Card: card ? `${inWords(card.state)} ${card.last4 ?? ''}` : 'None',
    })}
    <h2>Pots</h2>
    ${facts(Object.fromEntries(potFacts))}
  </section>`;
}

async function phonesCard({ context }: Visit, { customer }: Situation): Promise<Html> {
  const phones = await livePhonesOf(context.db, customer.authUid);

  return html`<section class="card stack">
    <h2>Phones</h2>
    ${phones.length === 0 && html`<p class="muted">None is signed in.</p>`}
    ${phones.map(
      ({ name, newUntil, createdAt, lastSeenAt }) =>
        html`<p>
          ${name ?? 'Unnamed phone'} ${ifAhead(newUntil, context.clock) && badge('warning', 'New')}
          <small>Signed in ${time(createdAt)}</small> <small>Last used ${time(lastSeenAt)}</small>
        </p>`,
    )}
  </section>`;
}

async function actionsCard(
  { context, id, home }: Visit,
  situation: Situation,
  { owedCents }: AccountOverview,
): Promise<Html> {
  const links: [label: string, address: string][] = [];

  for (const action of [...careActions, ...endingActions]) {
    if (action !== securing && (await isOffered(action, situation, context))) {
      links.push([action.title, `${home}/${action.path}`]);
    }
  }
  if (may(context, 'move_money')) links.push(['Credit the account', `/admin/credits/${id}`]);
  if (may(context, 'keep_books') && owedCents > 0)
    links.push(['Write off the debt', `/admin/write-offs/${id}`]);
  links.push(['See corrections', `/admin/corrections?customer=${id}`]);

  return html`<section class="card stack">
    <h2>More actions</h2>
    <ul class="links">
      ${links.map(([label, address]) => html`<li><a href="${address}">${label}</a></li>`)}
    </ul>
  </section>`;
}
