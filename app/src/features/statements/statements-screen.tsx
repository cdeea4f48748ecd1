import { dayOf, type Input } from '@pots/contract';
import { useNavigation } from '@react-navigation/native';
import { type ReactNode, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { potOrMain, useAccount } from '../../api/account.ts';
import { useFormat } from '../../i18n/format.ts';
import { Badge } from '../../ui/badge.tsx';
import { Card, Section } from '../../ui/card.tsx';
import type { Period } from '../../ui/periods.ts';
import { OptionList } from '../../ui/picker.tsx';
import { Row } from '../../ui/row.tsx';
import { Screen, TopBar } from '../../ui/screen.tsx';
import { type ChosenPeriod, PeriodFields } from './period-fields.tsx';
import { quickPeriods, yearsIn } from './periods.ts';
import { ShareButton } from './share-button.tsx';

const FORMATS = [
  { value: 'pdf', icon: 'statement' },
  { value: 'xlsx', icon: 'spreadsheet' },
  { value: 'csv', icon: 'activity' },
  { value: 'camt053', icon: 'bookkeeping' },
] as const;

export function StatementsScreen(): ReactNode {
  const { t } = useTranslation('statements');
  const { language } = useFormat();
  const lifetime = useLifetime();

  const [format, setFormat] = useState<Input<'statement'>['format']>('pdf');
  const [period, setPeriod] = useState<ChosenPeriod>(
    quickPeriods(lifetime)[0] ?? { ...lifetime, name: 'other' },
  );
  const { from, to } = period;

  return (
    <Screen
      header={<TopBar title={t('title')} />}
      footer={
        <ShareButton
          label={t('share')}
          download={(api) => api.statement({ format, from, to, language })}
        />
      }
    >
      <Section title={t('period')}>
        <PeriodFields lifetime={lifetime} value={period} onChange={setPeriod} />
      </Section>

      <Section title={t('format')}>
        <OptionList
          options={FORMATS.map(({ value, icon }) => ({
            value,
            title: t(`formats.${value}.name`),
            subtitle: t(`formats.${value}.use`),
            leading: <Badge icon={icon} />,
          }))}
          value={format}
          onChange={setFormat}
        />
      </Section>

      <Years years={yearsIn(lifetime)} />
    </Screen>
  );
}

/** Main is as old as the account. */
function useLifetime(): Period {
  return useAccount(({ pots, today }) => ({
    from: dayOf(new Date(potOrMain(pots).createdAt)),
    to: today,
  }));
}

function Years({ years }: { years: number[] }): ReactNode {
  const { t } = useTranslation('statements');
  const navigation = useNavigation();
  const [thisYear] = years;

  return (
    <Section title={t('annual.purpose')}>
      <Card>
        {years.map((year) => (
          <Row
            key={year}
            title={t('annual.title', { year })}
            subtitle={year === thisYear ? t('annual.soFar') : undefined}
            leading={<Badge icon="bank" />}
            onPress={() => navigation.navigate('AnnualOverview', { year })}
          />
        ))}
      </Card>
    </Section>
  );
}
