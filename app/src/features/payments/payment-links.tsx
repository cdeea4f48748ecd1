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
import { findPaymentLink, type PaymentLink } from './payment-link.ts';

const WaitingLinkContext = createContext<{ link: PaymentLink; forget: () => void } | undefined>(
  undefined,
);

/**
 * Keeps the payment link that opened the app, for as long as logging in and unlocking take. It goes
 * when the session ends or a recovery starts, since the next to log in may be someone else.
 */
export function PaymentLinks({ children }: PropsWithChildren): ReactNode {
  const { device, vault } = useSession();
  const [link, setLink] = useState<PaymentLink>();
  const isRecovering = useSecrets(({ signIn }) => signIn?.flow.startsWith('Recover'));

  const forget = useCallback(() => {
    setLink(undefined);
    void device.links.markHandled();
  }, [device]);

  useEffect(() => {
    const stop = device.links.listen((url) => {
      const opened = findPaymentLink(url);
      if (opened) setLink(opened);
    });

    return () => {
      stop();
      if (!vault.isOpen()) forget();
    };
  }, [device, vault, forget]);

  useOnChange(isRecovering, () => isRecovering && forget());

  const waiting = useMemo(() => link && { link, forget }, [link, forget]);

  return <WaitingLinkContext value={waiting}>{children}</WaitingLinkContext>;
}

export function useOpenPaymentLinks(): void {
  const navigation = useNavigation();
  const waiting = use(WaitingLinkContext);
  const canInterrupt = useCanInterrupt();

  useEffect(() => {
    if (!waiting || !canInterrupt) return;

    const { name, params } = waiting.link;
    waiting.forget();
    // An earlier request left underneath would invite paying for the same order twice.
    navigation.dispatch(
      openInPlaceOf(['Scan', 'IdealPayment', 'PayRequest', 'PaymentResult'], name, params),
    );
  }, [navigation, waiting, canInterrupt]);
}
