import type { Account } from '../account.ts';
import type { Command } from '../commands.ts';
import { decideCardCommand } from './card-payments.ts';
import { expire } from '../../banking/cards/operations/release.ts';
import type { Context, Decision } from './decision.ts';
import { changePot, move } from './moves.ts';
import { credit, payInterest, repay } from './own-money.ts';
import { concludePayment, hold } from './payments.ts';

/** The rules of money. They change nothing and do no I/O. */
export function decide(account: Account, command: Command, context: Context): Decision {
  switch (command.kind) {
    case 'move':
      return move(account, command, context);
    case 'changePot':
      return changePot(account, command, context);
    case 'payInterest':
      return payInterest(account, command, context);
    case 'credit':
      return credit(account, command, context);
    case 'repay':
      return repay(account, command, context);

    case 'hold':
      return hold(account, command, context);
    case 'refuse':
      return { refusal: command.code };
    case 'settle':
    case 'release':
    case 'reverse':
      return concludePayment(account, command, context);

    case 'expire':
      return expire(account, command, context);
    case 'verifyCard':
    case 'authorise':
    case 'capture':
    case 'void':
    case 'refund':
      return decideCardCommand(account, command, context);
  }
}
