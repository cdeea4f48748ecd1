import type { Dispute } from '@pots/contract';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { Card, Section } from '../../ui/card.tsx';
import { Loaded } from '../../ui/loaded.tsx';
import { EmptyState } from '../../ui/message.tsx';
import { Screen, TopBar } from '../../ui/screen.tsx';
import { titleOf } from '../payments/transaction-wording.ts';
import { useDisputes } from './api.ts';
import { DisputeRow } from './dispute-row.tsx';
import { isRunning } from './standing.ts';

export function DisputesScreen(): ReactNode {
  const { t } = useTranslation('disputes', { keyPrefix: 'list' });

  return (
    <Screen header={<TopBar title={t('title')} />} isRefreshable>
      <Loaded query={useDisputes()}>
        {(disputes) =>
          disputes.length === 0 ? (
            <EmptyState icon="returned" title={t('empty.title')} text={t('empty.text')} />
          ) : (
            <>
              <Group title={t('running')} disputes={disputes.filter(isRunning)} />
              <Group title={t('ended')} disputes={disputes.filter((one) => !isRunning(one))} />
            </>
          )
        }
      </Loaded>
    </Screen>
  );
}

function Group({ title, disputes }: { title: string; disputes: Dispute[] }): ReactNode {
  const { t } = useTranslation('activity');
  if (disputes.length === 0) return null;

  return (
    <Section title={title}>
      <Card>
        {disputes.map((dispute) => (
          <DisputeRow
            key={dispute.id}
            dispute={dispute}
            name={titleOf(t, dispute.transaction, 'account')}
          />
        ))}
      </Card>
    </Section>
  );
}
