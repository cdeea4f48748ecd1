import { readFile } from 'node:fs/promises';
import cookie from '@fastify/cookie';
import formBody from '@fastify/formbody';
import helmet from '@fastify/helmet';
import {
  languages,
  limits,
  Refusal,
  REQUEST_PAGE_PATH,
  requestToken,
  type Language,
} from '@pots/contract';
import type { FastifyError, FastifyInstance, FastifyReply, FastifyRequest } from 'fastify';
import { parseAccept } from 'hono/utils/accept';
import type { Bank } from '../../../bank/bank.ts';
import { DAY_MS, SECOND_MS } from '../../../platform/clock.ts';
import { shareFairly } from '../../../platform/http/share-fairly.ts';
import { visitorOf } from '../../../platform/http/visitor.ts';
import { asOverload } from '../../../platform/overloaded.ts';
import { findLink } from '../../payment-requests/link.ts';
import { documentOf, STYLES_HASH, type View } from './document.ts';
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
      await protect(page, bank);
      await addFiles(page);
      addPages(page, bank);
    },
    { prefix: REQUEST_PAGE_PATH },
  );
}

async function protect(http: FastifyInstance, { settings }: Bank): Promise<void> {
  const directives = {
    defaultSrc: ["'none'"],
    styleSrc: [STYLES_HASH],
    fontSrc: ["'self'"],
    imgSrc: ["'self'"],
    // Browsers also hold a form's redirects to this, and only the provider knows where those go.
    formAction: [new URL(settings.publicUrl).protocol],
    baseUri: ["'none'"],
    frameAncestors: ["'none'"],
  };

  await http.register(helmet, {
    contentSecurityPolicy: { useDefaults: false, directives },
    referrerPolicy: { policy: 'no-referrer' },
    // Or a chat on the web could not show the preview's picture.
    crossOriginResourcePolicy: false,
  });
  await http.register(formBody);
  await http.register(cookie);
  shareFairly(http, { maxWaiting: settings.maxRequests });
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

  async function send(reply: FastifyReply, view: View): Promise<FastifyReply> {
    const markup = await documentOf(view, languageOf(reply.request), publicUrl);

    return reply
      .type('text/html; charset=utf-8')
      .header('x-robots-tag', 'noindex, nofollow')
      .send(String(markup));
  }

  http.get<OnLink>('/:token/:checkoutId?', async (request, reply) => {
    const { params, query, cookies } = request;
    const visit = await visitOf(bank, request);
    if (params.checkoutId) return send(reply, await showOutcome(visit, params.checkoutId));

    const lastCheckoutId = query.again === undefined ? cookies[LAST_CHECKOUT_COOKIE] : undefined;
    return send(reply, await showRequest(visit, lastCheckoutId));
  });

  http.post<OnLink>('/:token', async (request, reply) => {
    const visit = await visitOf(bank, request);
    const answer = await answerForm(visit, request.body, visitorOf(request));
    if ('view' in answer) return send(reply.status(answer.status), answer.view);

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

  http.setNotFoundHandler(() => {
    throw new Refusal('not_found');
  });

  http.setErrorHandler((error: FastifyError, request, reply) => {
    const status = statusOf(error);
    if (status === 500) request.log.error({ reqId: request.id, err: error }, 'the page failed');

    const trouble = status === 404 ? 'notFound' : 'failure';
    return send(reply.status(status), troubleView(trouble, languageOf(request)));
  });
}

async function visitOf(bank: Bank, request: FastifyRequest<OnLink>): Promise<Visit> {
  // A chat can take the full stop or bracket after a link for a part of it.
  const token = requestToken.safeParse(request.params.token.replace(/[^\w-]+$/u, '')).data;
  const link = token && (await findLink(bank, token));
  if (!link) throw new Refusal('not_found');

  return { bank, link, language: languageOf(request) };
}

/** The first of the browser's languages that we speak, or else English. */
function languageOf({ headers }: FastifyRequest): Language {
  const wanted = parseAccept(headers['accept-language'] ?? '')
    .filter(({ q }) => q > 0)
    .map(({ type }) => type.toLowerCase().split('-')[0]);

  return wanted.flatMap((code) => languages.filter((known) => known === code))[0] ?? 'en';
}

function statusOf(error: FastifyError): number {
  if (error instanceof Refusal) return error.toProblem().status;

  return asOverload(error)?.status ?? error.statusCode ?? 500;
}
