import { Refusal } from '@pots/contract';
import type { FastifyInstance } from 'fastify';
import type { Clock } from '../platform/clock.ts';
import { isAuthenticCallback } from './callback-signature.ts';

/** Makes the routes of this plugin take only JSON that is signed with one of the secrets. */
export function acceptOnlySignedJson(http: FastifyInstance, secrets: string[], clock: Clock): void {
  const parseJson = http.getDefaultJsonParser('error', 'error');

  http.removeAllContentTypeParsers();
  http.addContentTypeParser<Buffer>(
    'application/json',
    { parseAs: 'buffer' },
    (request, body, done) => {
      const isAuthentic = secrets.some((secret) =>
        isAuthenticCallback(secret, { headers: request.headers, body }, clock.now()),
      );

      if (isAuthentic) void parseJson(request, body.toString(), done);
      else done(new Refusal('bad_signature'));
    },
  );
}
