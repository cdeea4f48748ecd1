import { afterEach, expect, jest, test } from '@jest/globals';
import { dayOf } from '@pots/contract';
import { screen } from '@testing-library/react-native';
import { Profiler } from 'react';
import { pass, showOnPhone } from '../../test/on-phone.tsx';
import { phone } from '../device/phone.ts';
import { DailyLimitScreen } from '../features/daily-limit/daily-limit-screen.tsx';
import { StatementsScreen } from '../features/statements/statements-screen.tsx';
import { openVault } from '../session/vault.ts';
import { LiveAccount } from './live-account.tsx';
import { HomeScreen } from './screens/home-screen.tsx';
import { PayScreen } from './screens/pay-screen.tsx';
import { ProfileScreen } from './screens/profile-screen.tsx';

const screens = { DailyLimitScreen, HomeScreen, PayScreen, ProfileScreen, StatementsScreen };

const main = {
  id: 'main',
  name: 'Main',
  isMain: true,
  colour: 'forest',
  balanceCents: 70_00,
  lock: null,
  createdAt: '2026-01-05T09:00:00Z',
};
const lists = Object.fromEntries(
  'transactions declines payees phones promotions messages needsYou schedules pots upcoming'
    .split(' ')
    .map((name) => [name, []]),
);
const account = {
  iban: 'NL91ABNA0417164300',
  state: 'open',
  version: 'a',
  revision: 1,
  // Ahead of the phone, whose own midnight would count as a change.
  today: dayOf(new Date(Date.now() + 3_600_000)),
  totalCents: 70_00,
  accruedMilliCents: 0,
  rate: { annualPercent: '0.250', capCents: 100_000_00 },
  pots: [main],
  card: null,
  owedCents: 0,
  dailyLimit: { limitCents: 500_00, spentTodayCents: 0, raise: null },
};

afterEach(() => void jest.useRealTimers());

test.each([
  ['nothing', {}, []],
  ['the revision', { version: 'b', revision: 2 }, []],
  ['the inbox', { inbox: { count: 1, newestId: 'hello' } }, ['HomeScreen']],
  [
    'a balance',
    { revision: 2, totalCents: 95_00, pots: [{ ...main, balanceCents: 95_00 }] },
    ['HomeScreen'],
  ],
  [
    'what was spent today',
    { dailyLimit: { ...account.dailyLimit, spentTodayCents: 5_00 } },
    ['DailyLimitScreen'],
  ],
  [
    'the rate',
    { rate: { ...account.rate, annualPercent: '1.000' } },
    ['HomeScreen', 'ProfileScreen'],
  ],
])('when %s changes, only the screens that show it render', async (_what, change, expected) => {
  let overview = account;
  jest.spyOn(globalThis, 'fetch').mockImplementation(async (url) => {
    const answer = url.endsWith('/overview') ? overview : lists;

    return { ok: true, json: async () => JSON.parse(JSON.stringify(answer)) };
  });

  await (await openVault(phone)).save({ tokens: { accessToken: 'a', refreshToken: 'r' } });

  const rendered = new Set();
  const { session } = await showOnPhone(
    <LiveAccount>
      {Object.entries(screens).map(([name, Screen]) => (
        <Profiler key={name} id={name} onRender={(id) => rendered.add(id)}>
          <Screen />
        </Profiler>
      ))}
    </LiveAccount>,
  );
  for (let round = 0; round < 4; round++) await pass(0.5);
  expect(screen.getByTestId('total')).toBeTruthy();

  rendered.clear();
  overview = { ...account, ...change };
  void session.queryClient.invalidateQueries({ queryKey: ['overview'] });
  await pass(0.5);

  expect([...rendered]).toEqual(expected);
});
