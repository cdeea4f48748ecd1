import { categories, transactionTypes } from '@pots/contract';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { isFiltered, type TransactionFilter } from '../../api/transaction-filter.ts';
import { Badge } from '../../ui/badge.tsx';
import { Chip } from '../../ui/button.tsx';
import { type Option, Picker } from '../../ui/picker.tsx';
import { Inline } from '../../ui/stack.tsx';
import { faceOfCategory, useCategoryName } from '../categories/faces.ts';
import { usePotOptions } from '../pots/pot-choice.tsx';
import { PeriodFilter } from './period-filter.tsx';

interface Props {
  choices: TransactionFilter;
  /** Otherwise only the filters that are in use show. */
  showsUnused: boolean;
  onChange: (choices: TransactionFilter) => void;
}

export function FilterChips({ choices, showsUnused, onChange }: Props): ReactNode {
  const { t } = useTranslation('activity');
  const nameOf = useCategoryName();
  const pots = usePotOptions();
  if (!showsUnused && !isFiltered(choices)) return null;

  return (
    <Inline wraps gap={8} style={{ rowGap: 0, marginVertical: -6 }}>
      <Filter
        title={t('filter.pot')}
        all={t('filter.allPots')}
        options={pots}
        value={choices.potId}
        showsUnused={showsUnused}
        onChange={(potId) => onChange({ ...choices, potId })}
      />
      <Filter
        title={t('filter.type')}
        all={t('filter.allTypes')}
        options={transactionTypes.map((value) => ({ value, title: t(`type.${value}`) }))}
        value={choices.type}
        showsUnused={showsUnused}
        onChange={(type) => onChange({ ...choices, type })}
      />
      <Filter
        title={t('filter.category')}
        all={t('filter.allCategories')}
        options={categories.map((value) => ({
          value,
          title: nameOf(value),
          leading: <Badge {...faceOfCategory(value)} />,
        }))}
        value={choices.category}
        showsUnused={showsUnused}
        onChange={(category) => onChange({ ...choices, category })}
      />
      <PeriodFilter
        from={choices.from}
        to={choices.to}
        showsUnused={showsUnused}
        onChange={({ from, to }) => onChange({ ...choices, from, to })}
      />
      {isFiltered(choices) && (
        <Chip label={t('filter.clear')} icon="close" onPress={() => onChange({})} />
      )}
    </Inline>
  );
}

interface FilterProps<Value> {
  title: string;
  all: string;
  options: Option<Value>[];
  value: Value | undefined;
  showsUnused: boolean;
  onChange: (value: Value | undefined) => void;
}

function Filter<Value>({ all, options, showsUnused, ...choice }: FilterProps<Value>): ReactNode {
  const chosen = options.find(({ value }) => value === choice.value);

  return (
    <Picker {...choice} options={[{ value: undefined, title: all }, ...options]}>
      {(open) =>
        (showsUnused || chosen) && (
          <Chip
            label={chosen?.title ?? all}
            icon="expand"
            isActive={chosen !== undefined}
            onPress={open}
          />
        )
      }
    </Picker>
  );
}
