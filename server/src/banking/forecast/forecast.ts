import assert from 'node:assert/strict';
import type { Handler } from '../../bank/handler.ts';
import { today } from '../../platform/clock.ts';
import { readSituations } from './read-situations.ts';
import { forecastOf } from './rules/forecast.ts';

export const forecast: Handler<'forecast'> = async ({ db, clock }, _input, { accountId }) => {
  const day = today(clock);
  const [situation] = await readSituations(db, [accountId], day);
  assert.ok(situation, 'An account holder has an account');

  return forecastOf(situation, day);
};
