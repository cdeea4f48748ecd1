import type { Card as DebitCard } from '@pots/contract';
import { type ReactNode, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { useToday } from '../../api/account.ts';
import { Card } from '../../ui/card.tsx';
import { OptionList } from '../../ui/picker.tsx';
import { Sheet } from '../../ui/sheet.tsx';
import { SwitchRow } from '../../ui/switch-row.tsx';
import { LinkedPotChoice } from '../pots/linked-pot-choice.tsx';
import { usePotOptions } from '../pots/pot-choice.tsx';
import { type Link, LinkButton } from './link-button.tsx';
import { LastDayField, nextSunday } from './link-end.tsx';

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
        <LinkedPotChoice card={card} onLinked={onClose} />
      )}
    </Sheet>
  );
}
