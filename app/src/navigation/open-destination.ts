import { type Destination, parseSubject, type Pot } from '@pots/contract';
import { useNavigation } from '@react-navigation/native';
import { useCallback } from 'react';
import { potOrMain, useAccountReader } from '../api/account.ts';

const ROUTES = {
  inbox: 'Inbox',
  repay: 'Repay',
  card_controls: 'CardControls',
  interest: 'Interest',
  phones: 'Security',
  personal_details: 'PersonalDetails',
  daily_limit: 'DailyLimit',
  notifications: 'Notifications',
  schedules: 'Schedules',
  direct_debits: 'DirectDebits',
  help: 'Help',
  emergency_lock: 'EmergencyLock',
} as const;

export function movesMoney({ screen }: Destination): boolean {
  return screen === 'move' || screen === 'transfer' || screen === 'repay';
}

/** False for a screen that only a newer app has. */
export function canOpen(destination: Destination): boolean {
  return movesMoney(destination) || parseSubject(destination) !== undefined;
}

/** Opens what a message or a push leads to. */
export function useOpenDestination(): (destination: Destination) => void {
  const navigation = useNavigation();
  const readAccount = useAccountReader();

  return useCallback(
    (destination) => {
      switch (destination.screen) {
        case 'transaction':
          return navigation.navigate('Transaction', { transactionId: destination.transactionId });
        case 'pot':
          return navigation.navigate('Pot', { potId: destination.potId });
        case 'schedule':
          return navigation.navigate('Schedule', { scheduleId: destination.scheduleId });
        case 'collection':
          return navigation.navigate('Collection', { collectionId: destination.collectionId });
        case 'online_purchase':
          return navigation.navigate('OnlinePurchase', { purchaseId: destination.purchaseId });
        case 'payment_request':
          return navigation.navigate('PaymentRequest', { requestId: destination.requestId });
        case 'conversation':
          return navigation.navigate('Conversation', {
            conversationId: destination.conversationId,
          });
        case 'dispute':
          return navigation.navigate('Dispute', { disputeId: destination.disputeId });
        case 'recall':
          return navigation.navigate('Recall', { recallId: destination.recallId });
        case 'card':
          return navigation.navigate('Tabs', { screen: 'Card' }, { pop: true });
        case 'transfer': {
          const { screen: _screen, ...form } = destination;
          return navigation.navigate('Transfer', form);
        }
        case 'move': {
          const { pots } = readAccount();
          const { amountCents } = destination;
          const to = potOrMain(pots, destination.toPotId);
          const from = potToMoveFrom(pots, to, amountCents);

          return from
            ? navigation.navigate('Move', { fromPotId: from.id, toPotId: to.id, amountCents })
            : navigation.navigate('Topup', { potId: to.id, amountCents });
        }
        default:
          return navigation.navigate(ROUTES[destination.screen]);
      }
    },
    [navigation, readAccount],
  );
}

/** Main if it has enough, and otherwise the fullest pot that has anything to give. */
function potToMoveFrom(pots: Pot[], to: Pot, amountCents: number): Pot | undefined {
  const able = pots
    .filter((pot) => pot !== to && !pot.lock && pot.balanceCents > 0)
    .sort((a, b) => b.balanceCents - a.balanceCents);

  return able.find(({ isMain, balanceCents }) => isMain && balanceCents >= amountCents) ?? able[0];
}
