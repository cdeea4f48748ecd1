import { APP_VERSION_HEADER, isOlderVersion, Refusal } from '@pots/contract';
import type { onRequestHookHandler } from 'fastify';

/** Runs before anything else looks at a request, so a refused one uses up no token, code or key. */
export function requireAppVersion(minimum: string): onRequestHookHandler {
  return ({ headers }, _reply, done) =>
    done(
      isOlderVersion(headers[APP_VERSION_HEADER], minimum)
        ? new Refusal('app_outdated')
        : undefined,
    );
}
