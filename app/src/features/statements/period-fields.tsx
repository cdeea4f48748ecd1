import type { Day } from '@pots/contract';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { DateField } from '../../device/date-field.tsx';
import type { Period } from '../../ui/periods.ts';
import { useFormat } from '../../i18n/format.ts';
import { Badge } from '../../ui/badge.tsx';
import { Card } from '../../ui/card.tsx';
import { Icon } from '../../ui/icon.tsx';
import { Picker } from '../../ui/picker.tsx';
import { Row } from '../../ui/row.tsx';
import { quickPeriods, type QuickPeriod } from './periods.ts';

export type ChosenPeriod = QuickPeriod | (Period & { name: 'other' });

interface Props {
  /** From the day on which the account was opened, up to today. */
  lifetime: Period;
  value: ChosenPeriod;
  onChange: (period: ChosenPeriod) => void;
}

export function PeriodFields({ lifetime, value, onChange }: Props): ReactNode {
  const { t } = useTranslation('statements');
  const { date } = useFormat();
  const unbroken = (day: Day): string => date(day).replaceAll(' ', '\u00A0');

  const choices: ChosenPeriod[] = [...quickPeriods(lifetime), { ...value, name: 'other' }];

  const wordsFor = ({ name, from, to }: ChosenPeriod): { title: string; subtitle?: string } => ({
    title: t(`periods.${name}`),
    subtitle: name === 'other' ? undefined : t('days', { from: unbroken(from), to: unbroken(to) }),
  });

  return (
    <>
      <Picker
        title={t('period')}
        options={choices.map((choice) => ({ ...wordsFor(choice), value: choice.name }))}
        value={value.name}
        onChange={(chosen) => onChange(choices.find(({ name }) => name === chosen) ?? value)}
      >
        {(open) => (
          <Card>
            <Row
              {...wordsFor(value)}
              leading={<Badge icon="calendar" />}
              trailing={<Icon name="expand" colour="muted" />}
              onPress={open}
            />
          </Card>
        )}
      </Picker>

      {value.name === 'other' && <Days lifetime={lifetime} value={value} onChange={onChange} />}
    </>
  );
}

/** A day that passes the other takes it along, so the period is never backwards. */
function Days({ lifetime, value, onChange }: Props): ReactNode {
  const { t } = useTranslation('statements');
  const { from, to } = value;

  return (
    <>
      <DateField
        today={lifetime.to}
        label={t('firstDay')}
        value={from}
        last={lifetime.to}
        onChange={(day) => onChange({ ...value, from: day, to: day > to ? day : to })}
      />
      <DateField
        today={lifetime.to}
        label={t('lastDay')}
        value={to}
        last={lifetime.to}
        onChange={(day) => onChange({ ...value, from: day < from ? day : from, to: day })}
      />
    </>
  );
}
