import type { ReactNode } from 'react';
import { StyleSheet } from 'react-native';
import { Dot } from '../../ui/badge.tsx';
import { Card } from '../../ui/card.tsx';
import { Inline, Stack } from '../../ui/stack.tsx';
import { Text } from '../../ui/text.tsx';
import { size } from '../../ui/theme.ts';
import { useMoment } from './use-moment.ts';

interface Step {
  text: string;
  at: string;
  isSetback: boolean;
}

/** What has happened so far, with the time of each step. */
export function Steps({ steps }: { steps: Step[] }): ReactNode {
  const moment = useMoment();

  return (
    <Card>
      <Stack style={styles.steps}>
        {steps.map(({ text, at, isSetback }, index) => (
          <Inline key={index} accessible>
            <Dot hue={isSetback ? 'amber' : 'forest'} />
            <Inline wraps fills style={styles.step}>
              <Text widthBeside={size.margin} style={styles.shrinks}>
                {text}
              </Text>
              <Text variant="caption" colour="muted" style={styles.shrinks}>
                {moment(at)}
              </Text>
            </Inline>
          </Inline>
        ))}
      </Stack>
    </Card>
  );
}

const styles = StyleSheet.create({
  steps: { paddingVertical: size.gap },
  step: { justifyContent: 'space-between', rowGap: 0 },
  shrinks: { flexShrink: 1 },
});
