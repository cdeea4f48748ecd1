import type { CookieSerializeOptions } from '@fastify/cookie';
import type { FastifyReply, FastifyRequest } from 'fastify';
import type { Bank } from '../../bank/bank.ts';
import { KNOWN_BROWSER_MS, rememberBrowser } from '../../identity/operators/known-browsers.ts';
import {
  operatorOfSession,
  startSession,
  type Operator,
} from '../../identity/operators/sessions.ts';
import { SECOND_MS } from '../../platform/clock.ts';
import type { Settings } from '../../platform/settings.ts';

export const SESSION_COOKIE = 'pots_operator';
/** Holds the browser's own secret, from which its forms' CSRF tokens are made. */
export const CSRF_COOKIE = '_csrf';

export function cookieOptions({ publicUrl }: Settings): CookieSerializeOptions {
  return {
    path: '/admin',
    httpOnly: true,
    sameSite: 'lax',
    secure: publicUrl.startsWith('https:'),
  };
}

export function sessionToken(request: FastifyRequest): string {
  return request.cookies[SESSION_COOKIE] ?? 'signed out';
}

/** One for each operator, so that a shared browser stays known to all of them. */
function deviceCookie(operatorId: string): string {
  return `pots_browser_${operatorId}`;
}

export function browserToken(request: FastifyRequest, operatorId: string): string {
  return request.cookies[deviceCookie(operatorId)] ?? '';
}

/** Gives the browser a session, and a device cookie that outlasts it. */
export async function signIn(bank: Bank, reply: FastifyReply, operatorId: string): Promise<void> {
  const options = cookieOptions(bank.settings);
  const token = await rememberBrowser(bank, operatorId, browserToken(reply.request, operatorId));

  reply
    .setCookie(SESSION_COOKIE, await startSession(bank, operatorId), options)
    .setCookie(deviceCookie(operatorId), token, {
      ...options,
      maxAge: KNOWN_BROWSER_MS / SECOND_MS,
    });
}

export async function requireOperator(
  bank: Bank,
  request: FastifyRequest,
  reply: FastifyReply,
): Promise<void> {
  const operator = await operatorOfSession(bank, sessionToken(request));

  if (operator) request.setDecorator<Operator>('operator', operator);
  else await reply.redirect('/admin/sign-in', 303);
}
