import { limits, salvageText } from '@pots/contract';
import { useNavigation } from '@react-navigation/native';
import { type ReactNode, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { useAccount, useIsOffline } from '../../api/account.ts';
import { isFiltered, type TransactionFilter } from '../../api/transaction-filter.ts';
import { Button, IconButton } from '../../ui/button.tsx';
import { EmptyState } from '../../ui/message.tsx';
import { useAnnouncement } from '../../ui/notice.tsx';
import { TabTitle, useEdges } from '../../ui/screen.tsx';
import { SearchField } from '../../ui/search-field.tsx';
import { Stack } from '../../ui/stack.tsx';
import { useIsTextLarge } from '../../ui/text-scale.ts';
import { size } from '../../ui/theme.ts';
import { useDebounced } from '../../ui/use-debounced.ts';
import { FilterChips } from './filter-chips.tsx';
import { TotalsCard } from './totals-card.tsx';
import { TransactionList } from './transaction-list.tsx';

const TYPING_PAUSE_MS = 250;

/** `summary` stands above the list while nothing is searched for or filtered. */
export function ActivityScreen({ summary }: { summary: ReactNode }): ReactNode {
  const { t } = useTranslation(['activity', 'search', 'ui']);
  const [chosen, setChosen] = useState<TransactionFilter>({});
  const [showsFilters, setShowsFilters] = useState(false);
  const isTextLarge = useIsTextLarge();
  const [typed, setTyped] = useState('');
  const search = useDebounced(salvageText(typed, limits.descriptionLength), TYPING_PAUSE_MS);

  // The chosen pot may have been deleted since.
  const potId = useAccount(({ pots }) => pots.find(({ id }) => id === chosen.potId)?.id);
  const choices = { ...chosen, potId };
  const filter = { ...choices, search: search || undefined };

  const filterButton = (
    <IconButton
      icon="controls"
      label={t('filter.title')}
      colour={showsFilters ? 'accent' : 'text'}
      ground={showsFilters ? 'accentGround' : undefined}
      aria-expanded={showsFilters}
      onPress={() => setShowsFilters(!showsFilters)}
    />
  );

  const header = (
    <>
      <TabTitle title={t('ui:tabs.Activity')} />

      <Stack style={{ paddingHorizontal: size.margin }}>
        <SearchField
          value={typed}
          onChange={setTyped}
          placeholder={isTextLarge ? undefined : t('search:placeholder')}
          trailing={filterButton}
        />
        <FilterChips choices={choices} showsUnused={showsFilters} onChange={setChosen} />
        {isFiltered(filter) ? <TotalsCard filter={filter} /> : summary}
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

function Nothing({
  filter: { search, ...choices },
  onWiden,
}: {
  filter: TransactionFilter;
  onWiden: () => void;
}): ReactNode {
  const { t } = useTranslation(['activity', 'search']);
  const hasChoices = isFiltered(choices);
  useAnnouncement(search && t('search:nothingFound'));

  if (search) {
    return (
      <EmptyState
        icon="search"
        title={t('search:nothingFound')}
        text={t(hasChoices ? 'search:adviceWithFilters' : 'search:advice')}
      >
        {hasChoices && (
          <Button look="soft" label={t('search:searchEverywhere')} onPress={onWiden} />
        )}
      </EmptyState>
    );
  }
  if (!hasChoices) return <NothingYet />;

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
