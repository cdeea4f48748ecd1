import type { Pot } from '@pots/contract';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { useIsNarrow, useIsShort } from '../../ui/text-scale.ts';
import { Text } from '../../ui/text.tsx';

/** Stands above a pay button, where the pot's own row may be out of view. */
export function PayingPot({ pot }: { pot: Pot }): ReactNode {
  const { t } = useTranslation('pots');
  const isNarrow = useIsNarrow();
  const isShort = useIsShort();
  if (!isNarrow && !isShort) return null;

  return (
    <Text variant="strong" isCentred numberOfLines={2}>
      {t('choice.from.row', { name: pot.name })}
    </Text>
  );
}
