import type { MessageKind } from '@pots/contract';
import { exactlyOnce } from './exactly-once.ts';
import type { Booking, News } from './journal.ts';
import type { Resident, Town } from './town.ts';

/** They are about none of the journal's payments, or depend on which of them came first. */
const UNFORESEEN: MessageKind[] = [
  'launched',
  'interest_paid',
  'collection_announced',
  'shortfall',
];
const MARK = /\w{8}(?:-\w{4}){3}-\w{12}/u;

/** Each incoming payment, failure and decline has one message, and nothing else has any. */
export async function checkInboxes(
  { residents, journal }: Town,
  promised: Booking[],
  marksByTransaction: Map<string, string>,
): Promise<string[]> {
  const describe = ({ kind, mark, iban }: News): string => `${kind} about ${mark} for ${iban}`;

  async function inboxOf({ customer, iban }: Resident): Promise<News[]> {
    const messages = (await customer.inbox()).filter(({ kind }) => !UNFORESEEN.includes(kind));

    return messages.map(({ kind, transactionId, title, text }) => {
      const mark = transactionId
        ? marksByTransaction.get(transactionId)
        : MARK.exec(`${title.en} ${text.en}`)?.[0];

      return { kind, iban, mark: mark ?? 'nothing' };
    });
  }

  const aboutBookings = residents.flatMap(({ mainId, iban }) =>
    promised.flatMap((booking) => {
      const kind = booking.potId === mainId && kindOf(booking);
      return kind ? { kind, iban, mark: booking.mark } : [];
    }),
  );
  const found = (await Promise.all(residents.map(inboxOf))).flat();

  return exactlyOnce([...aboutBookings, ...journal.setbacks].map(describe), found.map(describe));
}

function kindOf({ type, state, message }: Booking): MessageKind | undefined {
  if (message) return message;
  if (state === 'failed') return 'payment_failed';
  if (type === 'ideal_topup') return 'topup_arrived';

  return type === 'transfer_in' ? 'money_in' : undefined;
}
