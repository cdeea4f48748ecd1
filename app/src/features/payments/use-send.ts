import { usePreventRemove } from '@react-navigation/native';
import { useEffect, useEffectEvent } from 'react';
import type { Sent } from './send-once.ts';
import { useAction } from '../../ui/use-action.ts';

export interface Sending<Variables> {
  send: (variables: Variables) => void;
  isBusy: boolean;
  refusal: Error | null;
}

/** For a screen that sends money once. It stays open meanwhile, so that nobody misses the answer. */
export function useSend<Variables, Outcome = Sent>(
  send: (variables: Variables) => Promise<Outcome>,
  onSent: (outcome: Outcome) => void,
): Sending<Variables> {
  const { mutate, data: sent, error, isPending, isSuccess } = useAction({ mutationFn: send });
  const moveOn = useEffectEvent(onSent);

  usePreventRemove(isPending, () => {});
  useEffect(() => {
    if (sent) moveOn(sent);
  }, [sent]);

  return {
    send: (variables) => isSuccess || mutate(variables),
    isBusy: isPending || isSuccess,
    refusal: error,
  };
}
