import { limits, type Topup } from '@pots/contract';
import { type ReactNode, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { useIsOffline, usePotOrMain } from '../../api/account.ts';
import { useFormat } from '../../i18n/format.ts';
import { endFlowWith } from '../../navigation/end-flow.ts';
import type { AccountRoutes, ScreenProps } from '../../navigation/routes.ts';
import { useSession } from '../../session/use-session.ts';
import { AmountChip } from '../../ui/amount-chip.tsx';
import { AmountPad, TypedAmount } from '../../ui/amount-pad.tsx';
import { Button } from '../../ui/button.tsx';
import { Card } from '../../ui/card.tsx';
import { valueOf } from '../../ui/form.tsx';
import { ErrorNotice } from '../../ui/notice.tsx';
import { KeypadScreen, TopBar } from '../../ui/screen.tsx';
import { useAction } from '../../ui/use-action.ts';
import { parseAmountWithin } from '../payments/amount-rules.ts';
import { PotChoice } from '../pots/pot-choice.tsx';

const SUGGESTIONS_CENTS = [25_00, 100_00, 500_00];

export function TopupScreen({
  navigation,
  route: { params },
}: ScreenProps<AccountRoutes, 'Topup'>): ReactNode {
  const { t } = useTranslation('topups');
  const { money, typedMoney } = useFormat();
  const { api, device } = useSession();
  const isOffline = useIsOffline();

  const [potId, setPotId] = useState(params?.potId);
  const [text, setText] = useState(params ? typedMoney(params.amountCents) : '');
  const pot = usePotOrMain(potId);
  const amount = parseAmountWithin(text, { topup_limit_exceeded: limits.topupCents });
  const cents = amount.ok ? amount.value : undefined;

  const checkOut = useAction({
    async mutationFn(amountCents: number) {
      const topup = await api.createTopup({ amountCents, potId: pot.id });
      await device.openCheckout(topup.checkoutUrl, topup.returnUrl);

      return topup;
    },
  });

  const showResult = ({ id }: Topup): void =>
    navigation.dispatch(endFlowWith('TopupResult', { topupId: id }));

  return (
    <KeypadScreen
      header={<TopBar title={t('ideal.title')} />}
      footer={
        <>
          <AmountPad text={text} onChange={setText} />
          <ErrorNotice error={checkOut.error} text={t('nothingTaken')} changesNothing />
          <Button
            label={cents ? t('action', { amount: money(cents) }) : t('ideal.title')}
            onPress={() => checkOut.mutate(valueOf(amount), { onSuccess: showResult })}
            isDisabled={!cents || isOffline}
            isBusy={checkOut.isPending}
          />
        </>
      }
    >
      <Card>
        <PotChoice side="to" pot={pot} amountCents={cents} onChange={setPotId} />
      </Card>

      <TypedAmount text={text} onChange={setText} amount={amount}>
        {SUGGESTIONS_CENTS.map((suggestion) => (
          <AmountChip key={suggestion} cents={suggestion} onPick={setText} />
        ))}
      </TypedAmount>
    </KeypadScreen>
  );
}
