import { readFile } from 'node:fs/promises';
import type { FastifyInstance } from 'fastify';

interface StaticFile {
  path: string;
  type: string;
  source: string;
}

const FILES: StaticFile[] = [
  { path: '/pots.css', type: 'text/css', source: import.meta.resolve('./pots.css') },
  { path: '/icon.svg', type: 'image/svg+xml', source: import.meta.resolve('./icon.svg') },
  {
    path: '/inter.woff2',
    type: 'font/woff2',
    source: import.meta.resolve('@fontsource-variable/inter/files/inter-latin-wght-normal.woff2'),
  },
];

/** The style sheet, icon and font of the bank's web pages. */
export async function assets(
  http: FastifyInstance,
  { extraFiles = [] }: { extraFiles?: StaticFile[] },
): Promise<void> {
  for (const { path, type, source } of [...FILES, ...extraFiles]) {
    const content = await readFile(new URL(source));

    http.get(path, (_request, reply) =>
      reply.type(type).header('cache-control', 'max-age=300').send(content),
    );
  }
}
