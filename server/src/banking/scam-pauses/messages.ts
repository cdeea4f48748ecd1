import { dayOf } from '@pots/contract';
import { sql } from 'kysely';
import type { MessageType } from '../../bank/messages/message-type.ts';
import { paymentsThat } from '../../payments/books.ts';
import { DAY_MS } from '../../platform/clock.ts';
import { newsOf, opensTransaction, type PaymentNews } from '../accounts/payment-news.ts';
import { transfersLetGo } from './operations/end-pause.ts';
import { IS_PAUSED, isPaused } from './operations/paused-transfers.ts';

const transferPaused: MessageType<PaymentNews & { leavesAt: string }> = {
  kind: 'transfer_paused',
  topic: 'security',
  discreetTitle: { en: 'We paused a transfer', nl: 'We hebben een overboeking gepauzeerd' },
  en: ({ amountCents, name, leavesAt }, say) => [
    `We paused ${say.money(amountCents)} to ${name}`,
    `It leaves on ${say.day(dayOf(new Date(leavesAt)))} at ${say.time(leavesAt)}, unless you cancel it in the app.`,
    'Did someone ask you to move this money? Hang up and cancel it. We never call about a payment, and there is no such thing as a safe account. Nobody can shorten the wait.',
  ],
  nl: ({ amountCents, name, leavesAt }, say) => [
    `We hebben ${say.money(amountCents)} naar ${name} gepauzeerd`,
    `Het geld vertrekt op ${say.day(dayOf(new Date(leavesAt)))} om ${say.time(leavesAt)}, tenzij je het in de app annuleert.`,
    'Vroeg iemand je dit geld over te maken? Hang op en annuleer het. Wij bellen nooit over een betaling, en een kluisrekening bestaat niet. Niemand kan het wachten verkorten.',
  ],
  opens: opensTransaction,
  isMailed: () => true,
  need: {
    // A block or a lock can hold it far beyond its time.
    lastsMs: () => 30 * DAY_MS,
    find: sql.raw(`(select true from payments where id = messages.payment_id and ${IS_PAUSED})`),
    action: (facts) => ({
      label: { en: 'See or cancel it', nl: 'Bekijk of annuleer' },
      opens: opensTransaction(facts),
    }),
  },
  from: (commit) =>
    paymentsThat(commit, 'hold', ['transfer_out'])
      .filter(isPaused)
      .map((payment) => ({ ...newsOf(commit, payment), leavesAt: payment.pausedUntil })),
};

const pausedTransferLeft: MessageType<PaymentNews> = {
  kind: 'paused_transfer_left',
  topic: 'security',
  discreetTitle: { en: 'A paused transfer has left', nl: 'Een gepauzeerde overboeking is weg' },
  en: ({ amountCents, name }, say) => [
    `${say.money(amountCents)} has left for ${name}`,
    'The pause is over. If you doubt this payment, open it and ask for help at once.',
  ],
  nl: ({ amountCents, name }, say) => [
    `${say.money(amountCents)} is verstuurd naar ${name}`,
    'De pauze is voorbij. Twijfel je over deze betaling? Open haar en vraag meteen om hulp.',
  ],
  opens: opensTransaction,
  from: (commit) => transfersLetGo(commit).map((payment) => newsOf(commit, payment)),
};

export const messages = [transferPaused, pausedTransferLeft];
