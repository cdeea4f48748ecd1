import {
  // oxlint-disable-next-line no-restricted-imports -- This is the one place that wraps it.
  useMutation,
  type UseMutateAsyncFunction,
  type UseMutationOptions,
  type UseMutationResult,
} from '@tanstack/react-query';
import { useEffect, useMemo, useRef, useState } from 'react';

export type Action<Answer, Variables = void> = UseMutationResult<Answer, Error, Variables>;

/**
 * A mutation that runs once, however often it is started before its outcome is on screen.
 * A disabled button cannot promise that, because a second tap can come before the redraw.
 */
export function useAction<Answer, Variables = void>(
  options: UseMutationOptions<Answer, Error, Variables>,
): Action<Answer, Variables> {
  const mutation = useMutation(options);
  const { mutateAsync: start } = mutation;
  const running = useRef<Promise<Answer>>(undefined);
  const [settled, setSettled] = useState<Promise<Answer>>();

  useEffect(() => {
    if (running.current === settled) running.current = undefined;
  }, [settled]);

  const guarded = useMemo(() => {
    const mutateAsync: UseMutateAsyncFunction<Answer, Error, Variables> = (...call) => {
      if (running.current) return running.current;

      const run = start(...call);
      running.current = run;
      const settle = (): void => setSettled(run);
      run.then(settle, settle);

      return run;
    };

    return {
      mutateAsync,
      mutate: (...call: Parameters<typeof mutateAsync>): void => void mutateAsync(...call),
    };
  }, [start]);

  return { ...mutation, ...guarded };
}
