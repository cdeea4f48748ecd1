import type { Card as DebitCard } from '@pots/contract';
import { useNavigation } from '@react-navigation/native';
import { type ReactNode, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { useIsOffline } from '../../api/account.ts';
import { ActionTiles, type TileAction } from '../../ui/action-tiles.tsx';
import { Button } from '../../ui/button.tsx';
import { ErrorNotice } from '../../ui/notice.tsx';
import { Sheet } from '../../ui/sheet.tsx';
import { Text } from '../../ui/text.tsx';
import { LockNotice } from '../emergency-lock/lock-notice.tsx';
import { NewPhoneNotice } from '../security/new-phone-notice.tsx';
import { StoppageNotice } from '../stoppages/stoppage-notice.tsx';
import { useBlockCard, useFreeze } from './api.ts';
import { LinkSheet } from './link-sheet.tsx';
import { useAllow } from './use-allow.ts';

export function CardActions({ card }: { card: DebitCard }): ReactNode {
  const { t } = useTranslation('cards');
  const navigation = useNavigation();
  const isOffline = useIsOffline();
  const [sheet, setSheet] = useState<'link' | 'lost'>();
  const close = (): void => setSheet(undefined);

  const freeze = useFreeze(card.id);
  const unfreeze = useAllow(card.id, 'unfreeze');
  const isFrozen = card.state === 'frozen';

  const toggle: TileAction = {
    icon: 'freeze',
    label: t('freeze.short'),
    name: t('freeze.title'),
    isOn: isFrozen,
    onPress: () => (isFrozen ? unfreeze.start() : freeze.mutate()),
    isDisabled: isOffline,
    isBusy: freeze.isPending || unfreeze.isPending,
  };
  const link: TileAction = {
    icon: 'link',
    label: t('linkedPot'),
    onPress: () => setSheet('link'),
    isDisabled: isOffline,
  };
  const controls: TileAction = {
    icon: 'controls',
    label: t('controls.short'),
    onPress: () => navigation.navigate('CardControls'),
  };
  const lost: TileAction = {
    icon: 'lost',
    label: t('lost.title'),
    onPress: () => setSheet('lost'),
    isDisabled: isOffline,
  };

  return (
    <>
      <ActionTiles
        actions={card.state === 'ordered' ? [link, lost] : [toggle, link, controls, lost]}
      />
      <ErrorNotice error={isFrozen ? unfreeze.error : freeze.error} />
      <LockNotice />
      <StoppageNotice kind="card_payments" />
      {isFrozen && <NewPhoneNotice about="unfreezing" />}

      {unfreeze.sheet}
      {sheet === 'link' && <LinkSheet card={card} onClose={close} />}
      {sheet === 'lost' && (
        <ReportLost
          card={card}
          onFreeze={() => freeze.mutate(undefined, { onSettled: close })}
          onClose={close}
        />
      )}
    </>
  );
}

interface LostProps {
  card: DebitCard;
  onFreeze: () => void;
  onClose: () => void;
}

function ReportLost({ card, onFreeze, onClose }: LostProps): ReactNode {
  const { t } = useTranslation('cards', { keyPrefix: 'lost' });
  const block = useBlockCard(card.id);

  return (
    <Sheet title={t('question')} onClose={onClose}>
      <Text colour="muted" isCentred>
        {t('explanation')}
      </Text>
      <ErrorNotice error={block.error} />
      <Button look="danger" label={t('action')} onPress={block.mutate} isBusy={block.isPending} />
      {card.state === 'active' && <Button look="plain" label={t('freeze')} onPress={onFreeze} />}
    </Sheet>
  );
}
