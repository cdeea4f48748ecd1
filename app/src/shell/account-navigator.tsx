import type { ReactNode } from 'react';
import { TransactionScreen } from '../features/activity/transaction-screen.tsx';
import { ActivateCardScreen } from '../features/cards/activate-card-screen.tsx';
import { OrderCardScreen } from '../features/cards/order-card-screen.tsx';
import { RepayScreen } from '../features/cards/repay-screen.tsx';
import { CloseAccountScreen } from '../features/closing/close-account-screen.tsx';
import { unlessClosed } from '../features/closing/unless-closed.tsx';
import { DailyLimitScreen } from '../features/daily-limit/daily-limit-screen.tsx';
import { IdealPaymentScreen } from '../features/ideal/ideal-payment-screen.tsx';
import { InterestMonthScreen } from '../features/interest/interest-month-screen.tsx';
import { InterestScreen } from '../features/interest/interest-screen.tsx';
import { ChangePasscodeScreen } from '../features/auth/passcode/change-passcode-screen.tsx';
import { PayeesScreen } from '../features/payees/payees-screen.tsx';
import { PaymentResultScreen } from '../features/payments/payment-result-screen.tsx';
import { EditPotScreen } from '../features/pots/edit-pot-screen.tsx';
import { MoveScreen } from '../features/pots/move-screen.tsx';
import { PotScreen } from './screens/pot-screen.tsx';
import { ReorderPotsScreen } from '../features/pots/reorder-pots-screen.tsx';
import { ChangeContactScreen } from '../features/profile/change-contact-screen.tsx';
import { PersonalDetailsScreen } from '../features/profile/personal-details-screen.tsx';
import { ChangePayingPotScreen } from '../features/saving/change-paying-pot-screen.tsx';
import { IncomeSplitScreen } from '../features/saving/income-split-screen.tsx';
import { LockPotScreen } from '../features/saving/lock-pot-screen.tsx';
import { ScanScreen } from '../features/payments/scan-screen.tsx';
import { ChangeEmailScreen } from '../features/security/change-email-screen.tsx';
import { ChangePasswordScreen } from '../features/security/change-password-screen.tsx';
import { SecurityScreen } from '../features/security/security-screen.tsx';
import { AnnualOverviewScreen } from '../features/statements/annual-overview-screen.tsx';
import { StatementsScreen } from '../features/statements/statements-screen.tsx';
import { AddMoneyScreen } from '../features/topups/add-money-screen.tsx';
import { RequestMoneyScreen } from '../features/topups/request-money-screen.tsx';
import { TopupResultScreen } from '../features/topups/topup-result-screen.tsx';
import { TopupScreen } from '../features/topups/topup-screen.tsx';
import { ReviewTransferScreen } from '../features/transfers/review-transfer-screen.tsx';
import { TransferScreen } from '../features/transfers/transfer-screen.tsx';
import { LiveAccount } from './live-account.tsx';
import { Navigator, Route } from './navigator.tsx';
import { TabBar } from './tab-bar.tsx';

// Not `presentation: 'modal'`: iOS would keep such a screen on top of the lock screen.
const FROM_BELOW = { animation: 'slide_from_bottom', animationDuration: 250 } as const;

export function Account(): ReactNode {
  return (
    <LiveAccount>
      <Navigator start={['Tabs']}>
        <Route name="Tabs" component={TabBar} />
        <Route name="Pot" component={PotScreen} />
        <Route
          name="EditPot"
          component={EditPotScreen}
          options={FROM_BELOW}
          layout={unlessClosed}
        />
        <Route name="Move" component={MoveScreen} options={FROM_BELOW} layout={unlessClosed} />
        <Route
          name="AddMoney"
          component={AddMoneyScreen}
          options={FROM_BELOW}
          layout={unlessClosed}
        />
        <Route name="Topup" component={TopupScreen} layout={unlessClosed} />
        <Route name="TopupResult" component={TopupResultScreen} />
        <Route name="Transfer" component={TransferScreen} options={FROM_BELOW} />
        <Route name="ReviewTransfer" component={ReviewTransferScreen} />
        <Route name="Scan" component={ScanScreen} options={FROM_BELOW} layout={unlessClosed} />
        <Route
          name="IdealPayment"
          component={IdealPaymentScreen}
          options={FROM_BELOW}
          layout={unlessClosed}
        />
        <Route name="PaymentResult" component={PaymentResultScreen} />
        <Route
          name="OrderCard"
          component={OrderCardScreen}
          options={FROM_BELOW}
          layout={unlessClosed}
        />
        <Route
          name="ActivateCard"
          component={ActivateCardScreen}
          options={FROM_BELOW}
          layout={unlessClosed}
        />
        <Route name="Repay" component={RepayScreen} options={FROM_BELOW} />
        <Route name="Transaction" component={TransactionScreen} />
        <Route name="PersonalDetails" component={PersonalDetailsScreen} />
        <Route name="ChangeContact" component={ChangeContactScreen} />
        <Route name="ChangePasscode" component={ChangePasscodeScreen} />
        <Route name="Security" component={SecurityScreen} />
        <Route name="ChangeEmail" component={ChangeEmailScreen} />
        <Route name="ChangePassword" component={ChangePasswordScreen} />
        <Route name="Interest" component={InterestScreen} />
        <Route name="InterestMonth" component={InterestMonthScreen} />
        <Route name="Payees" component={PayeesScreen} />
        <Route name="RequestMoney" component={RequestMoneyScreen} layout={unlessClosed} />
        <Route name="Statements" component={StatementsScreen} />
        <Route name="AnnualOverview" component={AnnualOverviewScreen} />
        <Route name="DailyLimit" component={DailyLimitScreen} />
        <Route name="CloseAccount" component={CloseAccountScreen} />
        <Route name="IncomeSplit" component={IncomeSplitScreen} />
        <Route name="LockPot" component={LockPotScreen} />
        <Route name="ChangePayingPot" component={ChangePayingPotScreen} />
        <Route name="ReorderPots" component={ReorderPotsScreen} />
      </Navigator>
    </LiveAccount>
  );
}
