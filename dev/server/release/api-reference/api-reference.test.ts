import { generateKeyPairSync, randomUUID, sign } from 'node:crypto';
import { readFile } from 'node:fs/promises';
import { endpointNames } from '@pots/contract';
import { expect } from 'vitest';
import { z } from 'zod';
import { test } from '../../harness/vitest.ts';
import { openApiDocument } from './openapi.ts';
import { freshPage, PAGE } from './page.ts';

const page = await readFile(PAGE, 'utf8');
const { paths, components } = openApiDocument();
const described = Object.values(paths).flatMap(Object.values);

function validatorOf(schema) {
  const json = JSON.stringify({ ...schema, $defs: components.schemas });

  return z.fromJSONSchema(JSON.parse(json.replaceAll('#/components/schemas/', '#/$defs/')));
}

test('docs/api.md is what "npm run api-reference" writes', async () => {
  expect(page).toBe(await freshPage());
});

test('the OpenAPI document holds every endpoint', () => {
  expect(new Set(described.map(({ operationId }) => operationId))).toEqual(new Set(endpointNames));
});

test('the OpenAPI document puts each field in the path, the query or the body', () => {
  const freeze = paths['/cards/{cardId}/freeze'].put;

  expect(freeze.parameters).toMatchObject([{ name: 'cardId', in: 'path', required: true }]);
  expect(freeze.requestBody.content['application/json'].schema.properties).toEqual({
    isFrozen: { type: 'boolean', const: true },
  });
  expect(paths['/transactions'].get.parameters).toContainEqual(
    expect.objectContaining({ name: 'cursor', in: 'query', required: false }),
  );
});

test('the OpenAPI document tells a photo that is too large from JSON that is', () => {
  const tooLarge = (name) =>
    described.find(({ operationId }) => operationId === name).responses[413].description;

  expect(tooLarge('uploadPhoto')).toBe('photo_too_large');
  expect(tooLarge('transfer')).toBe('request_too_large');
});

test('a client that follows the reference orders a card, and gets the answers described', async ({
  bank,
  anna,
}) => {
  const { challengeId } = await bank.api.logIn({ email: anna.email, password: anna.password });
  const tokens = await bank.api.confirmCode({
    challengeId,
    code: bank.mailbox.codeFor(anna.email),
  });

  async function post(path, body, headers = {}) {
    const response = await fetch(bank.url + path, {
      method: 'POST',
      headers: {
        authorization: `Bearer ${tokens.accessToken}`,
        'content-type': 'application/json',
        ...headers,
      },
      body: JSON.stringify(body),
    });
    const [type] = response.headers.get('content-type').split(';');
    const { schema } = paths[path].post.responses[response.status].content[type];

    return validatorOf(schema).parse(await response.json());
  }

  const keys = generateKeyPairSync('ed25519');
  const publicKey = Buffer.from(keys.publicKey.export({ format: 'jwk' }).x, 'base64url').toString(
    'hex',
  );
  await post('/auth/keys/passcode', { publicKey, refreshToken: tokens.refreshToken });

  const [example] = page.match(/^\["pots request.*$/mu);
  const [, , input] = JSON.parse(example);
  const signature = {
    'pots-signature': sign(null, Buffer.from(example), keys.privateKey).toString('hex'),
  };

  expect(await post('/cards', input, signature)).toMatchObject({ state: 'ordered' });
  expect(await post('/cards', { idempotencyKey: randomUUID() }, signature)).toMatchObject({
    code: 'bad_signature',
  });
});
