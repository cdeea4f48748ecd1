import { createPrivateKey, type KeyObject } from 'node:crypto';
import { z } from 'zod';
import { webAddress } from './settings-addresses.ts';

const APNS_NAMES = ['APNS_KEY', 'APNS_KEY_ID', 'APNS_TEAM_ID', 'APNS_APP_ID'] as const;

function privateKey(fits: (key: KeyObject) => boolean, message: string): z.ZodType<string, string> {
  function isUsable(pem: string): boolean {
    try {
      return fits(createPrivateKey(pem));
    } catch {
      return false;
    }
  }

  // Many deployment tools keep a setting on one line.
  return z
    .string()
    .overwrite((pem) => pem.replaceAll('\\n', '\n'))
    .refine(isUsable, message);
}

const serviceAccountSchema = z.object({
  project_id: z.string().regex(/^[a-z\d.:-]+$/u),
  client_email: z.string().min(1),
  private_key: privateKey((key) => key.asymmetricKeyType === 'rsa', 'is no RSA key'),
  token_uri: webAddress,
});

// JSON.parse's own message would quote the key.
const serviceAccount = z.string().transform((json, context) => {
  try {
    return serviceAccountSchema.parse(JSON.parse(json));
  } catch {
    context.addIssue("must be the contents of a service account's JSON key, from Firebase");
    return z.NEVER;
  }
});

const appleId = z.string().regex(/^[A-Z\d]{10}$/u, 'must be ten capital letters or digits');

export const pushEnvSchema = z.object({
  APNS_KEY: privateKey(
    (key) => key.asymmetricKeyDetails?.namedCurve === 'prime256v1',
    'must be the contents of the .p8 file from Apple',
  ).optional(),
  APNS_KEY_ID: appleId.optional(),
  APNS_TEAM_ID: appleId.optional(),
  APNS_APP_ID: z
    .string()
    .regex(/^[\w-]+(?:\.[\w-]+)+$/u, "must be the app's identifier, such as nl.yourbank.pots")
    .optional(),
  APNS_URL: z
    .url({ protocol: /^https$/u, error: 'must be an https address' })
    .default('https://api.push.apple.com'),
  FCM_SERVICE_ACCOUNT: serviceAccount.optional(),
  FCM_URL: webAddress.default('https://fcm.googleapis.com'),
});
type PushEnv = z.output<typeof pushEnvSchema>;

export interface ApnsSettings {
  url: string;
  key: string;
  keyId: string;
  teamId: string;
  appId: string;
}

export interface FcmSettings {
  url: string;
  account: z.output<typeof serviceAccountSchema>;
}

/** Apple needs all of its settings, or none. */
export function missingApnsSettings(env: PushEnv): string[] {
  const missing = APNS_NAMES.filter((name) => env[name] === undefined);

  return missing.length === APNS_NAMES.length ? [] : missing;
}

export function apnsSettings(env: PushEnv): ApnsSettings | undefined {
  const { APNS_KEY: key, APNS_KEY_ID: keyId, APNS_TEAM_ID: teamId, APNS_APP_ID: appId } = env;
  if (!key || !keyId || !teamId || !appId) return undefined;

  return { url: env.APNS_URL, key, keyId, teamId, appId };
}

export function fcmSettings(env: PushEnv): FcmSettings | undefined {
  return env.FCM_SERVICE_ACCOUNT && { url: env.FCM_URL, account: env.FCM_SERVICE_ACCOUNT };
}
