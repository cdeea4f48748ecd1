import type { Card as DebitCard } from '@pots/contract';
import { type ReactNode, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { useIsOffline, usePotOrMain } from '../../api/account.ts';
import { useCardChange } from '../../api/card.ts';
import { Badge, Tile } from '../../ui/badge.tsx';
import { Button } from '../../ui/button.tsx';
import { Card } from '../../ui/card.tsx';
import { ErrorNotice } from '../../ui/notice.tsx';
import { Row } from '../../ui/row.tsx';
import { Sheet } from '../../ui/sheet.tsx';
import { SwitchRow } from '../../ui/switch-row.tsx';
import { Text } from '../../ui/text.tsx';
import { NewPhoneNotice } from '../security/new-phone-notice.tsx';
import { LinkSheet } from './link-sheet.tsx';
import { useUnfreeze } from './use-unfreeze.ts';

export function CardControls({ card }: { card: DebitCard }): ReactNode {
  const { t } = useTranslation('cards');
  const isOffline = useIsOffline();
  const pot = usePotOrMain(card.linkedPotId);
  const [sheet, setSheet] = useState<'link' | 'lost'>();
  const close = (): void => setSheet(undefined);

  const freeze = useCardChange(
    (api) => api.freezeCard({ cardId: card.id, isFrozen: true }),
    ({ state }) => state === 'frozen',
  );
  const unfreeze = useUnfreeze(card.id);
  const isFrozen = card.state === 'frozen';
  const { error } = isFrozen ? unfreeze : freeze;

  return (
    <>
      {isFrozen && <NewPhoneNotice about="unfreezing" />}
      <Card>
        <Row
          leading={<Tile gradient={pot.colour} icon="pot" />}
          title={t('linkedPot')}
          subtitle={pot.name}
          onPress={() => setSheet('link')}
          isDisabled={isOffline}
        />
        {card.state !== 'ordered' && (
          <SwitchRow
            leading={<Badge icon="freeze" />}
            title={t('freeze.title')}
            subtitle={t('freeze.text')}
            isOn={isFrozen}
            onChange={(isOn) => (isOn ? freeze.mutate() : unfreeze.start())}
            isDisabled={isOffline || freeze.isPending || unfreeze.isPending}
            problem={error && <ErrorNotice error={error} />}
          />
        )}
        <Row
          leading={<Badge icon="lost" />}
          title={t('lost.title')}
          subtitle={t('lost.text')}
          onPress={() => setSheet('lost')}
          isDisabled={isOffline}
        />
      </Card>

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
  const block = useCardChange(
    (api) => api.blockCard({ cardId: card.id }),
    ({ state }) => state === 'blocked',
  );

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
