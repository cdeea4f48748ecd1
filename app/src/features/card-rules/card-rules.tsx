import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { useAccount } from '../../api/account.ts';
import { useRuleBook } from '../../api/card-rules.ts';
import { NotLoaded } from '../../ui/loaded.tsx';
import { useOnChange } from '../../ui/use-on-change.ts';
import { usualPotId } from '../cards/link-end.tsx';
import { RuleList } from './rule-list.tsx';
import { RuleOffer } from './rule-offer.tsx';

/** The exceptions to the linked pot, for under the card. Someone with one pot needs none. */
export function CardRules(): ReactNode {
  const { t } = useTranslation('cardRules');
  const hasOnlyMain = useAccount(({ pots }) => pots.length === 1);
  const book = useRuleBook();

  // No rule is offered for what the linked pot pays anyway.
  useOnChange(
    useAccount(({ card }) => card && usualPotId(card)),
    () => book.refetch(),
  );

  if (hasOnlyMain && !book.data?.rules.length) return null;
  if (!book.data) return <NotLoaded query={book} isSmall />;

  const { rules, offer } = book.data;

  return (
    <>
      {(rules.length > 0 || !offer) && (
        <RuleList
          rules={rules}
          title={t('exceptFor')}
          invitation={t('invite', { returnObjects: true })}
        />
      )}
      {offer && <RuleOffer key={offer.id} offer={offer} />}
    </>
  );
}
