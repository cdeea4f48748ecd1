import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { useRuleBook } from '../../api/card-rules.ts';
import { NotLoaded } from '../../ui/loaded.tsx';
import { Notice } from '../../ui/notice.tsx';
import { useScopeWording } from '../categories/rule-scope.ts';

/** The card rules that end when this pot is deleted or locked. */
export function EndingRules({ potId }: { potId: string }): ReactNode {
  const { t } = useTranslation('cardRules', { keyPrefix: 'ending' });
  const wordingOf = useScopeWording();
  const book = useRuleBook();

  if (!book.data) return book.isEnabled && <NotLoaded query={book} isSmall />;

  const names = book.data.rules
    .filter((rule) => rule.potId === potId)
    .map(({ scope }) => wordingOf(scope).name);
  if (names.length === 0) return null;

  return (
    <Notice
      icon="card"
      title={names.length === 1 ? t('one') : t('several', { total: names.length })}
      text={t('text', { names: names.join(', ') })}
    />
  );
}
