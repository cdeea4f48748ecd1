import { LinearGradient } from 'expo-linear-gradient';
import type { ReactNode } from 'react';
import type { ViewProps } from 'react-native';
import { gradientOf, type GradientName } from './theme.ts';

interface Props extends ViewProps {
  name: GradientName;
  /** Runs straight down, so that its top edge has one colour. */
  isUpright?: boolean;
}

export function Gradient({ name, isUpright, ...props }: Props): ReactNode {
  const left = isUpright ? 0.5 : 0.2;

  return (
    <LinearGradient colors={gradientOf(name)} start={[left, 0]} end={[1 - left, 1]} {...props} />
  );
}
