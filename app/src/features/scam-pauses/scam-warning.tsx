import type { TransferCheck } from '@pots/contract';
import { useNavigation } from '@react-navigation/native';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { useFormat } from '../../i18n/format.ts';
import { openInPlaceOf } from '../../navigation/end-flow.ts';
import type { AccountRoutes } from '../../navigation/routes.ts';
import { Badge } from '../../ui/badge.tsx';
import { Button } from '../../ui/button.tsx';
import { Card } from '../../ui/card.tsx';
import { Icon, type IconName } from '../../ui/icon.tsx';
import { useAnnouncement } from '../../ui/notice.tsx';
import { Row } from '../../ui/row.tsx';
import { Screen, TopBar } from '../../ui/screen.tsx';
import { Stack } from '../../ui/stack.tsx';
import { useIsShort } from '../../ui/text-scale.ts';
import { Text } from '../../ui/text.tsx';
import { NeverCallCard } from './never-call-card.tsx';
import { useLeavingTime } from './use-leaving-time.ts';

const FORMS: (keyof AccountRoutes)[] = ['Payees', 'Transfer', 'ReviewTransfer', 'PayRequest'];

/** Whether it pays now, makes a schedule, or changes one. */
export type Purpose = 'pay' | 'schedule' | 'change';

interface Props {
  title: string;
  check: TransferCheck;
  amountCents: number;
  payeeName: string;
  purpose?: Purpose;
  isBusy: boolean;
  /** The button that asks for the passcode. */
  children: (button: { label: string; look: 'soft' }) => ReactNode;
}

/** Stands between the review and the passcode. Its main action is not to pay. */
export function ScamWarning({
  title,
  check,
  amountCents,
  payeeName: name,
  purpose = 'pay',
  isBusy,
  children: payButton,
}: Props): ReactNode {
  const { t } = useTranslation(['scamPauses', 'payments']);
  const { money } = useFormat();
  const navigation = useNavigation();
  const isShort = useIsShort();
  useAnnouncement(t('warning.title'));

  const goOn = purpose === 'pay' && check.pause ? 'payLater' : purpose;

  return (
    <Screen
      header={<TopBar title={title} />}
      footer={
        <>
          <Button
            label={t(purpose === 'change' ? 'warning.keep' : 'warning.stop')}
            onPress={() => navigation.dispatch(openInPlaceOf(FORMS, 'PaymentStopped', undefined))}
            isDisabled={isBusy}
          />
          {payButton({ label: t(`warning.goOn.${goOn}`), look: 'soft' })}
        </>
      }
    >
      <Stack gap={6} style={styles.top}>
        {!isShort && <Badge icon="scam" tone="warning" isLarge />}
        <Text role="heading" variant={isShort ? 'heading' : 'title'} isCentred>
          {t('warning.title')}
        </Text>
        <Text colour="muted" isCentred style={styles.line}>
          {t('payments:amountTo', { amount: money(amountCents), name })}
        </Text>
      </Stack>
      <NeverCallCard />
      <Reasons check={check} amountCents={amountCents} />
      <Consequence check={check} isForLater={purpose !== 'pay'} />
    </Screen>
  );
}

function Reasons({ check, amountCents }: Pick<Props, 'check' | 'amountCents'>): ReactNode {
  const { t } = useTranslation('scamPauses', { keyPrefix: 'warning' });
  const { roundMoney } = useFormat();
  const { posesAsBank, payeeAccount, pause } = check;
  const { nameDoubt, percentOfMoney: percent, totalCents = 0 } = pause ?? {};
  const isOneOfSeveral = totalCents > amountCents;

  const reasons: [IconName, string | false | null | undefined][] = [
    ['warning', posesAsBank && t('posing')],
    [
      'newPayee',
      payeeAccount !== 'known' && t(payeeAccount === 'never_paid' ? 'neverPaid' : 'new'),
    ],
    ['unknown', nameDoubt && t([`name.${nameDoubt}`, 'name.unchecked'])],
    ['again', isOneOfSeveral && t('total', { amount: roundMoney(totalCents) })],
    ['partOfWhole', percent ? t(isOneOfSeveral ? 'shareTogether' : 'share', { percent }) : null],
  ];

  return (
    <Card>
      {reasons.map(
        ([icon, reason]) =>
          reason && <Row key={icon} leading={<Icon name={icon} colour="muted" />} title={reason} />,
      )}
    </Card>
  );
}

function Consequence({
  check: { pause },
  isForLater,
}: Pick<Props, 'check'> & { isForLater: boolean }): ReactNode {
  const { t } = useTranslation('scamPauses', { keyPrefix: 'warning' });
  const when = useLeavingTime(pause?.leavesAt);

  const waits = when && !isForLater ? t('leaves', { when }) : t('waits');
  const leaves = t(isForLater ? 'leavesOnItsDay' : 'leavesAtOnce');

  return (
    <Text variant="caption" colour="muted" isCentred>
      {pause ? waits : leaves}
    </Text>
  );
}

const styles = StyleSheet.create({
  top: { alignItems: 'center', marginBottom: 4 },
  line: { maxWidth: '100%' },
});
