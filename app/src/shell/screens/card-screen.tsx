import type { Card } from '@pots/contract';
import { useNavigation } from '@react-navigation/native';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { useAccount, useIsOffline } from '../../api/account.ts';
import { TransactionList } from '../../features/activity/transaction-list.tsx';
import { CardRules } from '../../features/card-rules/card-rules.tsx';
import { CardActions } from '../../features/cards/card-actions.tsx';
import { CardFace } from '../../features/cards/card-face.tsx';
import { Button } from '../../ui/button.tsx';
import { Intro, Screen, TabTitle, useEdges } from '../../ui/screen.tsx';
import { Stack } from '../../ui/stack.tsx';
import { Text } from '../../ui/text.tsx';
import { size } from '../../ui/theme.ts';

const INTRO_BY_STATE = {
  ordered: 'onItsWay',
  active: undefined,
  frozen: undefined,
  blocked: 'blocked',
} as const;

export function CardScreen(): ReactNode {
  const { t } = useTranslation(['cards', 'ui']);
  const card = useAccount((account) => account.card);
  const { top } = useEdges();
  const title = <TabTitle title={t('ui:tabs.Card')} />;

  if (!card) {
    return (
      <Screen header={title} footer={<NextStep card={card} />}>
        <CardFace card={card} />
        <Intro title={t('offer.title')} text={t('offer.text')} />
      </Screen>
    );
  }

  const intro = INTRO_BY_STATE[card.state];

  return (
    <Stack fills gap={0} style={{ paddingTop: top }}>
      <TransactionList
        filter={{ type: 'card' }}
        bar={title}
        header={
          <Stack style={{ paddingHorizontal: size.margin, paddingTop: 4 }}>
            <CardFace card={card} />
            {intro && <Intro title={t(`${intro}.title`)} text={t(`${intro}.text`)} />}
            {card.state !== 'blocked' && (
              <>
                <CardActions card={card} />
                <CardRules />
              </>
            )}
          </Stack>
        }
        whenEmpty={
          !intro && (
            <Text colour="muted" isCentred>
              {t('noPayments')}
            </Text>
          )
        }
      />

      {intro && (
        <Stack style={{ padding: size.margin, paddingTop: 8 }}>
          <NextStep card={card} />
        </Stack>
      )}
    </Stack>
  );
}

function NextStep({ card }: { card: Card | null }): ReactNode {
  const { t } = useTranslation('cards');
  const navigation = useNavigation();

  const action =
    card?.state === 'ordered'
      ? {
          label: t('activate.action'),
          onPress: () => navigation.navigate('ActivateCard', { cardId: card.id }),
        }
      : { label: t('order.action'), onPress: () => navigation.navigate('OrderCard') };

  return <Button {...action} isDisabled={useIsOffline()} />;
}
