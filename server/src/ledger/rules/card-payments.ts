import { payingPotId, type Account, type CardPayment } from '../account.ts';
import type { CardCommand } from '../commands.ts';
import { authorise, verifyCard } from '../../banking/cards/operations/authorise.ts';
import { refund } from '../../payments/refunds.ts';
import { voidReservation } from '../../banking/cards/operations/release.ts';
import { capture } from '../../banking/cards/operations/settle.ts';
import type { Context, Decision } from './decision.ts';

export function decideCardCommand(
  account: Account,
  command: CardCommand,
  context: Context,
): Decision {
  const card = account.cards.get(command.cardId);
  if (!card) return { refusal: 'not_found' };

  // Whichever message comes first ties the payment to the pot that is linked at that moment.
  const paymentOf = (paymentId: string): CardPayment =>
    account.cardPayments.get(paymentId) ?? newPayment(paymentId, payingPotId(card, context.today));

  switch (command.kind) {
    case 'verifyCard':
      return verifyCard(account, card, command, context);
    case 'authorise':
      return authorise(account, { card, payment: paymentOf(command.paymentId) }, command, context);
    case 'capture':
      return capture(account, paymentOf(command.paymentId), command, context);
    case 'void':
      return voidReservation(account, paymentOf(command.paymentId), command, context);
    case 'refund':
      return refund(
        account,
        command.paymentId ? paymentOf(command.paymentId) : undefined,
        command,
        context,
      );
  }
}

function newPayment(paymentId: string, potId: string): CardPayment {
  return {
    paymentId,
    potId,
    refundPotId: null,
    holdId: null,
    expiresAt: null,
    authorisedCents: 0,
    reversedCents: 0,
    settledCents: 0,
    spentDay: null,
    spentCents: 0,
    isClosed: false,
  };
}
