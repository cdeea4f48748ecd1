import { parseCode, parseEmail, parseName, parsePassword, ruled } from '@pots/contract';
import type { FastifyInstance, FastifyRequest } from 'fastify';
import { z } from 'zod';
import type { Bank } from '../bank/bank.ts';
import { findInvitation } from '../identity/operators/invitations.ts';
import { findPasswordReset, startPasswordReset } from '../identity/operators/password-resets.ts';
import { endSession, operatorOfSession } from '../identity/operators/sessions.ts';
import {
  confirmOperator,
  startJoining,
  startOperatorLogIn,
} from '../identity/operators/sign-in.ts';
import { checked } from '../platform/http/problems.ts';
import { visitorOf } from '../platform/http/visitor.ts';
import { emptyForm, submitForm } from './pages/forms.ts';
import { sendPage } from './pages/page.ts';
import {
  browserToken,
  cookieOptions,
  SESSION_COOKIE,
  sessionToken,
  signIn,
} from './pages/session.ts';
import { hadNoEffect } from './repeats.ts';
import { codePage, joinPage, newPasswordPage, signInPage } from './sign-in-pages.ts';

const credentials = z.object({ email: ruled(parseEmail), password: ruled(parsePassword) });
const newPassword = z.object({ password: ruled(parsePassword) });
const newOperator = newPassword.extend({ name: ruled(parseName), email: ruled(parseEmail) });

const signInForm = { page: signInPage, schema: credentials };
const joinForm = { page: joinPage, schema: newOperator };
const codeForm = { page: codePage, schema: z.object({ code: ruled(parseCode) }) };

export async function signInRoutes(http: FastifyInstance, { bank }: { bank: Bank }): Promise<void> {
  http.get('/sign-in', (_request, reply) => sendPage(reply, signInPage(emptyForm(reply))));

  http.post('/sign-in', (request, reply) => {
    const browserTokenFor = (operatorId: string): string => browserToken(request, operatorId);
    const visitor = { ...visitorOf(request), browserTokenFor };

    return submitForm(
      reply,
      signInForm,
      async (values) => `/admin/codes/${await startOperatorLogIn(bank, values, visitor)}`,
    );
  });

  http.get('/invitations/:token', async (request, reply) => {
    await findInvitation(bank, tokenIn(request));

    return sendPage(reply, joinPage(emptyForm(reply)));
  });

  http.post('/invitations/:token', async (request, reply) => {
    const token = tokenIn(request);
    await findInvitation(bank, token);

    return submitForm(
      reply,
      joinForm,
      async (values) => `/admin/codes/${await startJoining(bank, token, values)}`,
    );
  });

  http.get('/password-resets/:token', async (request, reply) => {
    const { email } = await findPasswordReset(bank, tokenIn(request));

    return sendPage(reply, newPasswordPage(emptyForm(reply), email));
  });

  http.post('/password-resets/:token', async (request, reply) => {
    const reset = await findPasswordReset(bank, tokenIn(request));

    return submitForm(
      reply,
      { schema: newPassword, page: (form) => newPasswordPage(form, reset.email) },
      async ({ password }) => `/admin/codes/${await startPasswordReset(bank, reset, password)}`,
    );
  });

  http.get('/codes/:challengeId', (_request, reply) => sendPage(reply, codePage(emptyForm(reply))));

  http.post('/codes/:challengeId', (request, reply) => {
    const { challengeId } = checked(z.object({ challengeId: z.uuid() }), request.params);

    return submitForm(reply, codeForm, async ({ code }) => {
      await signIn(bank, reply, await confirmOperator(bank, challengeId, code));

      return '/admin';
    });
  });

  http.post('/sign-out', async (request, reply) => {
    if (!(await operatorOfSession(bank, sessionToken(request)))) hadNoEffect(request);
    await endSession(bank, sessionToken(request));

    return reply
      .clearCookie(SESSION_COOKIE, cookieOptions(bank.settings))
      .redirect('/admin/sign-in', 303);
  });
}

function tokenIn({ params }: FastifyRequest): string {
  return checked(z.object({ token: z.string() }), params).token;
}
