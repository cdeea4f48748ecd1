import { endpoints } from '@pots/contract';
import { expect } from 'vitest';
import { probe } from './probe.ts';
import { Sample } from './sample.ts';
import { test, where } from './vitest.ts';

const changes = where(({ method }) => method !== 'GET');

// Only a token's hash is stored, so a repeat has to make a new one.
const withoutTokens = (json: string) =>
  JSON.parse(json, (field, value) => (field.endsWith('Token') ? typeof value : value));
const addsSomething = (change: string) =>
  change === 'send mail' || (change.startsWith('insert') && change !== 'insert refresh_tokens');

test.for(changes)(
  '%s, sent again after a lost reply, answers the same and adds nothing',
  async (name, { bank }) => {
    const request = (await Sample.prepare(bank, name)).request();

    const first = await probe(bank, request);
    const repeat = await probe(bank, request);

    expect(first.status).toBe(200);
    const read = 'fileTypes' in endpoints[name] ? String : withoutTokens;
    expect(read(repeat.text)).toEqual(read(first.text));
    expect(repeat.changes.filter(addsSomething)).toEqual([]);
  },
);
