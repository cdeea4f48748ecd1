import type { FastifyReply } from 'fastify';
import { html } from 'hono/html';

/** Markup from the `html` tag, which escapes every value put into it that is not markup itself. */
export type Html = ReturnType<typeof html>;

interface Document {
  title: string;
  assetsPath: string;
  head?: Html;
  content: Html;
}

export function htmlDocument({ title, assetsPath, head, content }: Document): Html {
  return html`<!doctype html>
    <html lang="en">
      <head>
        <meta charset="utf-8" />
        <meta name="viewport" content="width=device-width, initial-scale=1" />
        <title>${title}</title>
        <link rel="icon" href="${assetsPath}/icon.svg" />
        <link rel="stylesheet" href="${assetsPath}/pots.css" />
        ${head}
      </head>
      <body>
        ${content}
      </body>
    </html>`;
}

export async function sendHtml(reply: FastifyReply, markup: Html): Promise<FastifyReply> {
  return reply.type('text/html; charset=utf-8').send(String(await markup));
}
