import { QueryClientProvider } from '@tanstack/react-query';
import { useEffect, useState, type ReactNode } from 'react';
import type { Device } from '../device/device.ts';
import { useHasLasted } from '../ui/use-has-lasted.ts';
import { openSession, type Session } from './session.ts';
import { SessionContext } from './use-session.ts';

const TIMEOUT_MS = 15_000;

interface Props {
  device: Device;
  apiUrl: string | undefined;
  children: ReactNode;
}

interface State {
  session?: Session;
  /** React may never draw the moment without a session, so each gets a key of its own. */
  key?: number;
  error?: Error;
}

/** Unmounts its children between two sessions, so that no screen keeps anything of the first. */
export function SessionProvider({ device, apiUrl, children }: Props): ReactNode {
  const [{ session, key, error }, setState] = useState<State>({});
  const hasStalled = useHasLasted(!session, TIMEOUT_MS);

  useEffect(() => {
    let count = 0;

    function switchTo(next: Promise<Session>): void {
      count += 1;
      setState({});
      next.then(
        (opened) => setState({ session: opened, key: count }),
        (cause: unknown) => setState({ error: new Error('The session did not open', { cause }) }),
      );
    }

    if (!apiUrl) throw new Error('Set EXPO_PUBLIC_API_URL to the server’s address, and rebuild.');
    switchTo(openSession({ device, apiUrl, onEnd: switchTo }));
  }, [device, apiUrl]);

  if (error) throw error;
  if (!session && hasStalled) throw new Error('The keychain or the storage does not answer');
  if (!session) return null;

  return (
    <SessionContext key={key} value={session}>
      <QueryClientProvider client={session.queryClient}>{children}</QueryClientProvider>
    </SessionContext>
  );
}
