import type { Pot } from '@pots/contract';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { useAccount } from '../../api/account.ts';
import { useFormat } from '../../i18n/format.ts';
import { Icon } from '../../ui/icon.tsx';
import { type Option, Picker } from '../../ui/picker.tsx';
import { Row } from '../../ui/row.tsx';
import { PotTile } from './pot-face.tsx';
import { useLockText } from './use-lock-text.ts';

type Side = 'from' | 'to';

/** The pots to choose from. A locked one says so, and cannot be chosen to take money from. */
export function usePotOptions(side?: Side): Option<string>[] {
  const { money } = useFormat();
  const lockText = useLockText();

  return useAccount(({ pots }) => pots).map((pot) => ({
    value: pot.id,
    title: pot.name,
    subtitle: money(pot.balanceCents) + (pot.lock ? ` · ${lockText(pot.lock)}` : ''),
    leading: <PotTile pot={pot} />,
    isDisabled: side === 'from' && pot.lock !== null,
  }));
}

interface Props {
  side: Side;
  pot: Pot;
  /** What is about to leave or arrive, once that is known. */
  amountCents: number | undefined;
  onChange: (potId: string) => void;
  /** The title above the pots, in place of the usual one. */
  question?: string;
  isTight?: boolean;
  isDisabled?: boolean;
}

/** The pot on one side of a payment, and what it will hold afterwards. */
export function PotChoice({
  side,
  pot,
  amountCents,
  onChange,
  question,
  isTight,
  isDisabled,
}: Props): ReactNode {
  const { t } = useTranslation('pots');
  const { money } = useFormat();
  const lockText = useLockText();
  const obstacle = side === 'from' && pot.lock ? lockText(pot.lock) : undefined;

  const afterCents =
    amountCents && pot.balanceCents + (side === 'from' ? -amountCents : amountCents);

  function balanceText(): string {
    if (afterCents === undefined) return money(pot.balanceCents);
    if (isTight) return t('choice.after', { amount: money(afterCents) });

    return `${money(pot.balanceCents)} → ${money(afterCents)}`;
  }

  return (
    <Picker
      title={question ?? t(`choice.${side}.title`)}
      options={usePotOptions(side)}
      value={pot.id}
      onChange={onChange}
    >
      {(open) => (
        <Row
          leading={<PotTile pot={pot} />}
          title={t(`choice.${side}.row`, { name: pot.name })}
          subtitle={obstacle ?? balanceText()}
          subtitleColour={obstacle ? 'danger' : 'muted'}
          trailing={<Icon name="expand" colour="muted" />}
          onPress={open}
          isTight={isTight}
          isDisabled={isDisabled}
        />
      )}
    </Picker>
  );
}
