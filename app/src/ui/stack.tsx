import type { ReactNode } from 'react';
import { View, type ViewProps } from 'react-native';
import { size } from './theme.ts';

interface Props extends ViewProps {
  gap?: number;
  /** Takes the room that its siblings leave. */
  fills?: boolean;
}

/** Children one below the other. */
export function Stack({ gap = size.gap, fills, style, ...props }: Props): ReactNode {
  return <View style={[{ rowGap: gap, columnGap: gap }, fills && { flex: 1 }, style]} {...props} />;
}

/** Children side by side. */
export function Inline({ wraps, style, ...props }: Props & { wraps?: boolean }): ReactNode {
  const flexWrap = wraps ? 'wrap' : 'nowrap';

  return (
    <Stack style={[{ flexDirection: 'row', alignItems: 'center', flexWrap }, style]} {...props} />
  );
}

/** Children in the middle of the room that is left. */
export function Middle({ style, ...props }: Props): ReactNode {
  return (
    <Stack
      style={[{ flexGrow: 1, alignItems: 'center', justifyContent: 'center' }, style]}
      {...props}
    />
  );
}
