import { ending, endings, test, times } from '@pots/dev-server/harness';
import { startTestBank, type TestBank } from '@pots/dev-server/harness/test-bank.ts';
import { testTokenVerifier } from '@pots/dev-server/harness/test-token-verifier.ts';
import { expect, vi } from 'vitest';
import { MINUTE_MS } from '../../platform/clock.ts';
import { GOOD_SUCCESSORS } from './token-families.ts';

const realFetch = fetch;

async function statusWith(bank: { url: string }, token: string) {
  const response = await fetch(`${bank.url}/profile`, {
    headers: { authorization: `Bearer ${token}` },
  });
  return response.status;
}

async function storedTokens({ db }: TestBank) {
  return (await db.selectFrom('refreshTokens').select('hash').execute()).length;
}

/** Lets each refresh reach the server, and hands its reply to `meddle`. */
function interceptRefreshes(meddle: (reply: Response) => Response) {
  const refreshes = vi.fn(meddle);

  vi.spyOn(globalThis, 'fetch').mockImplementation(async (url, request) => {
    const reply = await realFetch(url, request);
    return reply.url.endsWith('/auth/refresh') ? refreshes(reply) : reply;
  });

  return refreshes;
}

test('an access token lasts ten minutes', async ({ bank, anna }) => {
  const { accessToken } = anna.phone.tokens;

  await bank.advanceBy(9 * MINUTE_MS);
  expect(await statusWith(bank, accessToken)).toBe(200);

  await bank.advanceBy(MINUTE_MS);
  expect(await statusWith(bank, accessToken)).toBe(401);
});

test('five requests that find their token expired share one refresh', async ({ bank, anna }) => {
  await bank.advanceBy(10 * MINUTE_MS);
  const refreshes = interceptRefreshes((reply) => reply);

  expect(await endings(times(5, () => anna.overview()))).toEqual(times(5, () => 'ok'));
  expect(refreshes).toHaveBeenCalledOnce();
});

test('a refresh whose reply is lost, or that gets a 503, logs nobody out', async ({
  bank,
  anna,
}) => {
  await bank.advanceBy(10 * MINUTE_MS);
  interceptRefreshes((reply) => reply)
    .mockImplementationOnce(() => Response.error())
    .mockImplementationOnce(() => Response.json({}, { status: 503 }));

  expect(await ending(anna.overview())).toBe('NoAnswer');
  expect(await ending(anna.overview())).toBe('NoAnswer');
  expect(await ending(anna.overview())).toBe('ok');
  expect(anna.phone.isSignedOut).toBe(false);
});

test('a refresh token that is used after its successor revokes the phone', async ({
  bank,
  anna,
}) => {
  const first = { refreshToken: anna.phone.tokens.refreshToken };
  const second = await bank.api.refresh(first);
  anna.phone.tokens = await bank.api.refresh({ refreshToken: second.refreshToken });

  expect(await ending(bank.api.refresh(first))).toBe('refresh_refused');
  expect(await ending(anna.overview())).toBe('refresh_refused');
  expect(anna.phone.isSignedOut).toBe(true);
});

test('spent tokens are not kept, and still revoke the phone', async ({ bank, anna }) => {
  async function rotate() {
    anna.phone.tokens = await bank.api.refresh({ refreshToken: anna.phone.tokens.refreshToken });
    return anna.phone.tokens.refreshToken;
  }
  const copied = await rotate();
  await rotate();
  const stored = await storedTokens(bank);

  for (let count = 0; count < 10; count += 1) await rotate();

  expect(await storedTokens(bank)).toBe(stored);
  expect(await ending(bank.api.refresh({ refreshToken: copied }))).toBe('refresh_refused');
  expect(await statusWith(bank, anna.phone.tokens.accessToken)).toBe(401);
});

test('a refresh that is repeated without end stores no more, and still works', async ({
  bank,
  anna,
}) => {
  const repeat = () => bank.api.refresh({ refreshToken: anna.phone.tokens.refreshToken });
  const stored = await storedTokens(bank);

  await Promise.all(times(2 * GOOD_SUCCESSORS, repeat));
  const { refreshToken } = await repeat();

  expect(await storedTokens(bank)).toBe(stored + GOOD_SUCCESSORS);
  expect(await ending(bank.api.refresh({ refreshToken }))).toBe('ok');
});

test('two holders of one refresh token cannot both carry on', async ({ bank, anna }) => {
  const { refreshToken } = anna.phone.tokens;
  const thief = await bank.api.refresh({ refreshToken });
  const owner = await bank.api.refresh({ refreshToken });

  await bank.api.refresh({ refreshToken: owner.refreshToken });

  expect(await ending(bank.api.refresh({ refreshToken: thief.refreshToken }))).toBe(
    'refresh_refused',
  );
});

test('logging out holds from the next request, and leaves other phones signed in', async ({
  bank,
  anna,
}) => {
  const tablet = await bank.logIn(anna);

  await bank.api.logOut({ refreshToken: anna.phone.tokens.refreshToken });

  expect(await statusWith(bank, anna.phone.tokens.accessToken)).toBe(401);
  expect(await statusWith(bank, tablet.tokens.accessToken)).toBe(200);
});

test('the real verifier accepts neither a test token nor an altered one', async ({
  bank,
  anna,
}) => {
  const { authUid } = await anna.api.profile();
  const bram = await bank.registeredCustomer();
  const annasClaims = anna.phone.tokens.accessToken.split('.').slice(0, 2).join('.');
  const bramsSignature = bram.phone.tokens.accessToken.split('.')[2];

  expect(await statusWith(bank, `test-token-${authUid}`)).toBe(401);
  expect(await statusWith(bank, `${annasClaims}.${bramsSignature}`)).toBe(401);
  expect(await statusWith(bank, `${annasClaims}.`)).toBe(401);
});

test('an entry point can hand in another verifier', async ({ onTestFinished }) => {
  const phoneIds = new Map<string, string>();
  const bank = await startTestBank({ replace: { tokenVerifier: testTokenVerifier(phoneIds) } });
  onTestFinished(bank.stop);

  await bank.registeredCustomer();
  const phone = await bank.db.selectFrom('phones').selectAll().executeTakeFirstOrThrow();
  phoneIds.set(phone.authUid, phone.id);

  expect(await statusWith(bank, `test-token-${phone.authUid}`)).toBe(200);
});
