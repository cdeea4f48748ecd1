import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { Icon } from '../../ui/icon.tsx';
import { Inline, Stack } from '../../ui/stack.tsx';
import { useIsTextLarge } from '../../ui/text-scale.ts';
import { Text } from '../../ui/text.tsx';
import { size, useColours } from '../../ui/theme.ts';

/** In the opposite of the screen's colours, so that it is the one thing that gets read. */
export function NeverCallCard(): ReactNode {
  const { t } = useTranslation('scamPauses', { keyPrefix: 'neverCall' });
  const backgroundColor = useColours().text;
  const isTextLarge = useIsTextLarge();

  return (
    <Inline accessible style={[styles.card, { backgroundColor }]}>
      {!isTextLarge && <Icon name="neverCall" colour="canvas" size={22} />}
      <Stack gap={2} fills>
        <Text variant="strong" colour="canvas">
          {t('title')}
        </Text>
        <Text variant="caption" colour="canvas">
          {t('text')}
        </Text>
      </Stack>
    </Inline>
  );
}

const styles = StyleSheet.create({
  card: { alignItems: 'flex-start', padding: size.inset, borderRadius: size.corner },
});
