import type { Schedule, Timing } from '@pots/contract';
import { type ReactNode, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { useToday } from '../../api/account.ts';
import { useFormat } from '../../i18n/format.ts';
import { Badge } from '../../ui/badge.tsx';
import { Icon } from '../../ui/icon.tsx';
import { Row } from '../../ui/row.tsx';
import { TimingSheet } from './timing-sheet.tsx';
import { timingFault, timingToSave } from './timing.ts';
import { useWording } from './use-wording.ts';

interface Props {
  /** Null is now. */
  timing: Timing | null;
  replaced: Schedule | undefined;
  onChange: (timing: Timing) => void;
}

/** A form's row that says when it goes, and opens the date, the rhythm and the end. */
export function WhenRow({ timing, replaced, onChange }: Props): ReactNode {
  const { t } = useTranslation(['schedules', 'errors']);
  const { nearDate } = useFormat();
  const { rhythm, onDay } = useWording();
  const today = useToday();
  const [isOpen, setIsOpen] = useState(false);
  const fault = timing && timingFault(timing, replaced, today);

  function summary(): string {
    if (!timing) return t('when.now');
    if (fault) return t(`errors:${fault}`);

    const { firstDay, every, lastDay } = timing;
    return [
      rhythm(timingToSave(timing, replaced, today)),
      every && t(replaced ? 'when.next' : 'when.first', { onDay: onDay(firstDay) }),
      lastDay && t('when.through', { date: nearDate(lastDay, today) }),
    ]
      .filter(Boolean)
      .join(', ');
  }

  return (
    <>
      <Row
        leading={<Badge icon={timing?.every ? 'periodic' : 'calendar'} />}
        title={t('when.title')}
        subtitle={summary()}
        subtitleColour={fault ? 'danger' : 'muted'}
        trailing={<Icon name="expand" colour="muted" />}
        onPress={() => setIsOpen(true)}
      />
      {isOpen && (
        <TimingSheet
          timing={timing ?? { firstDay: today, every: null, lastDay: null }}
          replaced={replaced}
          onChange={onChange}
          onClose={() => setIsOpen(false)}
        />
      )}
    </>
  );
}
