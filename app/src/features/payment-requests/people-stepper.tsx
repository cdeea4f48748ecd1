import { limits } from '@pots/contract';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { useHaptics } from '../../ui/haptics.ts';
import { Icon } from '../../ui/icon.tsx';
import { announce } from '../../ui/notice.tsx';
import { Inline, Stack } from '../../ui/stack.tsx';
import { Tappable } from '../../ui/tappable.tsx';
import { Text } from '../../ui/text.tsx';
import { size, useColours } from '../../ui/theme.ts';

export const FEWEST_PEOPLE = 2;

interface Props {
  /** The customer too. */
  people: number;
  onChange: (people: number) => void;
}

export function PeopleStepper({ people, onChange }: Props): ReactNode {
  const { t } = useTranslation('paymentRequests', { keyPrefix: 'split' });
  const backgroundColor = useColours().accentGround;
  const playHaptic = useHaptics();

  const step = (icon: 'minus' | 'add', label: string, to: number): ReactNode => (
    <Tappable
      isRepeatable
      aria-label={label}
      disabled={to < FEWEST_PEOPLE || to > limits.splitPeople}
      onPress={() => {
        playHaptic('tick');
        announce(t('people', { people: to }));
        onChange(to);
      }}
      style={[styles.step, { backgroundColor }]}
    >
      <Icon name={icon} colour="accent" size={22} />
    </Tappable>
  );

  return (
    <Inline gap={4} style={{ paddingVertical: size.gap }}>
      {step('minus', t('fewer'), people - 1)}
      <Stack fills gap={0}>
        <Text variant="heading" isCentred widthBeside={2 * size.touch + 8}>
          {t('people', { people })}
        </Text>
        <Text variant="caption" colour="muted" isCentred widthBeside={2 * size.touch + 8}>
          {t('withYou')}
        </Text>
      </Stack>
      {step('add', t('more'), people + 1)}
    </Inline>
  );
}

const styles = StyleSheet.create({
  step: { alignItems: 'center', justifyContent: 'center', borderRadius: size.touch / 2 },
});
