import type { ComponentType } from 'react';
import type { ScreenProps } from './routes.ts';

export interface ScreenConfig<Props> {
  component: ComponentType<Props>;
  /** It opens from below, as a task that is closed and not gone back from. */
  slidesUp?: boolean;
  /** A closed account gets an explanation in its place, whichever button or link leads there. */
  notForClosedAccounts?: boolean;
}

/** A screen for each route of a navigator. */
export type Screens<Routes> = { [Name in keyof Routes]: ScreenConfig<ScreenProps<Routes, Name>> };
