import { SettingsError } from '../settings.ts';

const ADVICE: [symptom: RegExp, advice: string][] = [
  [
    /certificate/iu,
    'We check its certificate, also with sslmode=require. Add ?sslmode=verify-full&sslrootcert=FILE, ' +
      "with your host's authority in that file, and use the host name in its certificate. Or write " +
      '?sslmode=no-verify to encrypt without that check.',
  ],
  [/does not support SSL/u, 'Switch TLS on there, or write ?sslmode=disable.'],
  [/no encryption|SSL off|SSL required|insecure/iu, 'It wants TLS: add ?sslmode=verify-full.'],
  [/startup parameter/u, 'PgBouncer refuses that option, so take it out of the address.'],
];

/** Says what to write instead, for a first connection that fails. */
export function connectionFault({ message, code }: Error & { code?: string }): SettingsError {
  const [, advice = ''] = ADVICE.find(([symptom]) => symptom.test(message)) ?? [];

  return new SettingsError(
    `The database at DATABASE_URL cannot be used: ${message || code}\n${advice}`.trim(),
  );
}
