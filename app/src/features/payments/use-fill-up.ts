import type { Pot } from '@pots/contract';
import { useNavigation } from '@react-navigation/native';
import { useTranslation } from 'react-i18next';
import { useAccount } from '../../api/account.ts';
import { useFormat } from '../../i18n/format.ts';
import { useSession } from '../../session/use-session.ts';
import { useAction } from '../../ui/use-action.ts';
import { potToDrawOn } from './pot-to-draw-on.ts';
import { sendMove } from './send-once.ts';

interface FillUp {
  /** Undefined where no other pot can give the amount. */
  source: Pot | undefined;
  /** For the one button: the move, or else adding money. */
  button: { label: string; onPress: () => void; isBusy?: boolean };
  error: Error | null;
}

/** Mends a pot that is short with one tap. */
export function useFillUp(
  pot: Pot,
  amountCents: number,
  mayGive: (other: Pot) => boolean = () => true,
): FillUp {
  const { t } = useTranslation(['payments', 'topups']);
  const { roundMoney } = useFormat();
  const navigation = useNavigation();
  const session = useSession();

  const others = useAccount(({ pots }) => pots).filter(
    (other) => other.id !== pot.id && mayGive(other),
  );
  const source = potToDrawOn(others, amountCents);

  const move = useAction({
    mutationFn: (from: Pot) => sendMove(session, { from, to: pot, amountCents }),
    onSuccess: (sent) => sent.unanswered && navigation.navigate('PaymentResult', sent),
  });

  const button = source
    ? {
        label: t('fillUp', { amount: roundMoney(amountCents), pot: source.name }),
        onPress: () => move.mutate(source),
        isBusy: move.isPending || move.data?.transaction !== undefined,
      }
    : {
        label: t('topups:addMoney'),
        onPress: () => navigation.navigate('Topup', { potId: pot.id, amountCents }),
      };

  return { source, button, error: move.error };
}
