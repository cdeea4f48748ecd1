import { categories, type Category, type Transaction } from '@pots/contract';
import { type ReactNode, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { useIsOffline } from '../../api/account.ts';
import { useTransactionChange } from '../../api/transactions.ts';
import { Badge } from '../../ui/badge.tsx';
import { Button } from '../../ui/button.tsx';
import { Checkbox } from '../../ui/checkbox.tsx';
import { ErrorNotice } from '../../ui/notice.tsx';
import { Row } from '../../ui/row.tsx';
import { Sheet } from '../../ui/sheet.tsx';
import { Tappable } from '../../ui/tappable.tsx';
import { useTextScale } from '../../ui/text-scale.ts';
import { Text } from '../../ui/text.tsx';
import { size, useColours } from '../../ui/theme.ts';
import { faceOfCategory, useCategoryName } from './faces.ts';

// Enough for "Boodschappen".
const TILE_WIDTH = 108;

/** A payment's category, and the way to correct it. Nothing for what is not spending. */
export function CategoryRow({ transaction }: { transaction: Transaction }): ReactNode {
  const { t } = useTranslation('categories');
  const nameOf = useCategoryName();
  const isOffline = useIsOffline();
  const [isOpen, setIsOpen] = useState(false);
  const { category } = transaction;
  if (!category) return null;

  return (
    <>
      <Row
        leading={<Badge {...faceOfCategory(category)} />}
        title={nameOf(category)}
        subtitle={t('title')}
        onPress={isOffline ? undefined : () => setIsOpen(true)}
      />
      {isOpen && (
        <CategorySheet transaction={transaction} was={category} onClose={() => setIsOpen(false)} />
      )}
    </>
  );
}

interface SheetProps {
  transaction: Transaction;
  was: Category;
  onClose: () => void;
}

function CategorySheet({ transaction, was, onClose }: SheetProps): ReactNode {
  const { t } = useTranslation('categories');
  const { id: transactionId, kind, partyKey, partyName } = transaction;
  // A friend who pays back is not where the money was spent.
  const party = kind !== 'request_payment' && partyKey && partyName;
  const [before] = useState(was);
  const [category, setCategory] = useState(was);
  const [isForAlways, setIsForAlways] = useState(false);

  const save = useTransactionChange(
    transaction,
    (api, choice: { category: Category; isForAlways: boolean }) =>
      api.setCategory({ transactionId, ...choice }),
    // A category that it already had does not show that "always" was saved.
    (choice) => choice.category === was && was !== before,
  );

  const footer = (
    <>
      {party ? (
        <Checkbox
          label={t('always', { name: party })}
          isChecked={isForAlways}
          onChange={setIsForAlways}
        />
      ) : null}
      <ErrorNotice error={save.error} />
      <Button
        label={t('save')}
        onPress={() => save.mutate({ category, isForAlways }, { onSuccess: onClose })}
        isBusy={save.isPending}
        isDisabled={useIsOffline()}
      />
    </>
  );

  return (
    <Sheet title={t('title')} onClose={onClose} footer={footer}>
      <View role="radiogroup" aria-label={t('title')} style={styles.grid}>
        {categories.map((one) => (
          <CategoryTile
            key={one}
            category={one}
            isChosen={one === category}
            onChoose={setCategory}
          />
        ))}
      </View>
    </Sheet>
  );
}

interface TileProps {
  category: Category;
  isChosen: boolean;
  onChoose: (category: Category) => void;
}

function CategoryTile({ category, isChosen, onChoose }: TileProps): ReactNode {
  const { accent, surface } = useColours();
  const flexBasis = TILE_WIDTH * useTextScale();

  return (
    <Tappable
      role="radio"
      aria-checked={isChosen}
      onPress={() => onChoose(category)}
      style={[
        styles.tile,
        { flexBasis, backgroundColor: surface, borderColor: isChosen ? accent : surface },
      ]}
    >
      <Badge {...faceOfCategory(category)} />
      <Text variant="label" isCentred>
        {useCategoryName()(category)}
      </Text>
    </Tappable>
  );
}

const styles = StyleSheet.create({
  grid: { flexDirection: 'row', flexWrap: 'wrap', gap: 8 },
  tile: {
    flexGrow: 1,
    alignItems: 'center',
    gap: 4,
    paddingVertical: 8,
    borderWidth: 2,
    borderRadius: size.inset,
  },
});
