import { randomSecret, type Day, type Language, type Tokens } from '@pots/contract';
import { createStore, type StoreApi } from 'zustand';
import type { BiometricKind, Device } from '../device/device.ts';

/** A move or payment that was sent, and whose outcome the customer has not been told. */
export interface Unanswered {
  idempotencyKey: string;
  amountCents: number;
  /** The payee, or the pot that the money was for. */
  recipient: string;
  /** Tells a repeat of it from another payment. 0.3.0 saved none. */
  fingerprint?: string;
  /** Set for a schedule, which is no payment yet. Only a new one has a `firstDay`. */
  schedule?: { firstDay?: Day };
}

/** A sign-in that is under way. The phone may close the app while its owner fetches the code. */
export interface SignIn {
  flow: 'Register' | 'LogIn' | 'RecoverPassword' | 'RecoverEmail';
  email: string;
  /** Where the code goes in place of a mailbox that is lost. */
  newEmail?: string;
  challengeId?: string;
}

/** All that the app keeps in the keychain. A release must still read what the last one wrote. */
export interface Secrets {
  signIn: SignIn | null;
  tokens: Tokens | null;
  /** The address for which the bank holds this installation's key. */
  installationEmail: string | null;
  /** The wizard's fields as they were typed, until the account is open. */
  application: Record<string, string> | null;
  /** A recovery has cost the applicant their application, and they have yet to read that. */
  isApplicationVoided: boolean;
  passcodeSecret: string | null;
  passcodeVerifier: string | null;
  /** A change of passcode that the server may or may not have made. */
  newPasscode: { verifier: string; idempotencyKey: string } | null;
  wrongPasscodes: number;
  biometrics: BiometricKind | null;
  unanswered: Unanswered[];
  cacheKey: string | null;
  /** Null follows the phone. */
  language: Language | null;
  hasNotifications: boolean;
  /** The one that the bank was last given. */
  pushToken: string | null;
}

const EMPTY: Secrets = {
  signIn: null,
  tokens: null,
  installationEmail: null,
  application: null,
  isApplicationVoided: false,
  passcodeSecret: null,
  passcodeVerifier: null,
  newPasscode: null,
  wrongPasscodes: 0,
  biometrics: null,
  unanswered: [],
  cacheKey: null,
  language: null,
  hasNotifications: false,
  pushToken: null,
};

const INSTALLED_MARK = 'installed';
const INSTALLATION_SECRET = 'installationSecret';

/** One person's keychain items, mirrored in memory. */
export interface Vault {
  store: StoreApi<Secrets>;
  /** The one item that `destroy` leaves. It is random, and says nothing about who used the phone. */
  installationSecret: string;
  /** Resolves once the keychain has the change. */
  save(change: Partial<Secrets>): Promise<void>;
  /** Afterwards it saves nothing, so a late reply cannot leave anything for the next person. */
  destroy(): Promise<void>;
  isOpen(): boolean;
}

export async function openVault(device: Device): Promise<Vault> {
  await forgetEarlierInstall(device);

  const [saved, installationSecret] = await Promise.all([
    readSecrets(device),
    readOrMakeInstallationSecret(device),
  ]);
  const store = createStore(() => saved);
  let lastWrite = Promise.resolve();
  let isDestroyed = false;

  function enqueue(write: () => Promise<void>): Promise<void> {
    lastWrite = lastWrite.then(write, write);
    return lastWrite;
  }

  return {
    store,
    installationSecret,
    isOpen: () => !isDestroyed,

    async save(change) {
      if (isDestroyed) return;
      store.setState(change);

      await enqueue(async () => {
        for (const [name, value] of Object.entries(change)) {
          await device.keychain.setItem(name, JSON.stringify(value));
        }
      });
    },

    destroy() {
      isDestroyed = true;
      return enqueue(() => wipe(device));
    },
  };
}

/** The keychain of iOS survives uninstalling. Plain storage does not, which gives a reinstall away. */
async function forgetEarlierInstall(device: Device): Promise<void> {
  if (await device.storage.getItem(INSTALLED_MARK)) return;

  await wipe(device);
  await device.keychain.removeItem(INSTALLATION_SECRET);
  await device.storage.setItem(INSTALLED_MARK, 'yes');
}

async function readOrMakeInstallationSecret({ keychain }: Device): Promise<string> {
  const saved = await keychain.getItem(INSTALLATION_SECRET);
  if (saved) return saved;

  const secret = randomSecret();
  await keychain.setItem(INSTALLATION_SECRET, secret);

  return secret;
}

async function readSecrets({ keychain }: Device): Promise<Secrets> {
  const items = Object.entries(EMPTY).map(async ([name, empty]: [string, unknown]) => {
    const json = await keychain.getItem(name);
    return [name, json === null ? empty : (JSON.parse(json) as unknown)];
  });

  return Object.fromEntries(await Promise.all(items)) as Secrets;
}

async function wipe({ keychain, biometrics }: Device): Promise<void> {
  for (const name of Object.keys(EMPTY)) await keychain.removeItem(name);
  await biometrics.remove();
}
