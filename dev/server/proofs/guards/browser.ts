import { randomUUID } from 'node:crypto';
import { SESSION_COOKIE } from '@pots/server/back-office/pages/session.ts';
import { startSession } from '@pots/server/identity/operators/sessions.ts';
import type { RawRequest } from '../../harness/raw-requests.ts';
import type { TestBank } from '../../harness/test-bank.ts';
import { tokensIn, type TestOperator } from '../../harness/test-operator.ts';
import { asText } from './awkward-values.ts';
import type { VisitSample } from './section-samples/office.ts';
import type { Route } from './routes.ts';
import type { Fields } from './sample.ts';

// With room for percent signs, within what the server takes of an address and of a body.
const QUERY_VALUE_LENGTH = 2000;
const FORM_VALUE_LENGTH = 20_000;

/** Writes a visit to the back office as a browser would send it. */
export type Browser = (route: Route, sample: VisitSample, change?: Fields) => RawRequest;

/** A browser with this in its session cookie, and with the CSRF token that goes with it. */
export async function openBrowser(bank: TestBank, session?: string): Promise<Browser> {
  const cookies = session ? [`${SESSION_COOKIE}=${session}`] : [];

  const page = await fetch(`${bank.url}/admin/sign-in`, {
    headers: { cookie: cookies.join('; ') },
  });
  const { _csrf } = tokensIn(await page.text());
  cookies.push(...page.headers.getSetCookie().map((line) => line.replace(/;.*/u, '')));
  const cookie = cookies.join('; ');

  return ({ method, path: pattern }, { parameter = '', form, query }, change): RawRequest => {
    const path = pattern.replace(/:\w+/u, parameter);

    if (method === 'GET') {
      const search = encode({ ...query, ...change }, QUERY_VALUE_LENGTH);
      return { method, path: `${path}?${search}`, headers: { cookie } };
    }

    const headers = { cookie, 'content-type': 'application/x-www-form-urlencoded' };
    return {
      method,
      path,
      headers,
      body: encode({ ...form, _key: randomUUID(), _csrf, ...change }, FORM_VALUE_LENGTH),
    };
  };
}

/** Opens a page, and returns the version that its forms carry. */
export async function versionShown(bank: TestBank, page: RawRequest): Promise<string | undefined> {
  const response = await fetch(bank.url + page.path, page);

  return tokensIn(await response.text())._version;
}

export async function newSessionOf(bank: TestBank, operator: TestOperator): Promise<string> {
  return startSession(bank.server.bank, await operator.id());
}

/** An array becomes a field that is sent more than once. */
function encode(fields: Fields, maxLength: number): string {
  const encoded = new URLSearchParams();

  for (const [field, value] of Object.entries(fields)) {
    if (Array.isArray(value)) encoded.append(field, 'twice');
    if (value !== undefined) encoded.append(field, asText(value, maxLength));
  }

  return encoded.toString();
}
