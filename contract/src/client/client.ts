import { SIGNATURE_HEADER, signRequest, type SigningKey } from '../auth/signing.ts';
import type { Endpoint } from '../endpoint.ts';
import {
  endpointNames,
  endpoints,
  type EndpointName,
  type Endpoints,
  type Input,
  type Output,
} from '../endpoints.ts';
import { Refusal } from '../refusals.ts';
import { APP_VERSION_HEADER } from './app-version.ts';
import { send, type Fields, type Watch } from './send.ts';
import { createAuthoriser, type Session } from './session.ts';

type Arguments<Name extends EndpointName> = Endpoints[Name] extends { signed: unknown }
  ? [input: Input<Name>, key: SigningKey]
  : Endpoints[Name] extends { waits: true }
    ? [input: Input<Name>, watch?: Watch]
    : Record<never, never> extends Input<Name>
      ? [input?: Input<Name>]
      : [input: Input<Name>];

/** A function for each endpoint. Each rejects with a `Refusal` or with `NoAnswer`. */
export type Client = {
  [Name in EndpointName]: (...call: Arguments<Name>) => Promise<Output<Name>>;
};

interface InstalledApp {
  version: string;
  /** Called whenever the server refuses this version. */
  onOutdated?(): void;
}

/** A client belongs to one sign-in. Without a session it serves the endpoints open to anyone. */
export function createClient(baseUrl: string, session?: Session, app?: InstalledApp): Client {
  const authorise =
    session && createAuthoriser(session, (refreshToken) => client.refresh({ refreshToken }));

  async function sendAsApp(
    endpoint: Endpoint,
    input: Fields,
    headers?: object,
    watch?: Watch,
  ): Promise<unknown> {
    const version = app && { [APP_VERSION_HEADER]: app.version };

    try {
      return await send(baseUrl, endpoint, input, { ...headers, ...version }, watch);
    } catch (error) {
      if (error instanceof Refusal && error.code === 'app_outdated') app?.onOutdated?.();
      throw error;
    }
  }

  async function call(
    name: EndpointName,
    input: Fields = {},
    second?: SigningKey | Watch,
  ): Promise<unknown> {
    const endpoint: Endpoint = endpoints[name];
    if (!authorise || endpoint.access === 'anyone') return sendAsApp(endpoint, input);

    const key = endpoint.signed && (second as SigningKey | undefined);
    const watch = endpoint.waits && (second as Watch | undefined);
    const signature = key && { [SIGNATURE_HEADER]: signRequest(key, name, input) };

    return authorise((accessToken) =>
      sendAsApp(endpoint, input, { ...signature, authorization: `Bearer ${accessToken}` }, watch),
    );
  }

  const calls = endpointNames.map((name) => [name, call.bind(undefined, name)]);
  const client = Object.fromEntries(calls) as Client;

  return client;
}
