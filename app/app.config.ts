import type { ConfigContext, ExpoConfig } from 'expo/config';

// What both stores accept: Apple allows no underscore, and Google no hyphen.
const IDENTIFIER = /^[a-z][a-z\d]*(?:\.[a-z][a-z\d]*)+$/iu;
const VERSION = /^\d{1,4}\.\d{1,4}\.\d{1,4}$/u;
const BUILD_NUMBER = /^[1-9]\d{0,8}$/u;
const HTTPS_ADDRESS = /^https:\/\/[^\s/]\S*$/iu;

/** Adds to `app.json` what the publisher sets. */
export default function withPublisher({ config }: ConfigContext): Partial<ExpoConfig> {
  const identifier = setting('APP_ID', IDENTIFIER, 'nl.yourbank.pots') ?? 'example.pots.app';
  const buildNumber = setting('APP_BUILD_NUMBER', BUILD_NUMBER, '42') ?? '1';

  // Expo sets this whenever it bundles for a release, also when Xcode or Gradle starts it.
  if (process.env.NODE_ENV === 'production') requireHttps(process.env.EXPO_PUBLIC_API_URL);

  return {
    ...config,
    version: setting('APP_VERSION', VERSION, '1.2.0') ?? config.version,
    ios: { ...config.ios, bundleIdentifier: identifier, buildNumber },
    android: {
      ...config.android,
      package: identifier,
      versionCode: Number(buildNumber),
      // Android gives out no push token without the bank's own Firebase project.
      googleServicesFile: process.env.GOOGLE_SERVICES_FILE,
    },
  };
}

function setting(
  name: keyof typeof process.env,
  form: RegExp,
  example: string,
): string | undefined {
  const value = process.env[name]?.trim();
  if (value === undefined || form.test(value)) return value;

  throw new Error(`${name} must look like ${example}, but it is "${value}".`);
}

function requireHttps(apiUrl: string | undefined): void {
  if (apiUrl && HTTPS_ADDRESS.test(apiUrl)) return;

  const found = apiUrl ? `"${apiUrl}"` : 'not set';
  throw new Error(`A release needs an https address in EXPO_PUBLIC_API_URL, but it is ${found}.`);
}
