import { type Card, isLinkedTo, type Pot } from '@pots/contract';
import { type ReactNode, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { useIsOffline, useToday } from '../../api/account.ts';
import { useCardLink } from '../../api/card.ts';
import { Badge } from '../../ui/badge.tsx';
import { Button } from '../../ui/button.tsx';
import { ErrorNotice } from '../../ui/notice.tsx';
import { Row } from '../../ui/row.tsx';
import { Sheet } from '../../ui/sheet.tsx';
import { LinkButton } from './link-button.tsx';
import { LastDayField, nextSunday, useLinkEnd, usualPotId } from './link-end.tsx';

interface Props {
  card: Card;
  pot: Pot;
}

export function canLinkForAWhile(card: Card, pot: Pot): boolean {
  return card.state !== 'blocked' && !pot.lock && usualPotId(card) !== pot.id;
}

/** Has the card pay from this pot through a last day. */
export function LinkForAWhileRow({ card, pot }: Props): ReactNode {
  const { t } = useTranslation('cards', { keyPrefix: 'forAWhile' });
  const linkEnd = useLinkEnd();
  const [isOpen, setIsOpen] = useState(false);

  return (
    <>
      <Row
        leading={<Badge icon="card" />}
        title={t('title')}
        subtitle={linkEnd && isLinkedTo(card, pot.id) ? t('end', linkEnd) : t('text')}
        onPress={() => setIsOpen(true)}
        isDisabled={useIsOffline()}
      />
      {isOpen && <LastDaySheet card={card} pot={pot} onClose={() => setIsOpen(false)} />}
    </>
  );
}

function LastDaySheet({ card, pot, onClose }: Props & { onClose: () => void }): ReactNode {
  const { t } = useTranslation('cards', { keyPrefix: 'forAWhile' });
  const isOffline = useIsOffline();
  const today = useToday();

  const running = isLinkedTo(card, pot.id) ? card.linkEnd : null;
  const [until, setUntil] = useState(running?.until ?? nextSunday(today));

  const switchBack = useCardLink();

  return (
    <Sheet title={t('title')} onClose={onClose}>
      <LastDayField value={until} onChange={setUntil} />
      <LinkButton card={card} link={{ potId: pot.id, until }} onLinked={onClose} />

      <ErrorNotice error={switchBack.error} />
      {running && (
        <Button
          look="plain"
          label={t('stop')}
          onPress={() =>
            switchBack.mutate({ cardId: card.id, potId: usualPotId(card) }, { onSuccess: onClose })
          }
          isDisabled={isOffline}
          isBusy={switchBack.isPending}
        />
      )}
    </Sheet>
  );
}
