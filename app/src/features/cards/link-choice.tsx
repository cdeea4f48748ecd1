import type { Card as DebitCard } from '@pots/contract';
import { useState, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { useCardLink } from '../../api/card.ts';
import { useToday } from '../../api/overview.ts';
import { Card } from '../../ui/card.tsx';
import { ErrorNotice } from '../../ui/notice.tsx';
import { OptionList } from '../../ui/picker.tsx';
import { Sheet } from '../../ui/sheet.tsx';
import { SwitchRow } from '../../ui/switch-row.tsx';
import { usePotOptions } from '../pots/pot-choice.tsx';
import { LinkButton, type Link } from './link-button.tsx';
import { LastDayField, nextSunday } from './link-end.tsx';

interface Props {
  card: DebitCard;
  onLinked?: () => void;
}

/** The pots, with a tick at the one that the card pays from. Choosing another links that one. */
export function LinkChoice({ card, onLinked }: Props): ReactNode {
  const link = useCardLink();

  return (
    <>
      <ErrorNotice error={link.error} />
      <OptionList
        options={usePotOptions('from')}
        value={card.linkedPotId}
        onChange={(potId) => link.mutate({ cardId: card.id, potId }, { onSuccess: onLinked })}
      />
    </>
  );
}

/** One tap links a pot. A link with a last day has several parts, which wait for one button. */
export function LinkSheet({ card, onClose }: { card: DebitCard; onClose: () => void }): ReactNode {
  const { t } = useTranslation('cards');
  const today = useToday();
  const options = usePotOptions('from');

  const current: Link = { potId: card.linkedPotId, until: card.linkEnd?.until };
  const [draft, setDraft] = useState(current.until ? current : undefined);
  const edit = (change: Partial<Link>): void => setDraft({ ...current, ...draft, ...change });

  return (
    <Sheet
      title={t('whichPot')}
      onClose={onClose}
      footer={draft && <LinkButton card={card} link={draft} onLinked={onClose} />}
    >
      <Card>
        <SwitchRow
          title={t('forAWhile.switch')}
          isOn={draft?.until !== undefined}
          onChange={(isOn) => edit({ until: isOn ? nextSunday(today) : undefined })}
        />
      </Card>
      {draft?.until && <LastDayField value={draft.until} onChange={(until) => edit({ until })} />}
      {draft ? (
        <OptionList options={options} value={draft.potId} onChange={(potId) => edit({ potId })} />
      ) : (
        <LinkChoice card={card} onLinked={onClose} />
      )}
    </Sheet>
  );
}
