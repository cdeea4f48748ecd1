import { availableParallelism } from 'node:os';
import { appVersionSchema } from '@pots/contract';
import { z } from 'zod';
import { SECOND_MS } from './clock.ts';
import { sharedSecrets, strongSecret } from './secrets.ts';
import { notInTheClear, webAddress } from './settings-addresses.ts';
import {
  apnsSettings,
  fcmSettings,
  missingApnsSettings,
  pushEnvSchema,
} from './settings-for-push.ts';

function given(...secrets: (string | undefined)[]): string[] {
  return secrets.filter((secret) => secret !== undefined);
}

// Each keeps two cores busy, with its signatures and its garbage. Three fit in 100 connections.
const SUITABLE_PROCESSES = Math.min(Math.ceil(availableParallelism() / 2), 3);

const port = z.coerce.number().int().min(0).max(65_535);
const documentAddress = z
  .url({ protocol: /^https?$/u, abort: true })
  .check(notInTheClear)
  .optional();

const commaSeparated = z.string().transform((text) => text.split(/[\s,]+/u).filter(Boolean));
const proxy = z
  .union(
    [z.enum(['loopback', 'linklocal', 'uniquelocal']), z.ipv4(), z.ipv6(), z.cidrv4(), z.cidrv6()],
    'must list addresses, ranges such as 10.0.0.0/8, loopback, linklocal or uniquelocal',
  )
  .refine((range) => !range.endsWith('/0'), 'must not trust every address');

