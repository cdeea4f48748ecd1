import type { Day } from '@pots/contract';
import { type ReactNode, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { useToday } from '../../api/account.ts';
import { DateField } from '../../device/date-field.tsx';
import { useFormat } from '../../i18n/format.ts';
import { Button, Chip } from '../../ui/button.tsx';
import { type Period, periodNamed } from '../../ui/periods.ts';
import { OptionList } from '../../ui/picker.tsx';
import { Sheet } from '../../ui/sheet.tsx';

const PRESETS = ['always', 'thisMonth', 'lastMonth', 'thisYear', 'lastYear'] as const;
type Preset = (typeof PRESETS)[number];

interface Props extends Partial<Period> {
  showsUnused: boolean;
  onChange: (period: Partial<Period>) => void;
}

export function PeriodFilter({ from, to, showsUnused, onChange }: Props): ReactNode {
  const { t } = useTranslation(['search', 'ui']);
  const [isOpen, setIsOpen] = useState(false);
  const close = (): void => setIsOpen(false);

  const today = useToday();
  const daysOf = (name: Preset): Partial<Period> =>
    name === 'always' ? {} : periodNamed(name, today);
  const preset = PRESETS.find((name) => daysOf(name).from === from && daysOf(name).to === to);
  const dates = useDatesText({ from, to });

  return (
    <>
      {(showsUnused || preset !== 'always') && (
        <Chip
          label={preset ? t(`period.${preset}`) : dates}
          icon="expand"
          isActive={preset !== 'always'}
          onPress={() => setIsOpen(true)}
        />
      )}

      {isOpen && (
        <Sheet title={t('period.title')} onClose={close}>
          <OptionList
            options={PRESETS.map((value) => ({ value, title: t(`period.${value}`) }))}
            value={preset}
            onChange={(name = 'always') => {
              close();
              onChange(daysOf(name));
            }}
          />
          <DateField
            today={today}
            label={t('period.from')}
            value={from}
            onChange={(day) => onChange({ from: day, to: to && to < day ? undefined : to })}
          />
          <DateField
            today={today}
            label={t('period.to')}
            value={to}
            onChange={(day) => onChange({ from: from && from > day ? undefined : from, to: day })}
          />
          <Button label={t('ui:done')} onPress={close} />
        </Sheet>
      )}
    </>
  );
}

function useDatesText({ from, to }: Partial<Period>): string {
  const { t } = useTranslation('search', { keyPrefix: 'period' });
  const { shortMonth } = useFormat();
  const date = (day: Day): string =>
    `${Number(day.slice(8))} ${shortMonth(day)} ${day.slice(0, 4)}`;

  if (from && to) return from === to ? date(from) : `${date(from)} – ${date(to)}`;
  if (from) return t('since', { date: date(from) });

  return to ? t('until', { date: date(to) }) : t('always');
}
