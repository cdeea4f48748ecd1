import { NoAnswer } from '@pots/contract';
import {
  // oxlint-disable-next-line no-restricted-imports -- This is the one place that wraps it.
  useMutation,
  type UseMutateAsyncFunction,
  type UseMutationOptions,
  type UseMutationResult,
} from '@tanstack/react-query';
import { useEffect, useEffectEvent, useMemo, useRef, useState } from 'react';

export type Action<Answer, Variables = void> = UseMutationResult<Answer, Error, Variables>;

interface Options<Answer, Variables> extends UseMutationOptions<Answer, Error, Variables> {
  mutationFn: (variables: Variables) => Promise<Answer>;
  /** Looks in what the app has loaded for the answer to a request whose reply was lost. */
  findAnswer?: (variables: Variables) => Answer | false | null | undefined;
}

/**
 * A mutation that runs once, however often it is started before its outcome is on screen.
 * A disabled button cannot promise that, because a second tap can come before the next render.
 */
export function useAction<Answer, Variables = void>({
  mutationFn,
  findAnswer,
  ...callbacks
}: Options<Answer, Variables>): Action<Answer, Variables> {
  type Call = Parameters<UseMutateAsyncFunction<Answer, Error, Variables>>;

  const foundAnswer = useRef<Answer>(undefined);
  const mutation = useMutation({
    ...callbacks,
    mutationFn: async (variables: Variables) => foundAnswer.current ?? mutationFn(variables),
  });
  const { mutateAsync: start } = mutation;

  const running = useRef<Promise<Answer>>(undefined);
  const [settledCall, setSettledCall] = useState<Call>();
  useEffect(() => {
    if (settledCall) running.current = undefined;
  }, [settledCall]);

  const { run, ...guarded } = useMemo(() => {
    function once(call: Call, answer?: Answer): Promise<Answer> {
      if (running.current) return running.current;

      const settle = (): void => setSettledCall([...call]);
      foundAnswer.current = answer;
      running.current = start(...call);
      running.current.then(settle, settle);

      return running.current;
    }

    return {
      run: once,
      mutateAsync: (...call: Call): Promise<Answer> => once(call),
      mutate: (...call: Call): void => void once(call),
    };
  }, [start]);

  // An action that turns out to have worked ends as if its reply had come.
  const lateAnswer =
    mutation.error instanceof NoAnswer && settledCall && findAnswer?.(settledCall[0] as Variables);
  const hasWorked = Boolean(lateAnswer);
  const finish = useEffectEvent(
    () => settledCall && lateAnswer && void run(settledCall, lateAnswer),
  );
  useEffect(() => {
    if (hasWorked) finish();
  }, [hasWorked, settledCall]);

  return { ...mutation, ...guarded };
}
