import type { FastifyInstance, FastifyReply, FastifyRequest } from 'fastify';
import pRetry from 'p-retry';
import type { Bank } from '../bank/bank.ts';
import { SECOND_MS } from '../platform/clock.ts';
import { CSRF_COOKIE } from './pages/session.ts';
import { sentForm, type Answer, type SentForm } from './sent-forms.ts';

const REPEATED_HEADERS = ['content-type', 'location', 'set-cookie'];

const WAIT_FOR_ANSWER = {
  retries: Infinity,
  minTimeout: 25,
  maxTimeout: SECOND_MS,
  maxRetryTime: 20 * SECOND_MS,
};

class Unanswered extends Error {}

const withoutEffect = new WeakSet<FastifyRequest>();

/** Keeps no record of a form that did nothing, or a stranger could send it without end. */
export function hadNoEffect(request: FastifyRequest): void {
  withoutEffect.add(request);
}

/**
 * Makes every form of this plugin act once. The same form from the same browser, after a double click
 * or a lost reply, reaches no route and gets the first one's answer.
 */
export function answerRepeats(http: FastifyInstance, bank: Bank): void {
  const claims = new WeakMap<FastifyRequest, SentForm>();

  // With a callback, because an async hook would go on to the route if the browser has hung up.
  http.addHook('preHandler', (request, reply, done) => {
    if (request.method !== 'POST') return done();

    const form = sentForm(bank, request.cookies[CSRF_COOKIE] ?? '', [request.url, request.body]);

    claimOrAwaitAnswer(form).then((outcome) => {
      if (outcome === 'claimed') {
        claims.set(request, form);
        done();
      } else {
        reply.status(outcome.status).headers(outcome.headers).send(outcome.body);
      }
    }, done);
  });

  http.addHook('onSend', (request, reply, body: string | undefined, done) => {
    const form = claims.get(request);
    if (!form) return done();

    void (withoutEffect.has(request) ? form.release() : settle(form, answerOf(reply, body)))
      .catch((err: unknown) => request.log.error({ err }, 'the answer to a form was not saved'))
      .then(() => done());
  });
}

/** If the first request was cut off, nobody knows whether it acted. Its repeats then fail. */
function claimOrAwaitAnswer(form: SentForm): Promise<'claimed' | Answer> {
  return pRetry(
    async () => {
      if (await form.claim()) return 'claimed';

      const answer = await form.savedAnswer();
      if (!answer) throw new Unanswered('A form was sent before, and has no answer');

      return answer;
    },
    { ...WAIT_FOR_ANSWER, shouldRetry: ({ error }) => error instanceof Unanswered },
  );
}

/** A form that was refused, or that found us too busy, gets another try. */
function settle(form: SentForm, answer: Answer): Promise<void> {
  const { status } = answer;
  const wasTurnedAway = (status >= 400 && status < 500) || status === 503;

  return wasTurnedAway ? form.release() : form.saveAnswer(answer);
}

function answerOf(reply: FastifyReply, body: string | undefined): Answer {
  const headers = Object.entries(reply.getHeaders()).filter(([name]) =>
    REPEATED_HEADERS.includes(name),
  );

  return { status: reply.statusCode, headers: Object.fromEntries(headers), body };
}
