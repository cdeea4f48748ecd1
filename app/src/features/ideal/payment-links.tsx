import { parseIdealLink } from '@pots/contract';
import { useNavigation } from '@react-navigation/native';
import {
  createContext,
  use,
  useCallback,
  useEffect,
  useMemo,
  useState,
  type PropsWithChildren,
  type ReactNode,
} from 'react';
import { openInPlaceOf } from '../../navigation/end-flow.ts';
import { useCanInterrupt } from '../../navigation/use-can-interrupt.ts';
import { useSecrets, useSession } from '../../session/use-session.ts';
import { useOnChange } from '../../ui/use-on-change.ts';

const WaitingLinkContext = createContext<{ requestId: string; forget: () => void } | undefined>(
  undefined,
);

/**
 * Keeps the payment link that opened the app, for as long as logging in and unlocking take. It goes
 * when the session ends or a recovery starts, since the next to log in may be someone else.
 */
export function PaymentLinks({ children }: PropsWithChildren): ReactNode {
  const { device, vault } = useSession();
  const [requestId, setRequestId] = useState<string>();
  const isRecovering = useSecrets(({ signIn }) => signIn?.flow.startsWith('Recover'));

  const forget = useCallback(() => {
    setRequestId(undefined);
    void device.links.markHandled();
  }, [device]);

  useEffect(() => {
    const stop = device.links.listen((url) => {
      const link = parseIdealLink(url);
      if (link.ok) setRequestId(link.value);
    });

    return () => {
      stop();
      if (!vault.isOpen()) forget();
    };
  }, [device, vault, forget]);

  useOnChange(isRecovering, () => isRecovering && forget());

  const waiting = useMemo(
    () => (requestId ? { requestId, forget } : undefined),
    [requestId, forget],
  );

  return <WaitingLinkContext value={waiting}>{children}</WaitingLinkContext>;
}

export function useOpenPaymentLinks(): void {
  const navigation = useNavigation();
  const waiting = use(WaitingLinkContext);
  const canInterrupt = useCanInterrupt();

  useEffect(() => {
    if (!waiting || !canInterrupt) return;

    waiting.forget();
    // An earlier request left underneath would invite paying for the same order twice.
    navigation.dispatch(
      openInPlaceOf(['Scan', 'IdealPayment', 'PaymentResult'], 'IdealPayment', {
        requestId: waiting.requestId,
      }),
    );
  }, [navigation, waiting, canInterrupt]);
}
