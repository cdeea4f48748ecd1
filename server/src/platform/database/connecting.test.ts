import { once } from 'node:events';
import { createServer, type AddressInfo } from 'node:net';
import { expect, onTestFinished, test } from 'vitest';
import { createLog } from '../log.ts';
import { connectionFault } from './connection-advice.ts';
import { openKeyedPool } from './keyed-pool.ts';
import { migrate } from './migrate.ts';

const log = createLog('silent');

/** A database that answers a client's first message with this, and hangs up. */
async function databaseThatSays(answer: string) {
  const greetings: Buffer[] = [];
  const server = createServer((socket) =>
    socket.once('data', (greeting: Buffer) => greetings.push(greeting) && socket.end(answer)),
  );
  await once(server.listen(0, '127.0.0.1'), 'listening');
  onTestFinished(() => void server.close());

  const { port } = server.address() as AddressInfo;
  return { url: `postgres://pots:hidden@127.0.0.1:${port}/pots`, greetings };
}

test('a connection starts with only those options that PgBouncer takes', async () => {
  const { url, greetings } = await databaseThatSays('');
  const pool = openKeyedPool(url, log, { name: 'pots-test', max: 1 });

  await expect(pool.query('select')).rejects.toThrow('Connection terminated');

  const fields = String(greetings[0]?.subarray(8)).split('\0');
  const names = fields.filter((field, index) => field && index % 2 === 0);
  expect(names.filter((name) => name !== 'application_name').toSorted()).toEqual([
    'client_encoding',
    'database',
    'user',
  ]);
});

test('sslmode=require on a database without TLS says what to write, and shows no password', async () => {
  const { url } = await databaseThatSays('N');

  const failure = await migrate(`${url}?sslmode=require`, log).catch(String);

  expect(failure).toContain('?sslmode=disable');
  expect(failure).not.toContain('hidden');
});

test.for([
  ['self-signed certificate in certificate chain', 'sslrootcert=FILE'],
  ['unable to verify the first certificate', 'sslmode=no-verify'],
  ['no pg_hba.conf entry for host "10.0.0.1", no encryption', 'sslmode=verify-full'],
  ['unsupported startup parameter: options', 'take it out'],
  ['database "pots" does not exist', 'does not exist'],
])('"%s" is answered with "%s"', ([message, advice = '']) => {
  expect(connectionFault(new Error(message)).message).toContain(advice);
});
