import type { Subject } from '@pots/contract';
import {
  createContext,
  use,
  useEffect,
  useMemo,
  useState,
  type PropsWithChildren,
  type ReactNode,
} from 'react';
import { useOpenDestination } from '../../navigation/open-destination.ts';
import { useCanInterrupt } from '../../navigation/use-can-interrupt.ts';
import { useSession } from '../../session/use-session.ts';

const WaitingTapContext = createContext<{ subject: Subject; forget: () => void } | undefined>(
  undefined,
);

/** Keeps the subject of a tapped push for as long as unlocking takes. It goes with the session. */
export function PushTaps({ children }: PropsWithChildren): ReactNode {
  const { device, vault } = useSession();
  const [subject, setSubject] = useState<Subject>();

  useEffect(
    () =>
      device.push.onTap((tapped) => {
        // Without a passcode it was sent to whoever used the phone before.
        if (vault.store.getState().passcodeVerifier) setSubject(tapped ?? { screen: 'inbox' });
      }),
    [device, vault],
  );

  const waiting = useMemo(
    () => subject && { subject, forget: () => setSubject(undefined) },
    [subject],
  );

  return <WaitingTapContext value={waiting}>{children}</WaitingTapContext>;
}

export function useOpenTappedPush(): void {
  const open = useOpenDestination();
  const waiting = use(WaitingTapContext);
  const canInterrupt = useCanInterrupt();

  useEffect(() => {
    if (!waiting || !canInterrupt) return;

    waiting.forget();
    open(waiting.subject);
  }, [open, waiting, canInterrupt]);
}
