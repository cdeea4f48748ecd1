import { dayOf, type Decline, limits, shopOf } from '@pots/contract';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { useToday } from '../../api/account.ts';
import { useFormat } from '../../i18n/format.ts';
import { Badge } from '../../ui/badge.tsx';
import { Row } from '../../ui/row.tsx';
import { Text } from '../../ui/text.tsx';
import { faceOfShop, useScopeWording } from '../categories/rule-scope.ts';
import { DeclineRemedy } from './decline-remedy.tsx';

/** A declined payment with its cause. One of today also offers the tap that mends that cause. */
export function DeclineRow({ decline }: { decline: Decline }): ReactNode {
  const { t } = useTranslation(['cards', 'activity']);
  const { money, roundMoney } = useFormat();
  const wordingOf = useScopeWording();
  const { id, merchantName, reason, rule, potName, shortCents, amountCents, createdAt } = decline;

  const shop = merchantName && shopOf(merchantName).name;
  const cause = t([`declined.${reason}`, 'declined.unknown'], {
    pot: potName,
    amount: money(shortCents),
    cashLimit: roundMoney(limits.dailyCashCents),
  });
  const isAboutPot = reason === 'insufficient_funds' || reason === 'pot_locked';

  return (
    <>
      <Row
        leading={shop ? <Badge {...faceOfShop(shop)} /> : <Badge icon="card" />}
        title={shop || t('activity:cardPayment')}
        subtitle={
          rule && isAboutPot ? t('declinedByRule', { cause, name: wordingOf(rule).name }) : cause
        }
        subtitleColour="danger"
        figure={
          amountCents === 0 ? (
            <Text variant="caption" colour="muted">
              {t('check')}
            </Text>
          ) : (
            <Text colour="muted" style={{ textDecorationLine: 'line-through' }}>
              {money(amountCents)}
            </Text>
          )
        }
      />
      {useToday() <= dayOf(new Date(createdAt)) && <DeclineRemedy key={id} decline={decline} />}
    </>
  );
}
