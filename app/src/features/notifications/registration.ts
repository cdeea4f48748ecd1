import type { PushChoices } from '@pots/contract';
import type { Session } from '../../session/session.ts';

/**
 * What a phone that opted in is sent. It gets nothing if the phone's settings forbid it (`denied`),
 * or if the bank has no token that works (`lost`).
 */
export type Registration = PushChoices | 'denied' | 'lost';

export async function register({ api, device, vault }: Session): Promise<void> {
  const registration = await device.push.readToken();

  await api.registerDevice(registration);
  await vault.save({ pushToken: registration.token });
}

/** Registers again if the phone has a new token, or the bank has dropped the one that it had. */
export async function checkRegistration(
  session: Session,
  signal: AbortSignal,
): Promise<Registration> {
  const { api, device, vault } = session;
  if (!(await device.push.isAllowed())) return 'denied';

  const { choices } = await api.pushChoices();
  const { pushToken } = vault.store.getState();
  if (choices && (await device.push.readToken()).token === pushToken) return choices;

  // The customer may have turned notifications off in the meantime.
  if (signal.aborted) return 'lost';

  try {
    // Android goes on handing out a token that Google has called dead.
    if (!choices) await device.push.voidToken();
    await register(session);
  } catch {
    return 'lost';
  }

  return (await api.pushChoices()).choices ?? 'lost';
}
