import { centsToDecimal, formatIban, parseAmount, ruled } from '@pots/contract';
import type { Html } from '@pots/server/back-office/pages/html.ts';
import { badge, hiddenField } from '@pots/server/back-office/pages/parts.ts';
import { euros } from '@pots/server/platform/euros.ts';
import { html } from 'hono/html';
import { z } from 'zod';
import type { DeskMode, FiledDispute } from '../stand-ins/dispute-desk.ts';
import type { SentTransfer } from '../stand-ins/other-bank.ts';
import type { SentRecall } from '../stand-ins/recalling-payers.ts';
import { action, card, list, live, modePicker, optionsOf, type Panel } from './panel.ts';

const MODES: Record<DeskMode, string> = {
  wait: 'Waits for me',
  win: 'Gives everything back at once',
  lose: 'Says no at once',
  refuse: 'Does not take disputes',
  down: 'Is down',
  hang: 'Never answers a call',
};

const TONES = { waiting: 'neutral', won: 'good', lost: 'warning', withdrawn: 'neutral' } as const;

const aboutDispute = z.object({ kind: z.enum(['chargeback', 'recall', 'claim']), id: z.string() });
const decisionSchema = z.discriminatedUnion('step', [
  aboutDispute.extend({ step: z.literal('win'), amount: ruled(parseAmount) }),
  aboutDispute.extend({ step: z.enum(['lose', 'repeat']) }),
]);

export const disputesPanel: Panel = (http, { cardNetwork, otherBank }) => {
  const desks = {
    chargeback: cardNetwork.chargebacks,
    recall: otherBank.recalls,
    claim: otherBank.claims,
  };

  const allDesks = {
    get mode(): DeskMode {
      return desks.chargeback.mode;
    },
    set mode(mode) {
      for (const desk of Object.values(desks)) desk.mode = mode;
    },
  };
  const picker = modePicker(http, '/disputes/mode', allDesks, {
    label: 'The other side',
    modes: MODES,
  });

  const decisionForm = action(http, '/disputes/decisions', decisionSchema, (form) =>
    form.step === 'repeat'
      ? desks[form.kind].repeat(form.id)
      : desks[form.kind].decide(form.id, { wonCents: form.step === 'win' ? form.amount : 0 }),
  );

  const disputes = live(http, '/disputes', async () => {
    const filed = await Promise.all(Object.values(desks).map((desk) => desk.all()));
    const items = filed
      .flat()
      .sort((a, b) => b.position - a.position)
      .map(
        (one) =>
          html`${summary(one)} ${badge(TONES[one.state], one.state)}
          ${one.state !== 'withdrawn' && decisionForm(decisionButtons(one))}`,
      );

    return list(items, 'Open a payment in the app, and choose Help.');
  });

  return async () =>
    card(
      'Disputes from Pots',
      'Chargebacks, recalls and claims. To ignore one, leave it and move the clock.',
      html`${picker()} ${await disputes()}`,
    );
};

function summary({ kind, party, amountCents, reason, wonCents }: FiledDispute): Html {
  return html`<p class="grow">
    <strong>${euros(amountCents)} from ${party}</strong>
    <small
      >A ${kind} ·
      ${reason.replaceAll('_', ' ')}${wonCents > 0 && ` · ${euros(wonCents)} given back`}</small
    >
  </p>`;
}

function decisionButtons({ kind, id, amountCents, state }: FiledDispute): Html {
  return html`<div class="row">
    ${hiddenField('kind', kind)} ${hiddenField('id', id)}
    ${
      state === 'waiting'
        ? html`<input
              class="grow"
              name="amount"
              aria-label="Euros to give back"
              value="${centsToDecimal(amountCents)}"
            />
            <button class="quiet" name="step" value="win">Win</button>
            <button class="danger" name="step" value="lose">Lose</button>`
        : html`<button class="quiet" name="step" value="repeat">Send again</button>`
    }
  </div>`;
}

const RECALL_REASONS = {
  AC03: 'Wrong account',
  DUPL: 'Sent twice',
  AM09: 'Wrong amount',
  FRAD: 'Fraud',
};

const recallSchema = z.object({
  transferId: z.string(),
  reasonCode: z.literal(Object.keys(RECALL_REASONS)),
});

export const recallPanel: Panel = (http, { otherBank }) => {
  const recallForm = action(http, '/recalls', recallSchema, async ({ transferId, reasonCode }) => {
    await otherBank.payers.recall(transferId, { reasonCode });
  });

  const transfers = live(http, '/recalls', async () => {
    const recalls = await otherBank.payers.all();
    const items = (await otherBank.sent()).flatMap((transfer) => {
      const recall = recalls.find(({ transferId }) => transferId === transfer.id);
      if (recall) return html`${transferSummary(transfer)} ${answerOf(recall)}`;

      return transfer.returnCode
        ? []
        : html`${transferSummary(transfer)} ${recallForm(recallFields(transfer))}`;
    });

    return list(items, 'Send money from another bank first.');
  });

  return async () =>
    card(
      'Recall a transfer',
      'Another bank asks for money back that it sent, and the customer decides.',
      await transfers(),
    );
};

function transferSummary({ amountCents, payeeIban }: SentTransfer): Html {
  return html`<p class="grow">
    <strong>${euros(amountCents)}</strong> <small>To ${formatIban(payeeIban)}</small>
  </p>`;
}

function recallFields({ id }: SentTransfer): Html {
  return html`<div class="row">
    ${hiddenField('transferId', id)}
    <select class="grow" name="reasonCode" aria-label="Reason">
      ${optionsOf(RECALL_REASONS)}
    </select>
    <button class="quiet">Recall</button>
  </div>`;
}

function answerOf({ state, refusalCode }: SentRecall): Html {
  if (state === 'refused') return badge('warning', `refused: ${refusalCode}`);

  return badge(state === 'returned' ? 'good' : 'neutral', state);
}
