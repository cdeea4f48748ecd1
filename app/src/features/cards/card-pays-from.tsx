import { useNavigation } from '@react-navigation/native';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { useAccount, usePotOrMain } from '../../api/account.ts';
import { useCardRules } from '../../api/card-rules.ts';
import { useFormat } from '../../i18n/format.ts';
import { Tile } from '../../ui/badge.tsx';
import { Card } from '../../ui/card.tsx';
import { Row } from '../../ui/row.tsx';
import { useLinkEnd } from './link-end.tsx';

export function CardPaysFrom(): ReactNode {
  const { t } = useTranslation(['cards', 'ui']);
  const { money } = useFormat();
  const navigation = useNavigation();
  const card = useAccount((account) => account.card);
  const pot = usePotOrMain(card?.linkedPotId);
  const linkEnd = useLinkEnd();
  const hasRules = useCardRules().some(({ potId }) => potId !== pot.id);

  if (!card || card.state === 'blocked') return null;

  const status =
    card.state === 'active'
      ? t('available', { amount: money(pot.balanceCents) })
      : t([`state.${card.state}`, 'ui:unknownStatus.title']);

  return (
    <Card>
      <Row
        leading={<Tile gradient={pot.colour} icon={card.state === 'frozen' ? 'freeze' : 'card'} />}
        title={t(hasRules ? 'cardUsuallyPaysFrom' : 'cardPaysFrom', { pot: pot.name })}
        subtitle={linkEnd ? `${status} · ${t('forAWhile.until', linkEnd)}` : status}
        onPress={() => navigation.navigate('Tabs', { screen: 'Card' })}
      />
    </Card>
  );
}
