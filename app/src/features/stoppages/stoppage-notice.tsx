import { stoppableKinds, type StoppableKind } from '@pots/contract';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { useAccount } from '../../api/account.ts';
import { Notice } from '../../ui/notice.tsx';

const WITH_BILLS: StoppableKind[] = ['transfers', 'direct_debits'];

/** Says that the bank has paused this kind of payment, or without one, any. Otherwise nothing. */
export function StoppageNotice({ kind }: { kind?: StoppableKind }): ReactNode {
  const { t } = useTranslation('stoppages');
  const all = useAccount(({ stoppages }) => stoppages) ?? [];

  const stopped = all.filter((one) => !kind || one === kind);
  if (stopped.length === 0) return null;

  // A newer server may name a kind that this app has no words for.
  const known = stoppableKinds.filter((one) => stopped.includes(one));
  const only = stopped.length === 1 ? known[0] : undefined;
  const sentences = [
    ...(only ? [] : known.map((one) => t(`paused.${one}`))),
    t('text'),
    ...(known.some((one) => WITH_BILLS.includes(one)) ? [t('bills')] : []),
  ];

  return <Notice icon="pause" title={t(`title.${only ?? 'some'}`)} text={sentences.join(' ')} />;
}
