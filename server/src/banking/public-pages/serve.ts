import formBody from '@fastify/formbody';
import helmet from '@fastify/helmet';
import { languages, Refusal, type Language } from '@pots/contract';
import type { FastifyError, FastifyInstance, FastifyReply, FastifyRequest } from 'fastify';
import { parseAccept } from 'hono/utils/accept';
import type { Bank } from '../../bank/bank.ts';
import { shareFairly } from '../../platform/http/share-fairly.ts';
import { asOverload } from '../../platform/overloaded.ts';
import { documentOf, STYLES_HASH, type View } from './document.ts';

export type Trouble = 'notFound' | 'failure';

/** What holds for all pages under one prefix. Call it before adding them. */
export async function preparePages(
  http: FastifyInstance,
  bank: Bank,
  troubleView: (trouble: Trouble, language: Language) => View,
): Promise<void> {
  await protect(http, bank);

  http.setNotFoundHandler(() => {
    throw new Refusal('not_found');
  });

  http.setErrorHandler((error: FastifyError, request, reply) => {
    const status = statusOf(error);
    if (status === 500) request.log.error({ reqId: request.id, err: error }, 'the page failed');

    const trouble = status === 404 ? 'notFound' : 'failure';
    return sendView(bank, reply.status(status), troubleView(trouble, languageOf(request)));
  });
}

export async function sendView(
  { settings }: Bank,
  reply: FastifyReply,
  view: View,
): Promise<FastifyReply> {
  const markup = await documentOf(view, languageOf(reply.request), settings.publicUrl);

  return reply
    .type('text/html; charset=utf-8')
    .header('x-robots-tag', 'noindex, nofollow')
    .send(String(markup));
}

/** A chat or a mail app can take the full stop or bracket after a link for a part of it. */
export function withoutPunctuation(token: string): string {
  return token.replace(/[^\w-]+$/u, '');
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
  shareFairly(http, { maxWaiting: settings.maxRequests });
}

/** The first of the browser's languages that we speak, or else English. */
export function languageOf({ headers }: FastifyRequest): Language {
  const wanted = parseAccept(headers['accept-language'] ?? '')
    .filter(({ q }) => q > 0)
    .map(({ type }) => type.toLowerCase().split('-')[0]);

  return wanted.flatMap((code) => languages.filter((known) => known === code))[0] ?? 'en';
}

function statusOf(error: FastifyError): number {
  if (error instanceof Refusal) return error.toProblem().status;

  return asOverload(error)?.status ?? error.statusCode ?? 500;
}
