import type { ReactNode } from 'react';
import { StyleSheet } from 'react-native';
import { Amount } from '../../ui/amount.tsx';
import { Badge, type BadgeFace } from '../../ui/badge.tsx';
import { Stack } from '../../ui/stack.tsx';
import { Text } from '../../ui/text.tsx';
import { size } from '../../ui/theme.ts';

interface Props {
  face: BadgeFace;
  cents: number;
  isSigned?: boolean;
  caption: string;
  /** Where and when. The caption above it is then a name, and stands out. */
  context?: string;
}

/** Who and how much, at the top of a screen about one payment. */
export function PaymentSummary({ face, cents, isSigned, caption, context }: Props): ReactNode {
  return (
    <Stack gap={6} style={{ alignItems: 'center', marginBottom: context ? 4 : size.gap }}>
      <Badge {...face} isLarge />
      <Amount cents={cents} isSigned={isSigned} isCentred />
      <Text
        variant={context ? 'strong' : 'body'}
        colour={context ? 'text' : 'muted'}
        isCentred
        style={styles.line}
      >
        {caption}
      </Text>
      {context ? (
        <Text variant="caption" colour="muted" isCentred style={styles.line}>
          {context}
        </Text>
      ) : null}
    </Stack>
  );
}

const styles = StyleSheet.create({ line: { maxWidth: '100%' } });
