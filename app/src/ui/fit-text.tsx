import type { PropsWithChildren, ReactNode } from 'react';
import { useWindowDimensions } from 'react-native';
import { TextScaleLimitContext, useTextScale } from './text-scale.ts';

interface Props extends PropsWithChildren {
  /** The screen height, in points, that the children need at normal text size. */
  heightNeeded: number;
}

/** For what must stay in view: its text grows no further than the screen's height allows. */
export function FitText({ heightNeeded, children }: Props): ReactNode {
  const limit = useTextScale(Math.max(1, useWindowDimensions().height / heightNeeded));

  return <TextScaleLimitContext value={limit}>{children}</TextScaleLimitContext>;
}
