import { randomUUID } from 'node:crypto';
import { inviteOperator } from '@pots/server/identity/operators/invitations.ts';
import type { Role } from '@pots/server/identity/operators/roles.ts';
import makeFetchCookie from 'fetch-cookie';
import type { World } from './world.ts';

export interface Visit {
  status: number;
  /** Where the browser ended up, after redirects. */
  path: string;
  html: string;
}

// An id in a form's address names what it acts on, and that has a page of its own.
const PAGE_OF_THING = /^\/admin\/[\w-]+\/[\da-f-]{36}/u;

/** The hidden `_csrf`, `_key` and `_version` of a page's forms. */
export function tokensIn(html: string): Record<string, string> {
  const inputs = html.matchAll(/name="(_\w+)" value="([^"]+)"/gu);

  return Object.fromEntries(inputs.map(([, name = '', value = '']) => [name, value]));
}

/** Someone at the back office, through a browser with cookies and no JavaScript. */
export class TestOperator {
  readonly name = 'Olivia Operator';
  readonly email = `operator-${randomUUID()}@pots.example`;
  readonly password = randomUUID();
  readonly role: Role;

  readonly #fetch = makeFetchCookie(fetch);
  readonly #world: World;
  #colleague: TestOperator | undefined;

  constructor(world: World, role: Role = 'administrator') {
    this.role = role;
    this.#world = world;
  }

  request(path: string, request?: RequestInit): Promise<Response> {
    return this.#fetch(new URL(path, this.#world.url), request);
  }

  async open(path: string, request?: RequestInit): Promise<Visit> {
    const response = await this.request(path, request);

    return {
      status: response.status,
      path: new URL(response.url).pathname,
      html: await response.text(),
    };
  }

  /** Opens a page and posts its form. */
  async submit(
    path: string,
    fields: Record<string, string>,
    action: string = path,
  ): Promise<Visit> {
    const page = await this.open(PAGE_OF_THING.exec(action)?.[0] ?? path);

    return this.send(page, fields, action);
  }

  /** Posts the form of a page that was opened earlier. */
  send(page: Visit, fields: Record<string, string>, action: string = page.path): Promise<Visit> {
    const body = new URLSearchParams({ ...tokensIn(page.html), ...fields });

    return this.open(action, { method: 'POST', body });
  }

  /** Has another administrator approve what a form has asked for, if it has asked. */
  async seconded(sent: Visit | Promise<Visit>): Promise<Visit> {
    const visit = await sent;
    if (!visit.path.startsWith('/admin/approvals/')) return visit;

    return (await this.colleague()).submit(visit.path, {}, `${visit.path}/approve`);
  }

  /** Another administrator, signed in. They join only now, so a bank with one operator stays one. */
  async colleague(): Promise<TestOperator> {
    if (!this.#colleague || !(await this.#colleague.isSignedIn())) {
      this.#colleague = await new TestOperator(this.#world).join();
    }

    return this.#colleague;
  }

  async isSignedIn(): Promise<boolean> {
    return (await this.open('/admin/approvals')).path === '/admin/approvals';
  }

  async join(invitation?: string): Promise<this> {
    const { name, email, password } = this;
    const link = invitation ?? (await inviteOperator(this.#world.server.bank, { role: this.role }));

    await this.typeCode(await this.submit(link, { name, email, password }));
    return this;
  }

  typeCode({ path }: Visit): Promise<Visit> {
    return this.submit(path, { code: this.#world.mailbox.codeFor(this.email) });
  }

  async id(): Promise<string> {
    const { id } = await this.#world.server.bank.db
      .selectFrom('operators')
      .select('id')
      .where('email', '=', this.email)
      .executeTakeFirstOrThrow();

    return id;
  }

  /** The page of a customer's latest identity submission. */
  async caseOf({ email }: { email: string }): Promise<string> {
    const { id } = await this.#world.server.bank.db
      .selectFrom('identitySubmissions')
      .innerJoin('customers', 'customers.id', 'customerId')
      .innerJoin('logins', 'logins.id', 'authUid')
      .select('identitySubmissions.id')
      .where('email', '=', email)
      .orderBy('identitySubmissions.id', 'desc')
      .executeTakeFirstOrThrow();

    return `/admin/identity/${id}`;
  }

  async approve(customer: { email: string }): Promise<Visit> {
    return this.submit(await this.caseOf(customer), { verdict: 'approve' });
  }

  async reject(customer: { email: string }, ownWords: string): Promise<Visit> {
    return this.submit(await this.caseOf(customer), { verdict: 'other', ownWords });
  }

  scheduleRate(annualPercent: string, validFrom: string): Promise<Visit> {
    const change = { annualPercent, percentAgain: annualPercent, validFrom };

    return this.seconded(this.submit('/admin/rates', change, '/admin/rates/schedule'));
  }

  /** Times are in Amsterdam, as "2027-01-31T09:00". Returns the promotion's page. */
  async publishPromotion(
    content: Record<'title' | 'body' | 'startsAt' | 'endsAt', string> &
      Partial<Record<'dutchTitle' | 'dutchBody', string>>,
  ): Promise<string> {
    const { path } = await this.submit('/admin/promotions/new', content);
    await this.submit(path, content, `${path}/published`);

    return path;
  }
}
