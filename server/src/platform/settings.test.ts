import { generateKeyPairSync, hash } from 'node:crypto';
import { runServerCommand } from '@pots/dev-server/harness/server-command.ts';
import { expect, test } from 'vitest';
import { readSettings, SettingsError } from './settings.ts';

const complete = {
  DATABASE_URL: 'postgres://pots@localhost/pots',
  PUBLIC_URL: 'https://pots.example/',
  BANK_CODE: 'POTS',
  SMTP_URL: 'smtps://mail.pots.example',
  MAIL_FROM: 'hello@pots.example',
  TOKEN_SECRET: crypto.randomUUID(),
  PHOTO_SECRET: crypto.randomUUID(),
};

test('by default the server listens on loopback, and a checkout returns to the app', () => {
  expect(readSettings(complete)).toMatchObject({
    host: '127.0.0.1',
    metricsAddress: undefined,
    publicUrl: 'https://pots.example',
    appReturnUrl: 'pots://topup-return',
  });
});

test('an empty setting counts as not set, but an empty list of proxies trusts none', () => {
  const empty = { HOST: '', PORT: '', APP_WEB_ORIGIN: '', CARD_SECRET: '', TRUSTED_PROXIES: '' };

  expect(readSettings({ ...complete, ...empty })).toEqual({
    ...readSettings(complete),
    trustedProxies: [],
  });
});

test('every missing or faulty setting is named', () => {
  const faulty = { ...complete, DATABASE_URL: undefined, TOKEN_SECRET: 'secret' };

  expect(() => readSettings(faulty)).toThrow(
    /DATABASE_URL: is missing\nTOKEN_SECRET: must be at least 32/u,
  );
});

test.for(['PUBLIC_URL', 'APP_WEB_ORIGIN', 'APP_RETURN_URL'])(
  '%s takes http on loopback only',
  (name) => {
    const setTo = (url: string) => () => readSettings({ ...complete, [name]: url });

    for (const url of [
      'http://bank.example',
      'HTTP://bank.example',
      ' http://bank.example',
      'http://192.168.1.20:4000',
      'http://0.0.0.0:4000',
      'http://[2001:db8::1]',
      'http://localhost.bank.example',
      'http://127.0.0.1.bank.example',
      'http://localhost@bank.example',
    ]) {
      expect(setTo(url), url).toThrow(`${name}: must use https`);
    }
    expect(setTo('bank.example')).toThrow(`${name}: Invalid URL`);

    for (const host of ['localhost:4000', 'LOCALHOST', '127.0.0.1', '127.8.0.1', '[::1]:4000']) {
      expect(setTo(`http://${host}`), host).not.toThrow();
    }
    expect(setTo('https://bank.example')).not.toThrow();
  },
);

// Cookies are marked Secure by how this address starts.
test('capitals in the public address do not count', () => {
  const { publicUrl } = readSettings({ ...complete, PUBLIC_URL: 'HTTPS://Pots.example' });

  expect(publicUrl).toBe('https://pots.example');
});

test('proxies are trusted on loopback and private networks, unless others are named', () => {
  const trusted = (TRUSTED_PROXIES?: string) =>
    readSettings({ ...complete, TRUSTED_PROXIES }).trustedProxies;

  expect(trusted()).toEqual(['loopback', 'uniquelocal']);
  expect(trusted(' 192.0.2.7, 2001:db8::/32,')).toEqual(['192.0.2.7', '2001:db8::/32']);
  expect(trusted('')).toEqual([]);
  expect(() => trusted('localhost')).toThrow('TRUSTED_PROXIES: must list addresses');
  expect(() => trusted('0.0.0.0/0')).toThrow('TRUSTED_PROXIES: must not trust every address');
});

test('metrics stay on loopback when the API does not', () => {
  const settings = readSettings({ ...complete, HOST: '0.0.0.0', METRICS_PORT: '9464' });

  expect(settings.metricsAddress).toEqual({ host: '127.0.0.1', port: 9464 });
});

