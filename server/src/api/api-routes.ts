import assert from 'node:assert/strict';
import {
  endpointNames,
  endpoints,
  hasBody,
  limits,
  rateOf,
  Refusal,
  SIGNATURE_HEADER,
  type Endpoint,
  type EndpointName,
  type Receipt,
} from '@pots/contract';
import type { FastifyInstance, FastifyRequest, onRequestHookHandler } from 'fastify';
import type { Bank } from '../bank/bank.ts';
import type { Feature } from '../bank/feature.ts';
import type { Caller } from '../bank/handler.ts';
import { loadCaller, unlessSignedOut } from '../identity/auth/callers.ts';
import { confirmedCaller } from '../identity/auth/confirmations.ts';
import { bookPayment } from '../payments/booking.ts';
import type { PaymentOperation } from '../payments/payment.ts';
import type { TokenSubject, TokenVerifier } from '../platform/access-tokens.ts';
import { createFileQueue, type FileQueue } from '../platform/http/file-queue.ts';
import { checked, faultyField } from '../platform/http/problems.ts';
import { sendFile, type OutgoingFile } from '../platform/http/send-file.ts';
import { sendWhenOver, type Wait } from '../platform/http/send-when-over.ts';
import { shareFairly } from '../platform/http/share-fairly.ts';
import { visitorOf, type Visitor } from '../platform/http/visitor.ts';
import { requireAppVersion } from './app-version.ts';
import { createUploadGate, UPLOAD_TYPE, type UploadGate } from './upload-gate.ts';
import { withinRate } from './within-rate.ts';

interface Api {
  bank: Bank;
  features: readonly Feature[];
  tokenVerifier: TokenVerifier;
}

/** What bounds the files that come in and go out, for all routes together. */
interface Gates {
  uploadGate: UploadGate;
  inTurn: FileQueue;
}

interface ApiRequest {
  Params: Record<string, string>;
  Querystring: Record<string, unknown>;
  Headers: { [SIGNATURE_HEADER]?: string };
}

/** A route's checks establish what its handler's own type asks for. */
type AnyHandler = (bank: Bank, input: unknown, caller: Caller | Visitor) => Promise<unknown>;

/** Serves the contract's endpoint table. */
export async function apiRoutes(http: FastifyInstance, api: Api): Promise<void> {
  const { minAppVersion, maxRequests } = api.bank.settings;
  if (minAppVersion) http.addHook('onRequest', requireAppVersion(minAppVersion));

  http.decorateRequest('subject');
  shareFairly(http, {
    maxWaiting: maxRequests,
    customerOf: (request) => request.getDecorator<TokenSubject | undefined>('subject')?.authUid,
  });
  http.addContentTypeParser(UPLOAD_TYPE, { parseAs: 'buffer' }, (_, body, done) =>
    done(null, body),
  );

  const gates = { uploadGate: createUploadGate(api.bank), inTurn: createFileQueue() };
  for (const name of endpointNames) addRoute(http, api, name, gates);
}

function addRoute(
  http: FastifyInstance,
  { bank, features, tokenVerifier }: Api,
  name: EndpointName,
  { uploadGate, inTurn }: Gates,
): void {
  const endpoint: Endpoint = endpoints[name];
  const isOpen = endpoint.access === 'anyone';
  const handle = handlerOf(features, name);

  const operationOf = features.find(({ operations }) => operations?.[name])?.operations?.[name] as
    ((input: unknown) => PaymentOperation) | undefined;
  assert.ok(
    !operationOf ||
      (endpoint.access === 'accountHolder' &&
        !endpoint.signed &&
        !endpoint.refusesNewPhones &&
        !endpoint.refusesWhileLocked),
    `${name} needs a handler, because the ledger checks no more than that the phone is signed in`,
  );

  /** Spares a round trip: the token names the account, and the ledger checks the phone. */
  async function book(subject: TokenSubject, operation: PaymentOperation): Promise<Receipt> {
    const accountId = subject.accountId ?? (await loadCaller(bank, subject)).accountId;
    if (!accountId) throw new Refusal('not_approved');

    const precondition = unlessSignedOut({ phoneId: subject.phoneId });
    return bookPayment(bank, accountId, { ...operation, precondition });
  }

  function admit(caller: Caller): Caller {
    if (endpoint.access === 'accountHolder' && !caller.accountId) throw new Refusal('not_approved');
    if (endpoint.refusesNewPhones && caller.newUntil) throw new Refusal('phone_too_new');
    if (endpoint.refusesWhileLocked && caller.isLocked) throw new Refusal('account_locked');

    return caller;
  }

  function callerOf(request: FastifyRequest<ApiRequest>, input: object): Promise<Caller> {
    const subject = request.getDecorator<TokenSubject>('subject');
    if (!endpoint.signed) return loadCaller(bank, subject).then(admit);

    const signature = request.headers[SIGNATURE_HEADER];
    return confirmedCaller(bank, { subject, admit }, { name, input, signature });
  }

  http.route<ApiRequest>({
    method: endpoint.method,
    url: endpoint.path,
    bodyLimit: endpoint.uploadField ? limits.photoBytes : limits.jsonBytes,
    // A HEAD would have the whole file written, for nobody.
    exposeHeadRoute: !endpoint.fileTypes,
    onRequest: isOpen ? [] : requireToken(tokenVerifier),
    ...(endpoint.uploadField && uploadGate),

    async handler(request, reply) {
      const sent = sentInput(endpoint, request);
      const input = checked(endpoint.input, sent);
      if (isOpen) return handle(bank, input, visitorOf(request));
      if (operationOf) return book(request.getDecorator('subject'), operationOf(input));

      const caller = await callerOf(request, sent);
      if (endpoint.waits) return sendWhenOver(reply, (await handle(bank, input, caller)) as Wait);
      if (!endpoint.fileTypes) return handle(bank, input, caller);

      const prepare = (): Promise<OutgoingFile> =>
        handle(bank, input, caller) as Promise<OutgoingFile>;
      await inTurn(caller.authUid, () => sendFile(reply, prepare));
      return reply;
    },
  });
}

function handlerOf(features: readonly Feature[], name: EndpointName): AnyHandler {
  const handle = features.find(({ handlers }) => handlers?.[name])?.handlers?.[name] as AnyHandler;
  const rate = rateOf(name);
  const limited = rate ? (withinRate(name, rate, handle) as AnyHandler) : handle;

  return endpoints[name].method === 'GET' ? limited : announcing(limited);
}

/** The customer's other phones show a change at once. A refusal can have changed something too. */
function announcing(handle: AnyHandler): AnyHandler {
  return (bank, input, caller) =>
    handle(bank, input, caller).finally(() => {
      if ('accountId' in caller && caller.accountId) bank.announcer.announce([caller.accountId]);
    });
}

/** Runs before the body is read, so that a stranger cannot make us take in an upload. */
function requireToken(verify: TokenVerifier): onRequestHookHandler {
  return (request, _reply, done) => {
    const token = request.headers.authorization?.match(/^Bearer (.+)$/iu)?.[1];
    const subject = token && verify(token);
    if (!subject) return done(new Refusal('unauthenticated'));

    request.setDecorator('subject', subject);
    done();
  };
}

function sentInput(endpoint: Endpoint, request: FastifyRequest<ApiRequest>): object {
  const { params, query, body = {} } = request;

  if (endpoint.uploadField) return { [endpoint.uploadField]: body, ...params };
  if (!hasBody(endpoint)) return { ...query, ...params };
  if (typeof body === 'object' && body?.constructor === Object) return { ...body, ...params };

  throw faultyField('', 'The body must be a JSON object');
}
