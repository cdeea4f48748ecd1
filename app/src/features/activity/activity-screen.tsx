import { limits, salvageText, transactionTypes } from '@pots/contract';
import { useNavigation } from '@react-navigation/native';
import { type ReactNode, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { useIsOffline } from '../../api/account.ts';
import type { TransactionFilter } from '../../api/transaction-filter.ts';
import { Button, Chip } from '../../ui/button.tsx';
import { EmptyState } from '../../ui/message.tsx';
import { useAnnouncement } from '../../ui/notice.tsx';
import { type Option, Picker } from '../../ui/picker.tsx';
import { TabTitle, useEdges } from '../../ui/screen.tsx';
import { SearchField } from '../../ui/search-field.tsx';
import { Inline, Stack } from '../../ui/stack.tsx';
import { size } from '../../ui/theme.ts';
import { useDebounced } from '../../ui/use-debounced.ts';
import { usePotOptions } from '../pots/pot-choice.tsx';
import { PeriodFilter } from './period-filter.tsx';
import { TransactionList } from './transaction-list.tsx';

const TYPING_PAUSE_MS = 250;

export function ActivityScreen(): ReactNode {
  const { t } = useTranslation(['activity', 'search', 'ui']);
  const [chosen, setChosen] = useState<TransactionFilter>({});
  const [typed, setTyped] = useState('');
  const search = useDebounced(salvageText(typed, limits.descriptionLength), TYPING_PAUSE_MS);

  const pots = usePotOptions();
  const types = transactionTypes.map((value) => ({ value, title: t(`type.${value}`) }));
  // The chosen pot may have been deleted since.
  const choices = { ...chosen, potId: pots.find(({ value }) => value === chosen.potId)?.value };
  const filter = { ...choices, search: search || undefined };

  const header = (
    <>
      <TabTitle title={t('ui:tabs.Activity')} />

      <Stack gap={4} style={{ paddingHorizontal: size.margin }}>
        <SearchField value={typed} onChange={setTyped} placeholder={t('search:placeholder')} />
        <Inline wraps gap={8} style={{ rowGap: 0 }}>
          <Filter
            title={t('filter.pot')}
            all={t('filter.allPots')}
            options={pots}
            value={choices.potId}
            onChange={(potId) => setChosen({ ...choices, potId })}
          />
          <Filter
            title={t('filter.type')}
            all={t('filter.allTypes')}
            options={types}
            value={choices.type}
            onChange={(type) => setChosen({ ...choices, type })}
          />
          <PeriodFilter
            from={choices.from}
            to={choices.to}
            onChange={({ from, to }) => setChosen({ ...choices, from, to })}
          />
        </Inline>
      </Stack>
    </>
  );

  return (
    <Stack fills gap={0} style={{ paddingTop: useEdges().top }}>
      <TransactionList
        filter={filter}
        header={header}
        whenEmpty={<Nothing filter={filter} onWiden={() => setChosen({})} />}
      />
    </Stack>
  );
}

interface FilterProps<Value> {
  title: string;
  all: string;
  options: Option<Value>[];
  value: Value | undefined;
  onChange: (value: Value | undefined) => void;
}

function Filter<Value>({ all, options, ...choice }: FilterProps<Value>): ReactNode {
  const chosen = options.find(({ value }) => value === choice.value);

  return (
    <Picker {...choice} options={[{ value: undefined, title: all }, ...options]}>
      {(open) => (
        <Chip
          label={chosen?.title ?? all}
          icon="expand"
          isActive={chosen !== undefined}
          onPress={open}
        />
      )}
    </Picker>
  );
}

function Nothing({
  filter: { search, ...choices },
  onWiden,
}: {
  filter: TransactionFilter;
  onWiden: () => void;
}): ReactNode {
  const { t } = useTranslation(['activity', 'search']);
  const isFiltered = Object.values(choices).some(Boolean);
  useAnnouncement(search && t('search:nothingFound'));

  if (search) {
    return (
      <EmptyState
        icon="search"
        title={t('search:nothingFound')}
        text={t(isFiltered ? 'search:adviceWithFilters' : 'search:advice')}
      >
        {isFiltered && (
          <Button look="soft" label={t('search:searchEverywhere')} onPress={onWiden} />
        )}
      </EmptyState>
    );
  }
  if (!isFiltered) return <NothingYet />;

  return (
    <EmptyState icon="activity" title={t('empty.filtered')}>
      <Button look="soft" label={t('empty.clear')} onPress={onWiden} />
    </EmptyState>
  );
}

function NothingYet(): ReactNode {
  const { t } = useTranslation(['activity', 'topups']);
  const navigation = useNavigation();

  return (
    <EmptyState icon="activity" title={t('empty.title')} text={t('empty.account')}>
      <Button
        look="soft"
        icon="add"
        label={t('topups:addMoney')}
        onPress={() => navigation.navigate('AddMoney')}
        isDisabled={useIsOffline()}
      />
    </EmptyState>
  );
}
