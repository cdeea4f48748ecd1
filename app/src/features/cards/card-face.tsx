import type { Card } from '@pots/contract';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, useWindowDimensions } from 'react-native';
import { usePotOrMain } from '../../api/account.ts';
import { useFormat } from '../../i18n/format.ts';
import { Pill } from '../../ui/badge.tsx';
import { Gradient } from '../../ui/gradient.tsx';
import { Icon } from '../../ui/icon.tsx';
import { Inline, Stack } from '../../ui/stack.tsx';
import { Text } from '../../ui/text.tsx';
import { size } from '../../ui/theme.ts';
import { useLinkEnd } from './link-end.tsx';

const WIDTH_TO_HEIGHT = 1.586;

/** The card wears the colour of the pot that it pays from, and turns grey when it cannot pay. */
export function CardFace({ card }: { card: Card | null }): ReactNode {
  const { t } = useTranslation(['cards', 'ui']);
  const { money } = useFormat();
  const pot = usePotOrMain(card?.linkedPotId);
  const linkEnd = useLinkEnd();

  const isStopped = card !== null && card.state !== 'ordered' && card.state !== 'active';
  const minHeight = Math.min(
    240,
    (useWindowDimensions().width - 2 * size.margin) / WIDTH_TO_HEIGHT,
  );

  return (
    <Gradient
      testID="card"
      name={isStopped ? 'slate' : pot.colour}
      style={[styles.card, { minHeight }]}
    >
      <Inline style={styles.spread}>
        <Text variant="title" colour="white">
          Pots
        </Text>
        <Icon name={card?.state === 'frozen' ? 'freeze' : 'contactless'} colour="white" size={26} />
      </Inline>

      {card && (
        <Stack>
          {card.state !== 'blocked' && (
            <Stack gap={0}>
              <Text variant="caption" colour="white">
                {t('paysFrom')}
              </Text>
              <Text
                variant="heading"
                colour="white"
              >{`${pot.name} · ${money(pot.balanceCents)}`}</Text>
              {linkEnd && (
                <Text variant="caption" colour="white">
                  {t('forAWhile.end', linkEnd)}
                </Text>
              )}
            </Stack>
          )}
          <Inline wraps style={styles.spread}>
            <Text variant="strong" colour="white">{`•••• ${card.last4 ?? '••••'}`}</Text>
            <Pill label={t([`state.${card.state}`, 'ui:unknownStatus.title'])} />
          </Inline>
        </Stack>
      )}
    </Gradient>
  );
}

const styles = StyleSheet.create({
  card: {
    justifyContent: 'space-between',
    gap: size.gap,
    padding: size.margin,
    borderRadius: size.corner,
  },
  spread: { justifyContent: 'space-between' },
});
