import cookie from '@fastify/cookie';
import csrfProtection from '@fastify/csrf-protection';
import formBody from '@fastify/formbody';
import helmet from '@fastify/helmet';
import { Refusal } from '@pots/contract';
import type { FastifyError, FastifyInstance, FastifyReply, FastifyRequest } from 'fastify';
import type { Bank } from '../bank/bank.ts';
import { shareFairly } from '../platform/http/share-fairly.ts';
import { asOverload } from '../platform/overloaded.ts';
import { assets } from './assets.ts';
import { SECTIONS } from './menu.ts';
import { sendNotice } from './pages/page.ts';
import { routesOn } from './pages/routes.ts';
import { cookieOptions, CSRF_COOKIE, requireOperator, sessionToken } from './pages/session.ts';
import { answerRepeats } from './repeats.ts';
import { approvalsSection } from './sections/approvals.ts';
import { todaySection } from './sections/today.ts';
import { signInRoutes } from './sign-in-routes.ts';

// No script at all, and nothing from elsewhere.
const CONTENT_SECURITY_POLICY = {
  defaultSrc: ["'none'"],
  styleSrc: ["'self'"],
  fontSrc: ["'self'"],
  imgSrc: ["'self'"],
  formAction: ["'self'"],
  baseUri: ["'none'"],
  frameAncestors: ["'none'"],
};

/** They gather the other sections' queues and approvals. */
const DESK = [todaySection, approvalsSection];

const OFFICE_STYLE = {
  path: '/office.css',
  type: 'text/css',
  source: import.meta.resolve('./office.css'),
};

export async function backOffice(http: FastifyInstance, { bank }: { bank: Bank }): Promise<void> {
  await http.register(helmet, {
    contentSecurityPolicy: { useDefaults: false, directives: CONTENT_SECURITY_POLICY },
  });
  await http.register(formBody);
  await http.register(cookie);
  shareFairly(http, { maxWaiting: bank.settings.maxRequests });
  // First, because signing in or out changes the session that a repeat's CSRF token was made for.
  answerRepeats(http, bank);
  await protectFromForgery(http, bank);

  const sections = [...DESK, ...SECTIONS];

  http.decorate(
    'menu',
    sections.flatMap(({ menu }) => menu ?? []),
  );
  http.decorateRequest('operator');
  http.setErrorHandler(sendErrorPage);
  http.setNotFoundHandler((_request, reply) => sendNotFound(reply));

  await http.register(assets, { extraFiles: [OFFICE_STYLE] });
  await http.register(signInRoutes, { bank });
  await http.register(async (signedIn) => {
    signedIn.addHook('preValidation', (request, reply) => requireOperator(bank, request, reply));

    for (const section of sections) {
      section.routes?.((right) => routesOn(signedIn, { bank, sections }, right));
    }
  });
}

/** Every form needs a token that belongs to the session it was drawn for. */
async function protectFromForgery(http: FastifyInstance, { settings }: Bank): Promise<void> {
  await http.register(csrfProtection, {
    cookieKey: CSRF_COOKIE,
    cookieOpts: cookieOptions(settings),
    getUserInfo: sessionToken,
    csrfOpts: { hmacKey: settings.tokenSecret },
  });

  http.addHook('preHandler', (request, reply, done) => {
    if (request.method === 'POST') http.csrfProtection(request, reply, done);
    else done();
  });
}

function sendErrorPage(
  error: FastifyError,
  request: FastifyRequest,
  reply: FastifyReply,
): Promise<FastifyReply> {
  const { statusCode = 500 } = error;

  // Forms answer their own refusals, so what arrives here is a faulty address.
  if (error instanceof Refusal) return sendNotFound(reply);
  if (statusCode < 500) {
    return sendNotice(
      reply.status(statusCode),
      'That form was not accepted',
      'Nothing was changed. Open the page again and retry.',
    );
  }

  const overload = asOverload(error);
  if (overload) {
    return sendNotice(
      reply.status(overload.status).header('retry-after', 1),
      'Too busy',
      'Try again in a moment.',
    );
  }

  request.log.error({ reqId: request.id, err: error }, 'back office request failed');
  return sendNotice(
    reply.status(500),
    'Something went wrong',
    'Open the page again in a moment. If you sent a form, check there whether it worked.',
  );
}

function sendNotFound(reply: FastifyReply): Promise<FastifyReply> {
  const text =
    reply.request.method === 'POST'
      ? 'Your form changed nothing: what it was about has been dealt with, or is gone.'
      : 'This link is wrong, used or out of date.';

  return sendNotice(reply.status(404), 'Not found', text);
}
