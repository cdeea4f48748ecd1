import { html } from 'hono/html';
import { z } from 'zod';
import { recordLook } from '../../identity/audit/audit-log.ts';
import { identityCases, lookAtPhoto } from '../../identity/onboarding/review.ts';
import {
  decideRecovery,
  findRecovery,
  recoveryQueue,
  waitingRecoveries,
  type RecoveryCase,
} from '../../identity/recovery/review.ts';
import { withApproval } from '../pages/approvals.ts';
import type { Page } from '../pages/page.ts';
import { facts, table, time } from '../pages/parts.ts';
import {
  approvalKind,
  type Draw,
  type FormPage,
  type FormVisit,
  type Queue,
  type Section,
} from '../pages/section.ts';
import { takenBadges } from '../pages/taking.ts';
import { photoCard, submittedPhoto } from './identity-case.ts';

const decisionSchema = z.object({ decision: z.enum(['approved', 'rejected']) });

const LIST = '/admin/recoveries';

const queue: Queue = {
  title: 'Recoveries',
  path: '/recoveries',
  right: 'check_identity',
  waiting: waitingRecoveries,
};

const handingOver = approvalKind({
  name: 'approve_recovery',
  right: 'check_identity',
  input: z.object({ id: z.uuid() }),
  subject: async (context, { id }) => requestOf(await findRecovery(context, id)),

  async describe(context, { id }) {
    const { customerId, customerName, change } = await findRecovery(context, id);
    const what = 'email' in change ? `the address ${change.email}` : 'a new password';

    return { summary: `Recover the account of ${customerName}, with ${what}`, customerId };
  },

  async perform(context, { id }) {
    await decideRecovery(context, id, 'approved');
    return LIST;
  },
});

export const recoveriesSection: Section = {
  menu: { group: 'Queues', label: 'Recoveries', path: '/recoveries', right: 'check_identity' },
  queues: [queue],
  approvals: [handingOver],

  routes(needing) {
    const routes = needing('check_identity');

    routes.page('/recoveries', queuePage);
    routes.formPage('/recoveries/:id', casePage);
    routes.jpeg('/recoveries/:id/selfie', ({ context, id }) =>
      lookAtPhoto(context, { recoveryId: id }),
    );

    routes.form(
      '/recoveries/:id',
      { schema: decisionSchema, page: casePage },
      async (visit, { decision }) => {
        const { context, id } = visit;
        if (decision === 'approved') return withApproval(visit, handingOver, { id });

        await decideRecovery(context, id, decision);
        return LIST;
      },
    );
  },
};

const queuePage: Draw = async ({ context }) => {
  const recoveries = await recoveryQueue(context);

  return {
    title: 'Recoveries',
    body: html`<h1>Recoveries</h1>
      <p class="muted">Customers who are locked out, and have sent a new selfie.</p>
      ${table(recoveries, 'Nobody is waiting.', {
        Name: ({ id, customerName }) => html`<a href="${LIST}/${id}">${customerName}</a>`,
        'Asks for': requestOf,
        Submitted: ({ submittedAt }) => time(submittedAt),
        Taken: await takenBadges(context, recoveries),
      })}`,
  };
};

const casePage: FormPage = {
  subject: async ({ context, id }) => requestOf(await findRecovery(context, id)),
  draw: drawCase,
  queue,
};

async function drawCase({ context, id, form }: FormVisit): Promise<Page> {
  const recovery = await findRecovery(context, id);
  const { customerId, customerName, change, lastSeenAt } = recovery;
  await recordLook(context, customerId);

  const [onFile] = await identityCases(context, { customerId });

  return {
    title: customerName,
    body: html`<h1>${customerName}</h1>
      <div class="side-by-side">
        ${photoCard(`/admin/recoveries/${id}/selfie`, 'New selfie')}
        ${
          onFile && [
            submittedPhoto(onFile, 'document', 'Document on file'),
            submittedPhoto(onFile, 'selfie', 'Selfie on file'),
          ]
        }
      </div>
      <div class="side-by-side">
        <section class="card stack">
          <h2>Request</h2>
          ${facts({
            'Asks for': requestOf(recovery),
            'Has shown': 'email' in change ? 'The password' : 'A code from the mailbox',
            Submitted: time(recovery.submittedAt),
            'A phone was last used': lastSeenAt ? time(lastSeenAt) : 'None is signed in',
          })}
          <a href="/admin/customers/${customerId}">Open their page</a>
        </section>
        <form class="card stack" method="post">
          <h2>Is this the same person?</h2>
          <p class="muted grow">
            Approving hands the account to whoever sent this selfie, and signs every phone out. A
            second operator must agree, if there is one. Reject a photo of a screen or of a print.
          </p>
          ${form.hidden}
          <button name="decision" value="approved">Approve</button>
          <button class="danger" name="decision" value="rejected">Reject</button>
        </form>
      </div>`,
  };
}

function requestOf({ change }: RecoveryCase): string {
  return 'email' in change ? `The address ${change.email}` : 'A new password';
}
