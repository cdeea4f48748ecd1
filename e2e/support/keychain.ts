import { hash } from 'node:crypto';
import type { Page } from '@playwright/test';
import type { Secrets } from '@pots/app/src/session/vault.ts';
import { createClient, derivePasscodeKey, publicKeyOf, randomSecret } from '@pots/contract';
import type { TestBank } from '@pots/dev-server/harness/test-bank.ts';
import type { Credentials } from '@pots/dev-server/harness/test-customer.ts';
import { TestInstallation } from '@pots/dev-server/harness/test-installation.ts';

/** Sends what the app sends to log in and choose a passcode, and returns what it then keeps. */
export async function signedInKeychain(bank: TestBank, customer: Credentials, passcode: string) {
  const installation = new TestInstallation();
  const tokens = await installation.confirmedTokens(bank, customer, 'Sandbox phone');

  const passcodeSecret = randomSecret();
  const key = derivePasscodeKey(passcodeSecret, passcode);
  const api = createClient(bank.url, { tokens: () => tokens, saveTokens() {}, onSignedOut() {} });
  await api.setPasscodeKey({ publicKey: publicKeyOf(key), refreshToken: tokens.refreshToken });

  const secrets: Partial<Secrets> = {
    tokens,
    installationEmail: customer.email,
    passcodeSecret,
    passcodeVerifier: hash('sha256', Buffer.from(key, 'hex')),
  };
  const items = Object.entries(secrets).map(([name, value]) => [name, JSON.stringify(value)]);

  return { ...Object.fromEntries(items), installationSecret: installation.secret };
}

export async function restartWithKeychain(page: Page, keychain: Record<string, string>) {
  await page.evaluate((items) => {
    for (const [name, value] of items) localStorage.setItem(`keychain.${name}`, value);
    dispatchEvent(new Event('restart'));
  }, Object.entries(keychain));
}
