import {
  dayOf,
  type IncomeShare,
  type IncomeSplit,
  isIncome,
  percentLeft,
  type Transaction,
} from '@pots/contract';
import { hashKey } from '@tanstack/react-query';
import { type ReactNode, useEffect, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { useAccountChange } from '../../api/account-change.ts';
import { useAccount, useIsOffline, usePotOrMain, useToday } from '../../api/account.ts';
import { useFormat } from '../../i18n/format.ts';
import type { AccountRoutes, ScreenProps } from '../../navigation/routes.ts';
import { Button } from '../../ui/button.tsx';
import { DiscardQuestion } from '../../ui/discard-question.tsx';
import { NotLoaded } from '../../ui/loaded.tsx';
import { EmptyState } from '../../ui/message.tsx';
import { ErrorNotice, FieldError } from '../../ui/notice.tsx';
import { Screen, TopBar } from '../../ui/screen.tsx';
import { Stack } from '../../ui/stack.tsx';
import { Text } from '../../ui/text.tsx';
import { useIncomingTransfers } from './api.ts';
import { ShareList } from './share-list.tsx';
import {
  canJoin,
  firstShare,
  isEditable,
  type Payer,
  payersOf,
  toTrigger,
  type TriggerDraft,
} from './split-draft.ts';
import { TriggerFields } from './trigger-fields.tsx';

type Props = ScreenProps<AccountRoutes, 'IncomeSplit'>;

interface Draft {
  when: TriggerDraft;
  shares: IncomeShare[];
}

export function IncomeSplitScreen(props: Props): ReactNode {
  const { t } = useTranslation(['saving', 'pots']);
  const query = useIncomingTransfers();
  const hasOnlyMain = useAccount(({ pots }) => pots.length === 1);
  const needsUpdate = useAccount(({ incomeSplit }) => incomeSplit && !isEditable(incomeSplit));

  if (needsUpdate) {
    return (
      <Screen header={<TopBar title={t('split.title')} />}>
        <EmptyState icon="split" title={t('split.needsUpdate')} />
      </Screen>
    );
  }

  if (query.data && !hasOnlyMain) return <SplitForm {...props} transfers={query.data} />;

  return (
    <Screen header={<TopBar title={t('split.title')} />}>
      {hasOnlyMain ? (
        <EmptyState icon="pot" title={t('split.needsPot')}>
          <Button
            label={t('pots:home.firstPot')}
            onPress={() => props.navigation.replace('EditPot')}
          />
        </EmptyState>
      ) : (
        <NotLoaded query={query} />
      )}
    </Screen>
  );
}

function SplitForm({
  navigation,
  route,
  transfers,
}: Props & { transfers: Transaction[] }): ReactNode {
  const { t } = useTranslation('saving', { keyPrefix: 'split' });
  const isOffline = useIsOffline();
  const saved = useAccount(({ incomeSplit }) => incomeSplit);
  const payers = payersOf(transfers, saved?.trigger);

  const firstDraft = useFirstDraft(route.params.potId, payers);
  const [edited, setEdited] = useState<Draft>();
  const [isSubmitted, setIsSubmitted] = useState(false);
  const { when, shares } = edited ?? firstDraft;
  const edit = (change: Partial<Draft>): void => setEdited({ when, shares, ...change });

  const sharesFault = useSharesFault(shares);
  const trigger = toTrigger(when);
  const example = trigger && transfers.find((transfer) => isIncome(trigger, transfer));

  const save = useAccountChange(
    (api, split: IncomeSplit | null) => api.setIncomeSplit({ split }),
    (_answer, incomeSplit) => ({ incomeSplit }),
    ({ incomeSplit }, split) => hashKey([incomeSplit]) === hashKey([split]) && {},
  );
  useEffect(() => {
    if (save.isSuccess) navigation.goBack();
  }, [navigation, save.isSuccess]);

  function submit(): void {
    setIsSubmitted(true);
    if (trigger && !sharesFault) save.mutate({ trigger, shares });
  }

  return (
    <Screen
      header={<TopBar title={t('title')} />}
      footer={
        <>
          <ErrorNotice error={save.error} />
          {(isSubmitted || shares.length > 0) && <FieldError text={sharesFault} isCentred />}
          <Button
            label={t(saved ? 'save' : 'start')}
            onPress={submit}
            isDisabled={isOffline || percentLeft(shares) < 0}
            isBusy={save.isPending}
          />
        </>
      }
    >
      <TriggerFields
        payers={payers}
        value={when}
        onChange={(value) => edit({ when: value })}
        isSubmitted={isSubmitted}
      />
      <ShareList
        shares={shares}
        incomeCents={example?.amountCents}
        onChange={(value) => edit({ shares: value })}
      >
        {trigger && <ExampleNote example={example} />}
      </ShareList>

      <Stack fills />
      {saved && (
        <Button
          look="danger"
          label={t('stop')}
          onPress={() => save.mutate(null)}
          isDisabled={isOffline || save.isPending}
        />
      )}
      <DiscardQuestion hasInput={edited !== undefined && !save.isSuccess} />
    </Screen>
  );
}

function useSharesFault(shares: IncomeShare[]): string | undefined {
  const { t } = useTranslation('saving', { keyPrefix: 'split' });
  const left = percentLeft(shares);
  if (shares.length === 0) return t('noShares');

  return left < 0 ? t('overHundred', { percent: 100 - left }) : undefined;
}

/** The split as it is, or a likely one, with a share for the pot that this was opened from. */
function useFirstDraft(potId: string, payers: Payer[]): Draft {
  const { typedMoney } = useFormat();
  const pot = usePotOrMain(potId);
  const { trigger = payers[0], shares = [] } = useAccount(({ incomeSplit }) => incomeSplit) ?? {};
  const joins = canJoin(shares, pot) && percentLeft(shares) > 0;

  return {
    when:
      trigger?.kind === 'payer'
        ? trigger
        : { kind: 'above', text: trigger ? typedMoney(trigger.amountCents) : '' },
    shares: joins ? [...shares, firstShare(shares, potId)] : shares,
  };
}

/** Says which transfer the amounts in the list are worked out on. */
function ExampleNote({ example }: { example: Transaction | undefined }): ReactNode {
  const { t } = useTranslation('saving', { keyPrefix: 'split' });
  const { money, nearDate } = useFormat();
  const today = useToday();

  const transfer = example && {
    amount: money(example.amountCents),
    date: nearDate(dayOf(new Date(example.createdAt)), today),
  };

  return (
    <Text variant="caption" colour="muted">
      {transfer ? t('example', transfer) : t('noExample')}
    </Text>
  );
}
