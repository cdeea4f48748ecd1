import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { useAccount, usePotOrMain } from '../../api/account.ts';
import { useHasCard, useRuleBook } from '../../api/card-rules.ts';
import { usualPotId } from '../cards/link-end.tsx';
import { RuleList } from './rule-list.tsx';

/** What the card always pays from this pot. */
export function PotRules({ potId }: { potId: string }): ReactNode {
  const { t } = useTranslation('cardRules');
  const hasCard = useHasCard();
  const { lock } = usePotOrMain(potId);
  const isUsualPot = useAccount(({ card }) => card !== null && usualPotId(card) === potId);
  const rules = useRuleBook().data?.rules.filter((rule) => rule.potId === potId);

  if (!hasCard || !rules || lock) return null;
  if (rules.length === 0 && isUsualPot) return null;

  return (
    <RuleList
      rules={rules}
      title={t('fromHere.title')}
      invitation={{ title: t('add'), text: t('fromHere.text') }}
      potId={potId}
    />
  );
}
