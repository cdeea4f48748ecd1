import type { Providers } from '@pots/server/providers/providers.ts';
import { fastify } from 'fastify';
import { listenOnLoopback, type Loopback } from '../../stand-ins/loopback.ts';

type Callable = Record<string, Record<string, (...call: unknown[]) => Promise<unknown>>>;

interface Call {
  Params: { provider: string; method: string };
  Body: unknown[];
}

/**
 * Takes the calls that `remote-providers.ts` makes from a server's process. The stand-ins stay in
 * this one, so like real providers they finish a call whose caller was killed, and remember it.
 */
export async function startProviderGateway(providers: Providers): Promise<Loopback> {
  const http = fastify();

  http.post<Call>('/:provider/:method', async ({ params, body }) => {
    const provider = (providers as Callable)[params.provider];
    const method = provider?.[params.method];
    if (!method) throw new Error(`No stand-in has ${params.provider}.${params.method}`);

    return { answer: await method.apply(provider, body) };
  });
  await http.ready();

  const port = await listenOnLoopback(0);
  port.serve(http);

  return port;
}
