import { dayOf } from '@pots/contract';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { useAccount, useIsOffline, useToday } from '../../api/account.ts';
import { useFormat } from '../../i18n/format.ts';
import { Amount } from '../../ui/amount.tsx';
import { Card } from '../../ui/card.tsx';
import { ErrorNotice, Notice } from '../../ui/notice.tsx';
import { ProgressBar } from '../../ui/progress-bar.tsx';
import { Stack } from '../../ui/stack.tsx';
import { Text } from '../../ui/text.tsx';
import { size } from '../../ui/theme.ts';
import { leftToday, useChangeDailyLimit } from './api.ts';

export function CurrentLimit(): ReactNode {
  const { t } = useTranslation('dailyLimit');
  const { roundMoney } = useFormat();
  const dailyLimit = useAccount((account) => account.dailyLimit);
  const { limitCents, spentTodayCents } = dailyLimit;
  const leftCents = leftToday(dailyLimit);

  return (
    <Card>
      <Stack gap={8} style={{ paddingVertical: size.inset }}>
        <Text variant="caption" colour="muted">
          {t('current')}
        </Text>
        <Amount cents={limitCents} />
        <ProgressBar percent={leftCents === 0 ? 100 : (100 * spentTodayCents) / limitCents} />
        <Text variant="caption" colour="muted">
          {t('today', { spent: roundMoney(spentTodayCents), left: roundMoney(leftCents) })}
        </Text>
      </Stack>
    </Card>
  );
}

/** When the limit goes up, if a raise is waiting. */
export function useRaiseText(): string | undefined {
  const { t } = useTranslation('dailyLimit', { keyPrefix: 'waiting' });
  const { roundMoney, time } = useFormat();
  const raise = useAccount(({ dailyLimit }) => dailyLimit.raise);
  const today = useToday();
  if (!raise) return undefined;

  const start = new Date(raise.startsAt);

  return t(dayOf(start) > today ? 'tomorrow' : 'today', {
    amount: roundMoney(raise.limitCents),
    time: time(start),
  });
}

export function WaitingRaise(): ReactNode {
  const { t } = useTranslation('dailyLimit', { keyPrefix: 'waiting' });
  const limitCents = useAccount(({ dailyLimit }) => dailyLimit.limitCents);
  const title = useRaiseText();
  const isOffline = useIsOffline();
  const change = useChangeDailyLimit();
  if (!title) return null;

  const cancel = { label: t('cancel'), onPress: () => change.mutate({ limitCents }) };

  return (
    <>
      <Notice
        icon="waiting"
        title={title}
        text={t('text')}
        action={isOffline ? undefined : cancel}
      />
      <ErrorNotice error={change.error} />
    </>
  );
}
