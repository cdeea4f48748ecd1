import type { Story, Transaction } from '@pots/contract';
import { StackActions, useNavigation } from '@react-navigation/native';
import type { UseQueryResult } from '@tanstack/react-query';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { useIsOffline, useToday } from '../../api/account.ts';
import { useFormat } from '../../i18n/format.ts';
import { Badge } from '../../ui/badge.tsx';
import { Card } from '../../ui/card.tsx';
import { NotLoaded } from '../../ui/loaded.tsx';
import { Row } from '../../ui/row.tsx';
import { Text } from '../../ui/text.tsx';
import { RefundRow } from '../cards/refunds.tsx';
import { Steps } from '../payments/steps.tsx';
import { faceOf, kindOf } from '../payments/transaction-wording.ts';
import { useOpenTransaction } from '../payments/use-open-transaction.ts';

interface Props {
  transaction: Transaction;
  query: UseQueryResult<Story>;
}

/** Its steps, its adjustments, the moves that came with it, and the year at its counterparty. */
export function PaymentStory({ transaction, query }: Props): ReactNode {
  if (!query.data) return transaction.type !== 'internal' && <NoStory query={query} />;

  const { steps, moves, adjustments = [], year } = query.data;
  // A change of pot has its own row, and one step is what the top of the page says.
  const savings = moves.filter(({ kind }) => kind !== 'pot_change');

  return (
    <>
      {steps.length > 1 && <StorySteps steps={steps} />}
      {adjustments.length > 0 && (
        <Card>
          {adjustments.map((adjustment) => (
            <RefundRow key={adjustment.id} refund={adjustment} />
          ))}
        </Card>
      )}
      {savings.length > 0 && (
        <Card>
          {savings.map((move) => (
            <MoveRow key={move.id} move={move} />
          ))}
        </Card>
      )}
      {year && year.count > 1 && <YearAtParty transaction={transaction} {...year} />}
    </>
  );
}

/** No skeleton: many payments have nothing to add, and the page would jump for nothing. */
function NoStory({ query }: Pick<Props, 'query'>): ReactNode {
  const { t } = useTranslation('story');
  if (!useIsOffline()) return query.errorUpdateCount > 0 && <NotLoaded query={query} isSmall />;

  return (
    <Text variant="caption" colour="muted" isCentred>
      {t('offline')}
    </Text>
  );
}

function StorySteps({ steps }: Pick<Story, 'steps'>): ReactNode {
  const { t } = useTranslation('story', { keyPrefix: 'step' });
  const { money } = useFormat();

  const worded = steps.map(({ step, amountCents, at }) => ({
    text: t([step, 'unknown'], { amount: money(Math.abs(amountCents)) }),
    at,
    isSetback: step === 'failed' || step === 'returned',
  }));

  return <Steps steps={worded} />;
}

function MoveRow({ move }: { move: Transaction }): ReactNode {
  const { t } = useTranslation('story', { keyPrefix: 'move' });
  const activity = useTranslation('activity');
  const facts = { amount: useFormat().money(move.amountCents), pot: move.potName };

  return (
    <Row
      leading={<Badge {...faceOf(move)} />}
      title={t(move.kind === 'round_up' ? 'saved' : 'moved', facts)}
      subtitle={kindOf(activity.t, move)}
      onPress={useOpenTransaction(move)}
    />
  );
}

function YearAtParty({
  transaction,
  year,
  count,
  cents,
}: Pick<Props, 'transaction'> & NonNullable<Story['year']>): ReactNode {
  const { t } = useTranslation('story', { keyPrefix: 'year' });
  const { money, language } = useFormat();
  const navigation = useNavigation();
  const isThisYear = useToday().startsWith(String(year));
  const { kind, partyKey, partyName: name, purchase } = transaction;
  if (!partyKey || !name) return null;

  const isVisit = kind === 'card_payment' && (purchase?.channel ?? 'shop') === 'shop';

  return (
    <Card>
      <Row
        title={t(isVisit ? 'visits' : 'payments', {
          number: count.toLocaleString(language),
          when: isThisYear ? t('thisYear') : t('otherYear', { year }),
        })}
        subtitle={t('inAll', { amount: money(cents) })}
        onPress={() =>
          navigation.dispatch(StackActions.push('PartyPayments', { partyKey, name, year }))
        }
      />
    </Card>
  );
}
