import type { FastifyInstance } from 'fastify';

export interface WebhookHost<Inbox> {
  /**
   * Adds routes for the webhooks that the provider sends in a form of its own. A request's `body` is
   * its bytes, and the route must check the provider's signature before it hands `inbox` anything.
   */
  mountWebhooks?(http: FastifyInstance, inbox: Inbox): void | Promise<void>;
}

/** Mounts an adapter's routes under `/webhooks/<name>`. */
export async function mountWebhooks<Inbox>(
  http: FastifyInstance,
  name: string,
  adapter: WebhookHost<Inbox> | undefined,
  inbox: Inbox,
): Promise<void> {
  await http.register(
    async (routes) => {
      routes.removeAllContentTypeParsers();
      routes.addContentTypeParser('*', { parseAs: 'buffer' }, (_request, body, done) =>
        done(null, body),
      );

      await adapter?.mountWebhooks?.(routes, inbox);
    },
    { prefix: `/webhooks/${name}` },
  );
}
