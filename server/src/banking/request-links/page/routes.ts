import { readFile } from 'node:fs/promises';
import cookie from '@fastify/cookie';
import { limits, Refusal, REQUEST_PAGE_PATH, requestToken } from '@pots/contract';
import type { FastifyInstance, FastifyRequest } from 'fastify';
import type { Bank } from '../../../bank/bank.ts';
import { DAY_MS, SECOND_MS } from '../../../platform/clock.ts';
import { visitorOf } from '../../../platform/http/visitor.ts';
import { findLink } from '../../payment-requests/link.ts';
import {
  languageOf,
  preparePages,
  sendView,
  withoutPunctuation,
} from '../../public-pages/serve.ts';
import { troubleView } from './outcome-views.ts';
import { answerForm, showOutcome, showRequest, type Visit } from './visit.ts';

const LAST_CHECKOUT_COOKIE = 'pots_checkout';

const FILES = [
  { path: '/icon.png', type: 'image/png', source: import.meta.resolve('./icon.png') },
  {
    path: '/inter.woff2',
    type: 'font/woff2',
    source: import.meta.resolve('@fontsource-variable/inter/files/inter-latin-wght-normal.woff2'),
  },
];

interface OnLink {
  Params: { token: string; checkoutId?: string };
  Querystring: { again?: string };
}

/** The page on which anyone pays a request. */
export async function requestPage(http: FastifyInstance, { bank }: { bank: Bank }): Promise<void> {
  await http.register(
    async (page) => {
      await preparePages(page, bank, troubleView);
      await page.register(cookie);
      await addFiles(page);
      addPages(page, bank);
    },
    { prefix: REQUEST_PAGE_PATH },
  );
}

async function addFiles(http: FastifyInstance): Promise<void> {
  for (const { path, type, source } of FILES) {
    const content = await readFile(new URL(source));

    http.get(path, (_request, reply) =>
      reply.type(type).header('cache-control', 'max-age=86400').send(content),
    );
  }
}

function addPages(http: FastifyInstance, bank: Bank): void {
  const { publicUrl } = bank.settings;

  http.get<OnLink>('/:token/:checkoutId?', async (request, reply) => {
    const { params, query, cookies } = request;
    const visit = await visitOf(bank, request);
    if (params.checkoutId)
      return sendView(bank, reply, await showOutcome(visit, params.checkoutId));

    const lastCheckoutId = query.again === undefined ? cookies[LAST_CHECKOUT_COOKIE] : undefined;
    return sendView(bank, reply, await showRequest(visit, lastCheckoutId));
  });

  http.post<OnLink>('/:token', async (request, reply) => {
    const visit = await visitOf(bank, request);
    const answer = await answerForm(visit, request.body, visitorOf(request));
    if ('view' in answer) return sendView(bank, reply.status(answer.status), answer.view);

    return reply
      .setCookie(LAST_CHECKOUT_COOKIE, answer.checkoutId, {
        path: `${REQUEST_PAGE_PATH}/${visit.link.request.token}`,
        maxAge: (limits.requestDays * DAY_MS) / SECOND_MS,
        httpOnly: true,
        sameSite: 'lax',
        secure: publicUrl.startsWith('https:'),
      })
      .redirect(answer.location, 303);
  });
}

async function visitOf(bank: Bank, request: FastifyRequest<OnLink>): Promise<Visit> {
  const token = requestToken.safeParse(withoutPunctuation(request.params.token)).data;
  const link = token && (await findLink(bank, token));
  if (!link) throw new Refusal('not_found');

  return { bank, link, language: languageOf(request) };
}
