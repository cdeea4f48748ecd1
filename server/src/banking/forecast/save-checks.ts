import { isDeepStrictEqual } from 'node:util';
import type { Worker } from '../../bank/feature.ts';
import { news, type News } from '../../bank/messages/message-type.ts';
import { named } from '../../bank/messages/phrases.ts';
import { tellEach } from '../../bank/messages/tell.ts';
import { anyOf } from '../../platform/database/batched.ts';
import {
  defineInsert,
  defineUpdate,
  writeAll,
  type Write,
} from '../../platform/database/bulk-write.ts';
import { connectionOf } from '../../platform/database/database.ts';
import { planCheck } from './ask-for-check.ts';
import type { StoredSituation } from './read-situations.ts';
import type { PotVerdict, ToldShortfall } from './rules/verdict.ts';
import { shortfallMessage } from './shortfall-message.ts';

export interface Check {
  situation: StoredSituation;
  verdicts: PotVerdict[];
  nextAt: string | null;
}

const saveNeed = defineUpdate<{ neededCents: number | null }>('pots', { neededCents: 'bigint' });

const saveShortfall = defineInsert<ToldShortfall>(
  'shortfalls',
  { potId: 'uuid', toldOn: 'date', shortOn: 'date', wasMended: 'boolean', isShort: 'boolean' },
  ['potId'],
);

/** Saves the checks that still hold, and returns the accounts that must be read again. */
export async function saveChecks(worker: Worker, checks: Check[]): Promise<string[]> {
  const ids = checks.map(({ situation }) => situation.id);

  const saved = await worker.db.transaction().execute(async (transaction) => {
    const locked = await transaction
      .selectFrom('accounts')
      .select(['id', 'revision'])
      .where('id', '=', anyOf(ids))
      .forNoKeyUpdate()
      .skipLocked()
      .execute();
    // Only a statement that starts after the locks sees what their last holders wrote.
    const rows = await transaction
      .selectFrom('forecastChecks')
      .select(['id', 'version'])
      .where('id', '=', anyOf(ids))
      .execute();

    const holds = ({ situation: { id, revision, checkVersion } }: Check): boolean =>
      locked.some((one) => one.id === id && one.revision === revision) &&
      rows.some((one) => one.id === id && one.version === checkVersion);
    const holding = checks.filter(holds);

    await writeAll(connectionOf(transaction), holding.flatMap(writesOf));
    await tellEach(worker, transaction, holding.flatMap(newsOf));

    return holding;
  });

  // An earlier message may have stopped needing the customer, or ask for another amount.
  const mayDiffer = saved.filter(({ situation, verdicts }) =>
    [...situation.shortfalls, ...verdicts.flatMap(({ told }) => told ?? [])].some(
      ({ isShort }) => isShort,
    ),
  );
  worker.announcer.announce(mayDiffer.map(({ situation }) => situation.id));

  return checks.filter((check) => !saved.includes(check)).map(({ situation }) => situation.id);
}

function writesOf({ situation, verdicts, nextAt }: Check): Write[] {
  const changes = verdicts.flatMap(({ potId, neededCents, told }) => [
    ...(situation.pots.some((pot) => pot.id === potId && pot.neededCents !== neededCents)
      ? [saveNeed({ id: potId, neededCents })]
      : []),
    ...(told && !situation.shortfalls.some((earlier) => isDeepStrictEqual(earlier, told))
      ? [saveShortfall(told)]
      : []),
  ]);

  return [planCheck({ id: situation.id, dueAt: nextAt }), ...changes];
}

function newsOf({ situation, verdicts }: Check): [string, News][] {
  return verdicts.flatMap(({ potId, told, shortfall }): [string, News][] => {
    const pot = situation.pots.find(({ id }) => id === potId);
    if (!pot || !told || !shortfall) return [];

    const facts = { ...shortfall, pot: named(pot), toldOn: told.toldOn };
    return [[situation.id, news(shortfallMessage, facts)]];
  });
}