test.for([
  'x'.repeat(64),
  ' '.repeat(40),
  'k9Fq2Zw7Lp'.repeat(5),
  'deadbeef'.repeat(8),
  '0123456789abcdef0123456789abcdef',
  'abcdefghijklmnopqrstuvwxyz0123456789',
  'qwertyuiopasdfghjklzxcvbnm987654321',
  'change-me-before-going-to-production',
  'REPLACE_WITH_A_LONG_RANDOM_STRING_2027',
  'ThisIsAVeryLongSecretKeyForJwtSigning123',
  'correct horse battery staple and then some',
  '<output of openssl rand -base64 32>',
])('"%s" is no secret', (secret) => {
  expect(() => readSettings({ ...complete, CARD_SECRET: secret })).toThrow(
    'CARD_SECRET: is not random',
  );
});

test('32 random bytes are a secret, in base64 and in hex', () => {
  const secrets = Array.from({ length: 2000 }, (_, seed) => [
    hash('sha256', String(seed), 'base64'),
    hash('sha256', String(seed), 'hex'),
  ]).flat();
  const withAWordByChance = 'u3SeCReTq8/Zk1+testV0mXw7bN4hJd9LpAy2GfR5oE=';

  for (const TOKEN_SECRET of [...secrets, withAWordByChance]) {
    expect(readSettings({ ...complete, TOKEN_SECRET }).tokenSecret).toBe(TOKEN_SECRET);
  }
});

test('one value does not serve two purposes, though a rotation may name it twice', () => {
  const withAlso = (name: string) => () =>
    readSettings({ ...complete, [name]: complete.TOKEN_SECRET });

  expect(withAlso('PHOTO_SECRET')).toThrow('PHOTO_SECRET: must differ from TOKEN_SECRET');
  expect(withAlso('CARD_SECRET_OLD')).toThrow('CARD_SECRET_OLD: must differ from TOKEN_SECRET');
  expect(withAlso('TOKEN_SECRET_NEXT')).not.toThrow();
});

test('an empty or weak old secret signs nothing that is accepted', () => {
  const { acceptedSecrets } = readSettings({ ...complete, TOKEN_SECRET_OLD: '', CARD_SECRET: '' });

  expect(acceptedSecrets).toMatchObject({ token: [complete.TOKEN_SECRET], card: [] });
  expect(() => readSettings({ ...complete, TOKEN_SECRET_OLD: 'x'.repeat(32) })).toThrow(
    'TOKEN_SECRET_OLD: is not random',
  );
});

test('push keys are checked, and never quoted', () => {
  const pemOf = (namedCurve: string) =>
    String(
      generateKeyPairSync('ec', { namedCurve }).privateKey.export({ type: 'pkcs8', format: 'pem' }),
    );
  const key = pemOf('P-256');
  const apple = {
    APNS_KEY: key.replaceAll('\n', '\\n'),
    APNS_KEY_ID: 'KEY1234567',
    APNS_TEAM_ID: 'TEAM123456',
    APNS_APP_ID: 'nl.yourbank.pots',
  };
  const account = { project_id: 'a', client_email: 'b', token_uri: 'http://localhost' };
  const noAccount = "must be the contents of a service account's JSON key, from Firebase";

  expect(readSettings({ ...complete, ...apple }).apns).toMatchObject({ key });

  for (const [name, value, fault] of [
    ['APNS_KEY', './AuthKey.p8', 'must be the contents of the .p8 file from Apple'],
    ['APNS_KEY', pemOf('P-384'), 'must be the contents of the .p8 file from Apple'],
    ['APNS_KEY_ID', '', 'is missing, and APNs needs it'],
    ['APNS_TEAM_ID', 'Your Bank', 'must be ten capital letters or digits'],
    ['APNS_URL', 'http://localhost', 'must be an https address'],
    ['FCM_SERVICE_ACCOUNT', key, noAccount],
    ['FCM_SERVICE_ACCOUNT', JSON.stringify({ ...account, private_key: key }), noAccount],
  ] as const) {
    expect(() => readSettings({ ...complete, ...apple, [name]: value })).toThrow(
      new SettingsError(`These settings need mending:\n${name}: ${fault}`),
    );
  }
});

test('the server does not start on a weak secret, which it names and does not print', async () => {
  const PHOTO_SECRET = 'hunter2'.repeat(6);

  const { exitCode, output } = await runServerCommand('main.ts', { PHOTO_SECRET });

  expect(exitCode).toBe(1);
  expect(output).toContain('PHOTO_SECRET: is not random');
  expect(output).not.toContain('hunter2');
});
