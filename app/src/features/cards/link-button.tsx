import { type Card, type Day, type Pot, returnsTo } from '@pots/contract';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { potOrMain, useAccount, useIsOffline } from '../../api/account.ts';
import { useCardRules } from '../../api/card-rules.ts';
import { useCardLink } from '../../api/card.ts';
import { Button } from '../../ui/button.tsx';
import { ErrorNotice } from '../../ui/notice.tsx';
import { Text } from '../../ui/text.tsx';
import { isOutranked, useLastDayText, usualPotId } from './link-end.tsx';

export interface Link {
  potId: string;
  /** Its last day, if it is to end by itself. */
  until: Day | undefined;
}

interface Props {
  card: Card;
  link: Link;
  onLinked: () => void;
}

/** Says what a link will do, now and after its last day, and makes it. */
export function LinkButton({ card, link, onLinked }: Props): ReactNode {
  const { t } = useTranslation('cards', { keyPrefix: 'forAWhile' });
  const pots = useAccount((account) => account.pots);
  const lastDayText = useLastDayText();

  const pot = potOrMain(pots, link.potId);
  const end = endOf(pots, card, { ...link, potId: pot.id });
  const changesNothing = !end && !card.linkEnd && pot.id === card.linkedPotId;
  const label = end
    ? t('action', { pot: pot.name, day: lastDayText(end.until) })
    : t('forGood', { pot: pot.name });

  const pausesRules = useCardRules().some((rule) => isOutranked(rule, pot.id));
  const save = useCardLink();

  return (
    <>
      {end && (
        <Text aria-live="polite" variant="caption" colour="muted" isCentred>
          {t(pausesRules ? 'afterwardsWithRules' : 'afterwards', { next: end.next.name })}
        </Text>
      )}
      <ErrorNotice error={save.error} />
      <Button
        label={changesNothing ? t('choose') : label}
        onPress={() =>
          save.mutate(
            { cardId: card.id, potId: pot.id, until: end?.until },
            { onSuccess: onLinked },
          )
        }
        isDisabled={useIsOffline() || changesNothing}
        isBusy={save.isPending}
      />
    </>
  );
}

/** Undefined where no other pot will take over. */
function endOf(
  pots: Pot[],
  card: Card,
  { potId, until }: Link,
): { until: Day; next: Pot } | undefined {
  if (!until) return undefined;

  const usual = potOrMain(pots, usualPotId(card));
  const next = returnsTo(usual, { potId, until }) ? usual : potOrMain(pots);

  return next.id === potId ? undefined : { until, next };
}
