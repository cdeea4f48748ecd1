import type { Launch } from '@pots/contract';
import { useAccount } from './account.ts';

export function useIsLaunched(feature: Launch): boolean {
  return useAccount(({ launched }) => launched.includes(feature));
}
