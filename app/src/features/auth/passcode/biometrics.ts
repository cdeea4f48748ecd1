import { publicKeyOf, randomSecret, type SigningKey } from '@pots/contract';
import type { BiometricKind } from '../../../device/device.ts';
import { PromptDismissed } from '../../../device/prompt-dismissed.ts';
import type { Session } from '../../../session/session.ts';

/** Makes a second key that the sensor guards, and has the passcode's key vouch for it. */
export async function enableBiometrics(
  { device, api, vault }: Session,
  passcodeKey: SigningKey,
  { kind, prompt }: { kind: BiometricKind; prompt: string },
): Promise<'enabled' | 'dismissed'> {
  const biometricKey = randomSecret();

  try {
    await device.biometrics.save(biometricKey, prompt);
  } catch (error) {
    if (error instanceof PromptDismissed) return 'dismissed';
    throw error;
  }

  await api.setBiometricKey({ publicKey: publicKeyOf(biometricKey) }, passcodeKey);
  await vault.save({ biometrics: kind });

  return 'enabled';
}

export async function disableBiometrics({ device, api, vault }: Session): Promise<void> {
  await api.removeBiometricKey();
  await vault.save({ biometrics: null });
  await device.biometrics.remove();
}

/** Undefined where the prompt was dismissed; null where the phone has voided the key. */
export async function readBiometricKey(
  { device, vault }: Session,
  prompt: string,
): Promise<SigningKey | null | undefined> {
  const key = await device.biometrics.read(prompt).catch(() => undefined);
  if (key === null) await vault.save({ biometrics: null });

  return key;
}
