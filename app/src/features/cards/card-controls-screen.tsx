import { type Card as DebitCard, type CardUse, cardUses, limits } from '@pots/contract';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { useAccount, useIsOffline } from '../../api/account.ts';
import { useCardChange } from '../../api/card.ts';
import { useFormat } from '../../i18n/format.ts';
import type { AccountRoutes, ScreenProps } from '../../navigation/routes.ts';
import { Badge } from '../../ui/badge.tsx';
import { Card, Section } from '../../ui/card.tsx';
import type { IconName } from '../../ui/icon.tsx';
import { EmptyState } from '../../ui/message.tsx';
import { ErrorNotice, Notice } from '../../ui/notice.tsx';
import { Row } from '../../ui/row.tsx';
import { Screen, TopBar } from '../../ui/screen.tsx';
import { SwitchRow } from '../../ui/switch-row.tsx';
import { Text } from '../../ui/text.tsx';
import { LockNotice } from '../emergency-lock/lock-notice.tsx';
import { useNewUntil } from '../security/api.ts';
import { NewPhoneNotice } from '../security/new-phone-notice.tsx';
import { isWithheld, useAllow } from './use-allow.ts';

const ICONS: Record<CardUse, IconName> = { online: 'bag', cash: 'cash', outside_europe: 'globe' };

export function CardControlsScreen({
  navigation,
}: ScreenProps<AccountRoutes, 'CardControls'>): ReactNode {
  const { t } = useTranslation(['cards', 'errors']);
  const card = useAccount((account) => account.card);
  const isOffline = useIsOffline();
  const isPhoneNew = useNewUntil() !== undefined;
  const header = <TopBar title={t('controls.title')} />;

  // An old message can lead here.
  if (!card || card.state === 'blocked') {
    return (
      <Screen header={header}>
        <EmptyState icon="card" title={t('errors:card_blocked')} />
      </Screen>
    );
  }

  return (
    <Screen header={header}>
      <LockNotice />
      <NewPhoneNotice about="cardControls" />
      {card.state === 'frozen' && (
        <Notice icon="freeze" title={t('errors:card_frozen')} text={t('controls.frozen')} />
      )}

      <Section title={t('controls.where')}>
        <Card>
          {cardUses.map((use) => (
            <UseSwitch key={use} card={card} use={use} />
          ))}
        </Card>
        <Text variant="caption" colour="muted">
          {t('controls.text')}
        </Text>
      </Section>

      {card.state !== 'ordered' && (
        <Card>
          <Row
            leading={<Badge icon="password" />}
            title={t('changePin.title')}
            subtitle={t('changePin.text')}
            onPress={() => navigation.navigate('ChangePin', { cardId: card.id })}
            isDisabled={isOffline || isPhoneNew}
          />
        </Card>
      )}
    </Screen>
  );
}

function UseSwitch({ card, use }: { card: DebitCard; use: CardUse }): ReactNode {
  const { t } = useTranslation('cards', { keyPrefix: 'controls' });
  const { roundMoney } = useFormat();
  const isOn = !isWithheld(card, use);

  const switchOn = useAllow(card.id, use);
  const switchOff = useCardChange(
    (api) => api.switchOffCardUse({ cardId: card.id, use }),
    (changed) => isWithheld(changed, use),
  );
  const { error } = isOn ? switchOff : switchOn;

  return (
    <>
      <SwitchRow
        leading={<Badge icon={ICONS[use]} />}
        title={t(`${use}.title`)}
        subtitle={t(`${use}.text`, { limit: roundMoney(limits.dailyCashCents) })}
        isOn={isOn}
        onChange={() => (isOn ? switchOff.mutate() : switchOn.start())}
        isDisabled={useIsOffline() || switchOff.isPending || switchOn.isPending}
        problem={error && <ErrorNotice error={error} />}
      />
      {switchOn.sheet}
    </>
  );
}
