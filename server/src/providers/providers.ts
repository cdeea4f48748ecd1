import type { CardProcessor } from './card-processor.ts';
import type { Clearing } from './clearing.ts';
import type { IdealProvider } from './ideal-provider.ts';
import type { IdealScheme } from './ideal-scheme.ts';
import type { Screening } from './screening.ts';

/** A feature whose provider is missing answers "unavailable" before any money moves. */
export interface Providers {
  clearing?: Clearing;
  /** For top-ups. */
  ideal?: IdealProvider;
  /** For paying merchants. */
  idealScheme?: IdealScheme;
  cardProcessor?: CardProcessor;
  /** Without it nobody is screened, and the back office says so. */
  screening?: Screening;
}
