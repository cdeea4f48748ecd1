import { isLinkedTo, type Pot } from '@pots/contract';
import { useNavigation } from '@react-navigation/native';
import { memo, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { ScrollView, StyleSheet, View, type ViewProps } from 'react-native';
import { useAccount } from '../../api/account.ts';
import { CardPaysFrom } from '../../features/cards/card-pays-from.tsx';
import { ShortfallNotice } from '../../features/forecast/shortfall-notice.tsx';
import { useToPayNote } from '../../features/forecast/still-to-pay.tsx';
import { DebtNotice } from '../../features/payments/debt-notice.tsx';
import { PotFace, potShape } from '../../features/pots/pot-face.tsx';
import { IconButton } from '../../ui/button.tsx';
import { useTopFirst } from '../../ui/first-frame.ts';
import { Icon } from '../../ui/icon.tsx';
import { Notice } from '../../ui/notice.tsx';
import { StatusBarBacking } from '../../ui/screen.tsx';
import { Inline, Stack } from '../../ui/stack.tsx';
import { Tappable } from '../../ui/tappable.tsx';
import { useIsTextLarge } from '../../ui/text-scale.ts';
import { Text } from '../../ui/text.tsx';
import { size, useColours } from '../../ui/theme.ts';
import { HomeHeader } from './home-header.tsx';

export function HomeScreen(): ReactNode {
  const { t } = useTranslation('pots');
  const navigation = useNavigation();
  const state = useAccount((account) => account.state);

  return (
    <>
      <StatusBarBacking gradient="brand" />
      <ScrollView>
        <HomeHeader />

        <Stack style={styles.content}>
          <MostUrgentNotice />
          <CardPaysFrom />

          <Inline style={styles.potsTitle}>
            <Text role="heading" variant="heading">
              {t('home.yourPots')}
            </Text>
            {state !== 'closed' && (
              <IconButton
                icon="add"
                colour="accent"
                ground="accentGround"
                label={t('newPot')}
                onPress={() => navigation.navigate('EditPot')}
              />
            )}
          </Inline>
          <PotGrid />
        </Stack>
      </ScrollView>
    </>
  );
}

function MostUrgentNotice(): ReactNode {
  const { t } = useTranslation(['pots', 'errors']);
  const isBlocked = useAccount(({ state }) => state === 'blocked');
  const owes = useAccount(({ owedCents }) => owedCents > 0);

  if (isBlocked) {
    return <Notice icon="lock" title={t('errors:account_blocked')} text={t('home.askWhy')} />;
  }

  return owes ? <DebtNotice /> : <ShortfallNotice />;
}

function PotGrid(): ReactNode {
  const navigation = useNavigation();
  const pots = useAccount((account) => account.pots);
  const card = useAccount((account) => account.card);
  const state = useAccount((account) => account.state);
  const cell = useIsTextLarge() ? styles.wholeCell : styles.halfCell;
  const shown = useTopFirst(pots);
  const noteOf = useToPayNote();

  return (
    <View style={styles.grid}>
      {shown.map((pot) => (
        <PotCell
          key={pot.id}
          pot={pot}
          hasCard={isLinkedTo(card, pot.id)}
          note={noteOf(pot.id)}
          canReorder={pots.length > 1}
          style={cell}
        />
      ))}

      {pots.length === 1 && state !== 'closed' && (
        <Tappable onPress={() => navigation.navigate('EditPot')} style={cell}>
          <FirstPot />
        </Tappable>
      )}
    </View>
  );
}

interface CellProps extends Pick<ViewProps, 'style'> {
  pot: Pot;
  hasCard: boolean;
  note: string | undefined;
  canReorder: boolean;
}

/** Memoised, so that a payment renders only its own pot again. */
const PotCell = memo(function PotCell({
  pot,
  hasCard,
  note,
  canReorder,
  style,
}: CellProps): ReactNode {
  const navigation = useNavigation();

  return (
    <Tappable
      testID="pot"
      onPress={() => navigation.navigate('Pot', { potId: pot.id })}
      onLongPress={canReorder ? () => navigation.navigate('ReorderPots') : undefined}
      style={style}
    >
      <PotFace pot={pot} hasCard={hasCard} note={note} />
    </Tappable>
  );
});

function FirstPot(): ReactNode {
  const { t } = useTranslation('pots');

  return (
    <Stack gap={8} style={[potShape, styles.firstPot, { borderColor: useColours().outline }]}>
      <Icon name="pot" colour="accent" size={32} />
      <Text variant="strong" colour="accent" isCentred>
        {t('home.firstPot')}
      </Text>
    </Stack>
  );
}

const styles = StyleSheet.create({
  content: { padding: size.margin, paddingTop: size.inset },
  potsTitle: { justifyContent: 'space-between', marginVertical: -4, marginRight: -4 },
  grid: { flexDirection: 'row', flexWrap: 'wrap', margin: -size.gap / 2 },
  wholeCell: { width: '100%', padding: size.gap / 2 },
  halfCell: { width: '50%', padding: size.gap / 2 },
  firstPot: {
    alignItems: 'center',
    justifyContent: 'center',
    borderWidth: 1.5,
    borderStyle: 'dashed',
  },
});
