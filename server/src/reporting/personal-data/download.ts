import { Refusal } from '@pots/contract';
import { sql, type RawBuilder } from 'kysely';
import type { Bank } from '../../bank/bank.ts';
import type { Handler } from '../../bank/handler.ts';
import { spendAllowance } from '../../identity/attempts/allowance.ts';
import { readTaxRecord } from '../../identity/tax/tax-details.ts';
import { DAY_MS, today } from '../../platform/clock.ts';
import { columnName } from '../../platform/database/columns.ts';
import type { Database } from '../../platform/database/database.ts';
import { unseal } from '../../platform/seal.ts';
import { giveWay } from '../statements/content/give-way.ts';
import { HOLDINGS, type Holding, type Person } from './holdings.ts';
import { peopleWhere } from './people.ts';
import { zip, type ZippedFile } from './zip.ts';

const ROWS_PER_PAGE = 200;
const DOWNLOADS = { times: 10, perMs: DAY_MS, refusal: 'too_many_attempts' } as const;

const ABOUT = `This is the data that Pots keeps about you: a file for each subject, and your photos.
Amounts are in cents, and times in UTC. It holds no password, passcode or key, and none of our own
working notes. Ask under Help in the app if you miss something.

Dit zijn de gegevens die Pots over je bewaart: een bestand per onderwerp, en je foto's.
Bedragen zijn in centen en tijden in UTC. Er staat geen wachtwoord, toegangscode of sleutel in, en
ook onze eigen werknotities niet. Mis je iets? Vraag het onder Hulp in de app.
`;

export const downloadMyData: Handler<'downloadMyData'> = async (bank, _input, { authUid }) => {
  await spendAllowance(bank, `downloads ${authUid}`, DOWNLOADS);

  const [person] = await peopleWhere(bank.db, sql`logins.id = ${authUid}`);
  if (!person) throw new Refusal('not_found');

  return {
    name: `pots-data-${today(bank.clock)}.zip`,
    contentType: 'application/zip',
    content: zip(filesAbout(bank, person), bank.clock.now()),
  };
};

async function* filesAbout(bank: Bank, person: Person): AsyncIterable<ZippedFile> {
  yield { name: 'README.txt', content: [ABOUT] };

  for (const [table, holding] of Object.entries<Holding>(HOLDINGS)) {
    if (!holding.columns) continue;

    const name = `${columnName(table).replaceAll('_', '-')}.json`;
    yield { name, content: asJsonList(pagesOf(bank.db, table, holding, person)) };
  }

  const { customerId: _id, ...tax } = await readTaxRecord(bank, { authUid: person.authUid });
  yield { name: 'tax-details.json', content: [JSON.stringify(tax)] };

  yield* photosOf(bank, person);
}

function isDownloaded({ rows, downloaded }: Holding, person: Person): RawBuilder<boolean> {
  return sql`(${rows(person)}) and (${downloaded?.(person) ?? sql`true`})`;
}

async function* pagesOf(
  db: Database,
  table: string,
  holding: Holding,
  person: Person,
): AsyncIterable<object[]> {
  const { columns = [], pagedBy } = holding;
  const list = (names: string[]): unknown => sql.join(names.map((name) => sql.ref(name)));
  const select = sql`
    select ${list(columns)} from ${sql.table(table)} where ${isDownloaded(holding, person)}`;

  if (!pagedBy) {
    yield (await sql<object>`${select}`.execute(db)).rows;
    return;
  }

  const order = list(pagedBy);
  let lastId: string | undefined;

  do {
    const isLater = lastId
      ? sql`(${order}) > (select ${order} from ${sql.table(table)} where id = ${lastId})`
      : sql`true`;
    const { rows } = await sql<{ id: string }>`
      ${select} and ${isLater} order by ${order} limit ${ROWS_PER_PAGE}`.execute(db);

    yield rows;
    lastId = rows[ROWS_PER_PAGE - 1]?.id;
  } while (lastId);
}

/** A line for each row. */
async function* asJsonList(pages: AsyncIterable<object[]>): AsyncIterable<string> {
  let isFirst = true;
  yield '[';

  for await (const rows of pages) {
    if (rows.length === 0) continue;

    yield (isFirst ? '\n' : ',\n') + rows.map((row) => JSON.stringify(row)).join(',\n');
    isFirst = false;
    await giveWay();
  }

  yield '\n]\n';
}

/** One at a time, as there can be many. One that has just been deleted is left out. */
async function* photosOf({ db, settings }: Bank, person: Person): AsyncIterable<ZippedFile> {
  for (const table of ['photos', 'conversationPhotos'] as const) {
    const theirs = db.selectFrom(table).where(isDownloaded(HOLDINGS[table], person));

    for (const { id } of await theirs.select('id').execute()) {
      const photo = await theirs.select('sealedJpeg').where('id', '=', id).executeTakeFirst();
      if (photo)
        yield { name: `photos/${id}.jpg`, content: [unseal(settings, id, photo.sealedJpeg)] };
    }
  }

  const ofPots = db.selectFrom('potPhotos').where(HOLDINGS.potPhotos.rows(person));

  for (const { potId } of await ofPots.select('potId').execute()) {
    const photo = await ofPots.select('jpeg').where('potId', '=', potId).executeTakeFirst();
    if (photo) yield { name: `photos/pot-${potId}.jpg`, content: [photo.jpeg] };
  }
}
