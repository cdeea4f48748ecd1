import { fullName, limits, type PhotoKind } from '@pots/contract';
import { html } from 'hono/html';
import type { CustomerFile } from '../../banking/customers/customers.ts';
import { rejectionReasons } from '../../identity/onboarding/rejection-reasons.ts';
import type { IdentityCase, IdentitySubmission } from '../../identity/onboarding/review.ts';
import type { Form } from '../pages/forms.ts';
import type { Html } from '../pages/html.ts';
import { badge, facts, field, notice, time, unsentText } from '../pages/parts.ts';
import { personalFacts } from './personal-details.ts';

const LANGUAGES = { en: 'English', nl: 'Dutch' };

interface Dossier {
  identityCase: IdentityCase;
  earlier: IdentityCase | undefined;
  namesakes: CustomerFile[];
  screening: Html | undefined;
}

export function caseBody(
  { identityCase, earlier, namesakes, screening }: Dossier,
  form: Form,
): Html {
  const { details, email, submittedAt, termsVersion, decision } = identityCase;

  return html`<h1>${fullName(details)} ${attemptBadge(identityCase)}</h1>
    ${notice('neutral', decisionOf(identityCase))} ${decision && unsentText(form.of('ownWords'))}
    ${earlier && earlierNotice(earlier, identityCase)} ${namesakes.map(namesakeNotice)} ${screening}
    <div class="side-by-side">
      ${submittedPhoto(identityCase, 'document', 'Identity document')}
      ${submittedPhoto(identityCase, 'selfie', 'Selfie')}
      <section class="card stack">
        <h2>Details</h2>
        ${facts({ ...personalFacts(details), 'E-mail': email, Submitted: time(submittedAt), Terms: termsVersion })}
      </section>
    </div>
    ${!decision && html`<div class="side-by-side">${approveForm(form)} ${rejectForm(identityCase, form)}</div>`}`;
}

export function attemptBadge({ attempt }: IdentitySubmission): Html | undefined {
  return attempt > 1 ? badge('warning', 'Second try') : undefined;
}

export function decisionOf({
  decision,
  operatorName,
  details,
  rejectionReason,
}: IdentityCase): string | null {
  if (decision === 'voided') return 'This submission is void: its log-in was recovered or deleted.';

  return (
    decision && `${operatorName} ${decision} ${fullName(details)}. ${rejectionReason?.en ?? ''}`
  );
}

function earlierNotice(earlier: IdentityCase, { details }: IdentitySubmission): Html | undefined {
  const now = personalFacts(details);
  const changes = Object.entries(personalFacts(earlier.details))
    .filter(([name, value]) => value !== now[name])
    .map(([name, value]) => `${name} was ${value}. `);

  return notice(
    'warning',
    html`${decisionOf(earlier)} ${changes}
      <a href="/admin/identity/${earlier.id}">See the earlier submission</a>`,
  );
}

function namesakeNotice({ id, email }: CustomerFile): Html | undefined {
  return notice(
    'warning',
    html`Same name and birth date as <a href="/admin/customers/${id}">${email}</a>`,
  );
}

export function submittedPhoto({ id }: IdentitySubmission, kind: PhotoKind, title: string): Html {
  return photoCard(`/admin/identity/${id}/photos/${kind}`, title);
}

export function photoCard(address: string, title: string): Html {
  return html`<section class="card stack">
    <h2>${title}</h2>
    <a href="${address}"><img src="${address}" alt="${title}" /></a>
  </section>`;
}

function approveForm({ hidden }: Form): Html {
  return html`<form class="card stack" method="post">
    <h2>Do the photos and details match?</h2>
    <p class="muted grow">Approving opens the account and e-mails the customer.</p>
    ${hidden}
    <button name="verdict" value="approve">Approve</button>
  </form>`;
}

function rejectForm({ attempt, language }: IdentityCase, form: Form): Html {
  const chosen = form.of('verdict').value;
  const options = Object.entries({
    '': { en: 'Choose a reason' },
    ...rejectionReasons,
    other: { en: 'Something else' },
  }).map(
    ([value, { en }]) =>
      html`<option value="${value}" ${value === chosen && 'selected'}>${en}</option>`,
  );

  return html`<form class="card stack" method="post">
    <h2>Is something wrong?</h2>
    <p class="muted">
      The customer reads the reason, and speaks ${LANGUAGES[language]}.
      ${attempt < limits.identitySubmissions ? 'They can try once more.' : 'This rejection is final.'}
    </p>
    ${form.hidden}
    <label
      >Reason
      <select name="verdict" required>
        ${options}
      </select></label
    >
    <div class="if-other">
      ${field({ ...form.of('ownWords'), label: 'Your own reason', isOptional: true })}
    </div>
    <button class="danger">Reject</button>
  </form>`;
}
