import { isLinkedTo, type Pot } from '@pots/contract';
import { StackActions, useNavigation } from '@react-navigation/native';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { useAccount, useIsOffline } from '../../api/account.ts';
import { useCardLink } from '../../api/card.ts';
import { useLinkEnd } from '../../features/cards/link-end.tsx';
import { PotNotes } from '../../features/forecast/pot-notes.tsx';
import { TargetProgress } from '../../features/pots/pot-face.tsx';
import { useLockText } from '../../features/pots/use-lock-text.ts';
import { useRestText } from '../../features/saving/use-rest-text.ts';
import { Amount } from '../../ui/amount.tsx';
import { Pill } from '../../ui/badge.tsx';
import { Button, IconButton } from '../../ui/button.tsx';
import { ErrorNotice } from '../../ui/notice.tsx';
import { Hero, StatusBarBacking, TopBar } from '../../ui/screen.tsx';
import { Inline, Stack } from '../../ui/stack.tsx';
import { gradientOf, size } from '../../ui/theme.ts';
import { BackdropStrip } from './pot-backdrop.tsx';

export function PotStatusBar({ pot }: { pot: Pot }): ReactNode {
  return (
    <View>
      <StatusBarBacking gradient={pot.colour} />
      <BackdropStrip pot={pot} part="statusBar" />
    </View>
  );
}

export function PotBar({ pot }: { pot: Pot }): ReactNode {
  const { t } = useTranslation('pots');
  const navigation = useNavigation();

  return (
    <View style={{ backgroundColor: gradientOf(pot.colour)[0] }}>
      <BackdropStrip pot={pot} part="bar" />
      <TopBar
        title={pot.name}
        colour="white"
        trailing={
          <IconButton
            icon="edit"
            colour="white"
            label={t('editPot')}
            onPress={() => navigation.navigate('EditPot', { potId: pot.id })}
          />
        }
      />
    </View>
  );
}

export function PotHeader({ pot }: { pot: Pot }): ReactNode {
  const { t } = useTranslation(['pots', 'cards']);
  const lockText = useLockText();
  const linkEnd = useLinkEnd();
  const card = useAccount((account) => account.card);
  const state = useAccount((account) => account.state);

  return (
    <Hero gradient={pot.colour} isBelowBar style={{ overflow: 'hidden' }}>
      <BackdropStrip pot={pot} part="hero" />
      <Stack gap={8} style={{ paddingHorizontal: size.margin, paddingBottom: size.inset }}>
        <Stack gap={0}>
          <Amount cents={pot.balanceCents} colour="white" testID="pot-balance" />
          <PotNotes pot={pot} />
        </Stack>
        <TargetProgress pot={pot} rest={useRestText(pot)} />
        {isLinkedTo(card, pot.id) && (
          <Pill
            icon="card"
            label={linkEnd ? t('cards:forAWhile.here', linkEnd) : t('cards:cardPaysFromHere')}
          />
        )}
        {pot.lock && <Pill icon="lock" label={lockText(pot.lock)} />}
        {state !== 'closed' && <PotActions pot={pot} />}
      </Stack>
    </Hero>
  );
}

function PotActions({ pot: { id: potId, lock } }: { pot: Pot }): ReactNode {
  const { t } = useTranslation(['pots', 'cards']);
  const navigation = useNavigation();
  const isOffline = useIsOffline();
  const spending = {
    look: 'glass',
    isCompact: true,
    isDisabled: isOffline || lock !== null,
  } as const;

  const card = useAccount((account) => account.card);
  const link = useCardLink();

  function linkCard(): void {
    if (card && card.state !== 'blocked') link.mutate({ cardId: card.id, potId });
    else navigation.dispatch(StackActions.popTo('Tabs', { screen: 'Card' }));
  }

  return (
    <>
      <Inline wraps gap={8} style={{ marginTop: 8 }}>
        <Button
          isCompact
          look="white"
          icon="move"
          label={t('move.title')}
          onPress={() => navigation.navigate('Move', { toPotId: potId })}
          isDisabled={isOffline}
        />
        <Button
          {...spending}
          label={t('home.pay')}
          onPress={() => navigation.navigate('Transfer', { potId })}
        />
        {!isLinkedTo(card, potId) && (
          <Button
            {...spending}
            label={t('cards:link')}
            onPress={linkCard}
            isBusy={link.isPending}
          />
        )}
      </Inline>
      <ErrorNotice error={link.error} />
    </>
  );
}