const settingsSchema = z
  .object({
    DATABASE_URL: z.url({ protocol: /^postgres(?:ql)?$/u }),
    HOST: z.string().default('127.0.0.1'),
    PORT: port.default(4000),
    METRICS_HOST: z.string().optional(),
    METRICS_PORT: port.optional(),
    PROCESSES: z.coerce.number().int().min(1).max(64).default(SUITABLE_PROCESSES),
    MAX_REQUESTS: z.coerce.number().int().min(1).default(1000),
    STOP_DELAY_SECONDS: z.coerce.number().min(0).max(600).default(0),
    TRUSTED_PROXIES: commaSeparated.pipe(z.array(proxy)).default(['loopback', 'uniquelocal']),
    PUBLIC_URL: webAddress,
    APP_RETURN_URL: z.url({ abort: true }).check(notInTheClear).default('pots://topup-return'),
    APP_WEB_ORIGIN: webAddress.optional(),
    MIN_APP_VERSION: appVersionSchema.optional(),
    BANK_CODE: z.string().regex(/^[A-Z]{4}$/u, 'must be four capital letters'),
    BANK_BIC: z
      .string()
      .regex(/^[A-Z]{6}[A-Z\d]{2}(?:[A-Z\d]{3})?$/u, 'must be a BIC of 8 or 11 characters')
      .optional(),
    BANK_NAME: z.string().optional(),
    TERMS_URL: documentAddress,
    PRIVACY_URL: documentAddress,
    COMPLAINTS_URL: documentAddress,
    DEPOSIT_GUARANTEE_URL: documentAddress,
    SMTP_URL: z.url({ protocol: /^smtps?$/u }),
    MAIL_FROM: z.email(),
    TOKEN_SECRET: strongSecret,
    TOKEN_SECRET_NEXT: strongSecret.optional(),
    TOKEN_SECRET_OLD: strongSecret.optional(),
    PHOTO_SECRET: strongSecret,
    PHOTO_SECRET_NEXT: strongSecret.optional(),
    // It may be weak, or the photos under a weak secret could never be brought under a better one.
    PHOTO_SECRET_OLD: z.string().optional(),
    CLEARING_SECRET: strongSecret.optional(),
    CLEARING_SECRET_NEXT: strongSecret.optional(),
    CLEARING_SECRET_OLD: strongSecret.optional(),
    CARD_SECRET: strongSecret.optional(),
    CARD_SECRET_NEXT: strongSecret.optional(),
    CARD_SECRET_OLD: strongSecret.optional(),
    CARD_TIMEOUT_SECONDS: z.coerce.number().positive().max(600).default(2),
    ...pushEnvSchema.shape,
    PROVIDERS_MODULE: z.string().optional(),
    LOG_LEVEL: z.enum(['silent', 'error', 'warn', 'info', 'debug']).default('info'),
  })
  .superRefine((env, context) => {
    for (const { name, sameAs } of sharedSecrets(env)) {
      context.addIssue({ code: 'custom', path: [name], message: `must differ from ${sameAs}` });
    }
    for (const name of missingApnsSettings(env)) {
      context.addIssue({ code: 'custom', path: [name], message: 'is missing, and APNs needs it' });
    }
  })
  .transform((env) => ({
    databaseUrl: env.DATABASE_URL,
    host: env.HOST,
    port: env.PORT,
    metricsAddress:
      env.METRICS_PORT === undefined
        ? undefined
        : { host: env.METRICS_HOST ?? '127.0.0.1', port: env.METRICS_PORT },
    processes: env.PROCESSES,
    /** What a process works on at one time: for the app, the back office and each provider apart. */
    maxRequests: env.MAX_REQUESTS,
    /** How long it goes on serving after it has said that it is stopping. */
    stopDelayMs: env.STOP_DELAY_SECONDS * SECOND_MS,
    /** Whose `X-Forwarded-For` is believed. */
    trustedProxies: env.TRUSTED_PROXIES,
    /** Where providers and operators reach this server. */
    publicUrl: env.PUBLIC_URL,
    /** Where a checkout sends the customer afterwards. */
    appReturnUrl: env.APP_RETURN_URL,
    /** The one web origin that may call the API from a browser. Phones need none. */
    appWebOrigin: env.APP_WEB_ORIGIN,
    /** Older apps are asked to update. */
    minAppVersion: env.MIN_APP_VERSION,
    bankCode: env.BANK_CODE,
    bic: env.BANK_BIC,
    legal: {
      bankName: env.BANK_NAME,
      links: {
        terms: env.TERMS_URL,
        privacy: env.PRIVACY_URL,
        complaints: env.COMPLAINTS_URL,
        depositGuarantee: env.DEPOSIT_GUARANTEE_URL,
      },
    },
    smtpUrl: env.SMTP_URL,
    mailFrom: env.MAIL_FROM,
    tokenSecret: env.TOKEN_SECRET,
    photoSecret: env.PHOTO_SECRET,
    clearingSecret: env.CLEARING_SECRET,
    cardSecret: env.CARD_SECRET,
    /** What is accepted as signed or sealed: each secret above, and those of its rotation. */
    acceptedSecrets: {
      token: given(env.TOKEN_SECRET, env.TOKEN_SECRET_NEXT, env.TOKEN_SECRET_OLD),
      photo: given(env.PHOTO_SECRET, env.PHOTO_SECRET_NEXT, env.PHOTO_SECRET_OLD),
      clearing: given(env.CLEARING_SECRET, env.CLEARING_SECRET_NEXT, env.CLEARING_SECRET_OLD),
      card: given(env.CARD_SECRET, env.CARD_SECRET_NEXT, env.CARD_SECRET_OLD),
    },
    /** How long the card processor waits for the answer to an authorisation. */
    cardTimeoutMs: env.CARD_TIMEOUT_SECONDS * SECOND_MS,
    apns: apnsSettings(env),
    fcm: fcmSettings(env),
    providersModule: env.PROVIDERS_MODULE,
    logLevel: env.LOG_LEVEL,
  }));

export type Settings = z.output<typeof settingsSchema>;

export class SettingsError extends Error {}

export function readSettings(env: Record<string, string | undefined>): Settings {
  // Deployment tools often pass a variable that is not set as an empty one. An empty list is meant.
  const set = Object.entries(env).filter(([name, text]) => text || name === 'TRUSTED_PROXIES');

  const settings = settingsSchema.safeParse(Object.fromEntries(set), {
    error: (issue) => (issue.input === undefined ? 'is missing' : undefined),
  });
  if (settings.success) return settings.data;

  const faults = settings.error.issues.map((issue) => `${String(issue.path[0])}: ${issue.message}`);
  throw new SettingsError(`These settings need mending:\n${faults.join('\n')}`);
}
