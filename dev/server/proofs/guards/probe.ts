import { inspect } from 'node:util';
import type { RawRequest } from '../../harness/raw-requests.ts';
import type { TestBank } from '../../harness/test-bank.ts';
import { takeChanges } from './changes.ts';

export interface Answer {
  status: number;
  headers: Headers;
  text: string;
  changes: string[];
}

/** Sends a request, and throws if the server fails on it, or refuses it and changes something. */
export async function probe(bank: TestBank, request: RawRequest): Promise<Answer> {
  await takeChanges(bank.db);
  const mailCount = bank.mailbox.all.length;

  const response = await fetch(bank.url + request.path, { ...request, redirect: 'manual' });
  const { status, headers } = response;
  const text = await response.text();

  const changes = await takeChanges(bank.db);
  if (bank.mailbox.all.length > mailCount) changes.push('send mail');

  if (status >= 500) throw fault(`The server answered ${status}`, request);
  if (status >= 400 && changes.length > 0) {
    throw fault(`A ${status} came with changes (${changes.join(', ')})`, request);
  }

  return { status, headers, text, changes };
}

export function fault(what: string, request: RawRequest): Error {
  return new Error(`${what}: ${inspect(request, { maxStringLength: 600 })}`);
}
