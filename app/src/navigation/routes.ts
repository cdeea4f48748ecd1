import type { Day, IdealRequest, Input, PhotoKind } from '@pots/contract';
import type { NavigatorScreenParams } from '@react-navigation/native';
import type { NativeStackScreenProps } from '@react-navigation/native-stack';
import type { Sent } from '../features/payments/send-once.ts';

export type Tabs = Record<'Home' | 'Pay' | 'Card' | 'Activity' | 'Profile', undefined>;

/** Every screen, with its parameters. */
export type Routes = {
  Welcome: undefined;
  Register: undefined;
  LogIn: undefined;
  RecoverPassword: undefined;
  RecoverEmail: undefined;
  Code: undefined;
  RecoverySelfie: { recoveryToken: string };

  Details: undefined;
  Residency: undefined;
  Photos: undefined;
  Capture: { kind: PhotoKind };
  Terms: undefined;

  Tabs: NavigatorScreenParams<Tabs> | undefined;
  Pot: { potId: string };
  EditPot: { potId: string } | undefined;
  Move: { fromPotId?: string; toPotId?: string; amountCents?: number };
  AddMoney: undefined;
  Topup: { potId: string; amountCents: number } | undefined;
  TopupResult: { topupId: string };
  Transfer: Partial<Routes['ReviewTransfer']> | undefined;
  ReviewTransfer: Omit<Input<'transfer'>, 'idempotencyKey'>;
  /** What had been chosen before scanning, for whatever the code leaves open. */
  Scan: { potId?: string; amountCents?: number; description?: string } | undefined;
  IdealPayment: { requestId: string; potId?: string };
  PaymentResult: Sent & { merchant?: IdealRequest };
  OrderCard: undefined;
  ActivateCard: { cardId: string };
  Repay: undefined;
  PersonalDetails: undefined;
  ChangeContact: undefined;
  ChangePasscode: undefined;
  Security: undefined;
  ChangeEmail: undefined;
  ChangePassword: undefined;
  Interest: undefined;
  InterestMonth: { month: Day };
  Transaction: { transactionId: string };
  Payees: undefined;
  RequestMoney: undefined;
  Statements: undefined;
  AnnualOverview: { year: number };
  DailyLimit: undefined;
  CloseAccount: undefined;
  IncomeSplit: { potId: string };
  LockPot: { potId: string };
  ChangePayingPot: { transactionId: string };
  ReorderPots: undefined;
};

export type ScreenProps<Name extends keyof Routes> = NativeStackScreenProps<Routes, Name>;

declare global {
  namespace ReactNavigation {
    interface RootParamList extends Routes {}
  }
}
