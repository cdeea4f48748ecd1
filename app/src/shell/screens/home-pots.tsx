import { isLinkedTo, type Pot } from '@pots/contract';
import { useNavigation } from '@react-navigation/native';
import { memo, useEffect, useState, type ComponentType, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import type Animated from 'react-native-reanimated';
import type { AnimatedRef } from 'react-native-reanimated';
import { useAccount, useIsOffline } from '../../api/account.ts';
import { usePotNote } from '../../features/forecast/pot-notes.tsx';
import { inOrderOf, useReorderPots } from '../../features/pots/api.ts';
import { PotFace, potShape } from '../../features/pots/pot-face.tsx';
import { SortableGrid } from '../../features/pots/sortable-grid.tsx';
import { IconButton } from '../../ui/button.tsx';
import { Heading } from '../../ui/card.tsx';
import { useTopFirst } from '../../ui/first-frame.ts';
import { Icon } from '../../ui/icon.tsx';
import { ErrorNotice } from '../../ui/notice.tsx';
import { Inline, Stack } from '../../ui/stack.tsx';
import { Tappable } from '../../ui/tappable.tsx';
import { useIsTextLarge } from '../../ui/text-scale.ts';
import { Text } from '../../ui/text.tsx';
import { size, useColours } from '../../ui/theme.ts';

const GAP = 10;
/** Two rows, which is what fits on the smallest phone. The rest follow a frame later. */
const FIRST_POTS = 4;

interface Props {
  page: AnimatedRef<Animated.ScrollView>;
  isFirstFrame: boolean;
}

export function HomePots({ page, isFirstFrame }: Props): ReactNode {
  const { t } = useTranslation('pots');
  const navigation = useNavigation();
  const pots = useAccount((account) => account.pots);
  const card = useAccount((account) => account.card);
  const isOpen = useAccount(({ state }) => state !== 'closed');
  const isOffline = useIsOffline();
  const columns = useIsTextLarge() ? 1 : 2;
  const noteOf = usePotNote();

  // The dropped order shows while it is being saved.
  const [droppedIds, setDroppedIds] = useState<string[]>([]);
  const reorder = useReorderPots();
  const drawn = useTopFirst(inOrderOf(droppedIds, pots));
  const shown = new Map(
    drawn.slice(0, isFirstFrame ? FIRST_POTS : undefined).map((pot) => [pot.id, pot]),
  );

  // Home stays mounted, so a failure would otherwise be shown for good.
  const { isError, reset } = reorder;
  useEffect(
    () => (isError ? navigation.addListener('blur', reset) : undefined),
    [navigation, isError, reset],
  );

  function saveOrder(potIds: string[]): void {
    setDroppedIds(potIds);
    reorder.mutate(potIds, { onSettled: () => setDroppedIds([]) });
  }

  function drawWith(Cell: ComponentType<CellProps>): (id: string, isLifted?: boolean) => ReactNode {
    return (id, isLifted) => {
      const pot = shown.get(id);
      return (
        pot && (
          <Cell
            pot={pot}
            hasCard={isLinkedTo(card, id)}
            note={noteOf(pot)}
            isBare={isFirstFrame}
            isLifted={isLifted}
          />
        )
      );
    };
  }

  return (
    <>
      <Heading
        title={t('home.yourPots')}
        action={
          isOpen && (
            <IconButton
              icon="add"
              colour="accent"
              ground="accentGround"
              label={t('newPot')}
              onPress={() => navigation.navigate('EditPot')}
            />
          )
        }
      />
      <ErrorNotice error={reorder.error} />

      <View style={styles.grid}>
        <SortableGrid
          ids={[...shown.keys()]}
          columns={columns}
          page={page}
          isEnabled={pots.length > 1 && !isOffline && droppedIds.length === 0}
          renderCell={drawWith(PotCell)}
          renderLifted={drawWith(LiftedPot)}
          onReorder={saveOrder}
          onHold={() => navigation.navigate('ReorderPots')}
        >
          {pots.length === 1 && isOpen && <FirstPot columns={columns} />}
        </SortableGrid>
      </View>
    </>
  );
}

interface CellProps {
  pot: Pot;
  hasCard: boolean;
  note: string | undefined;
  isBare: boolean;
  isLifted: boolean | undefined;
}

/** Memoised, so that a payment renders only its own pot again. */
const PotCell = memo(function PotCell({ isLifted, ...face }: CellProps): ReactNode {
  const navigation = useNavigation();

  return (
    <Tappable
      testID="pot"
      onPress={() => isLifted || navigation.navigate('Pot', { potId: face.pot.id })}
      style={styles.cell}
    >
      <PotFace {...face} />
    </Tappable>
  );
});

function LiftedPot(face: CellProps): ReactNode {
  return (
    <View style={styles.lifted}>
      <PotFace {...face} />
    </View>
  );
}

function FirstPot({ columns }: { columns: number }): ReactNode {
  const { t } = useTranslation('pots');
  const navigation = useNavigation();

  return (
    <Tappable
      onPress={() => navigation.navigate('EditPot')}
      style={{ width: `${100 / columns}%`, padding: GAP / 2 }}
    >
      <Stack gap={8} style={[potShape, styles.firstPot, { borderColor: useColours().outline }]}>
        <Inline gap={8}>
          <Icon name="holiday" hue="ocean" size={24} />
          <Icon name="basket" hue="coral" size={24} />
          <Icon name="umbrella" hue="plum" size={24} />
        </Inline>
        <Text variant="compact" colour="accent" isCentred>
          {t('home.firstPot')}
        </Text>
      </Stack>
    </Tappable>
  );
}

const styles = StyleSheet.create({
  grid: { margin: -GAP / 2, zIndex: 1 },
  cell: { flexGrow: 1, padding: GAP / 2 },
  lifted: {
    flex: 1,
    margin: GAP / 2,
    borderRadius: size.corner,
    boxShadow: '0 10px 24px rgba(0, 0, 0, 0.3)',
  },
  firstPot: {
    alignItems: 'center',
    justifyContent: 'center',
    borderWidth: 1.5,
    borderStyle: 'dashed',
  },
});
