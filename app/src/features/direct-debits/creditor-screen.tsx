import type { Collection, Creditor } from '@pots/contract';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { useToday } from '../../api/account.ts';
import { useFormat } from '../../i18n/format.ts';
import type { AccountRoutes, ScreenProps } from '../../navigation/routes.ts';
import { Badge } from '../../ui/badge.tsx';
import { Card, Fact } from '../../ui/card.tsx';
import { Loaded } from '../../ui/loaded.tsx';
import { EmptyState } from '../../ui/message.tsx';
import { Notice } from '../../ui/notice.tsx';
import { Screen, TopBar } from '../../ui/screen.tsx';
import { Stack } from '../../ui/stack.tsx';
import { Text } from '../../ui/text.tsx';
import { size } from '../../ui/theme.ts';
import { AllowButton, TooNewToAllow } from './allow-button.tsx';
import { useCreditor, useDirectDebits } from './api.ts';
import { BlockButton } from './block-button.tsx';
import { CreditorPot } from './creditor-pot.tsx';
import { MaximumRow } from './maximum.tsx';
import { AnnouncedList, nameOf } from './rows.tsx';

export function CreditorScreen({ route }: ScreenProps<AccountRoutes, 'Creditor'>): ReactNode {
  const { t } = useTranslation(['directDebits', 'errors']);
  const query = useDirectDebits();
  const creditor = useCreditor(route.params.creditorId);
  const way = creditor && waysToAllow[creditor.status];

  return (
    <Screen
      header={<TopBar title={t('creditor.title')} />}
      footer={
        way && (
          <AllowButton
            creditor={creditor}
            maxCents={creditor.maxCents}
            label={t(`creditor.${way}`)}
          />
        )
      }
    >
      <Loaded query={query}>
        {({ collections }) =>
          creditor ? (
            <Details
              creditor={creditor}
              collections={collections.filter((one) => one.creditorId === creditor.creditorId)}
            />
          ) : (
            <EmptyState icon="directDebits" title={t('errors:not_found')} />
          )
        }
      </Loaded>
    </Screen>
  );
}

const waysToAllow = { allowed: undefined, awaits_approval: 'approve', blocked: 'unblock' } as const;

function Details({
  creditor,
  collections,
}: {
  creditor: Creditor;
  collections: Collection[];
}): ReactNode {
  const { t } = useTranslation('directDebits', { keyPrefix: 'creditor' });
  const { status } = creditor;
  const isBlocked = status === 'blocked';

  return (
    <>
      <Stack gap={8} style={{ alignItems: 'center', marginBottom: size.gap }}>
        <Badge initialsOf={nameOf(creditor)} isLarge />
        <Text role="heading" variant="title" isCentred style={{ maxWidth: '100%' }}>
          {nameOf(creditor)}
        </Text>
      </Stack>
      {(isBlocked || status === 'awaits_approval') && (
        <>
          <Notice
            icon={isBlocked ? 'block' : 'shield'}
            title={t(`status.${status}`)}
            text={t(status)}
          />
          <TooNewToAllow />
        </>
      )}

      <Card>
        <CreditorPot creditor={creditor} />
        {/* The request that raises a maximum would lift the block too. */}
        {!isBlocked && <MaximumRow creditor={creditor} collections={collections} />}
      </Card>
      <AnnouncedList collections={collections} />
      <Facts creditor={creditor} />

      {!isBlocked && (
        <>
          <BlockButton creditor={creditor} />
          <Text variant="caption" colour="muted" isCentred>
            {t('blockText')}
          </Text>
        </>
      )}
    </>
  );
}

function Facts({ creditor }: { creditor: Creditor }): ReactNode {
  const { t } = useTranslation('directDebits');
  const { money, nearDate } = useFormat();
  const today = useToday();
  const { creditorId, lastPaidCents, lastPaidDay } = creditor;

  const lastPaid =
    lastPaidCents && lastPaidDay
      ? t('creditor.paidOn', { amount: money(lastPaidCents), date: nearDate(lastPaidDay, today) })
      : t('creditor.neverPaid');

  return (
    <Card>
      <Fact name={t('creditor.lastPaid')} value={lastPaid} />
      <Fact name={t('facts.creditorId')} value={creditorId} />
    </Card>
  );
}
