import { mkdtempDisposable } from 'node:fs/promises';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import staticFiles from '@fastify/static';
import { runExpo } from '@pots/dev-server/entry/expo.ts';
import { fastify } from 'fastify';

/** Builds the app's dev entry for the browser, once, and serves it to all tests. */
export default async function serveApp() {
  const folder = await mkdtempDisposable(join(tmpdir(), 'pots-app-'));
  const root = folder.path;
  await runExpo('dev/app', ['export', '--platform', 'web', '--output-dir', root]);

  const http = fastify({ forceCloseConnections: true });
  await http.register(staticFiles, { root });
  await http.listen({ host: '127.0.0.1', port: 0 });
  process.env.APP_URL = `http://localhost:${http.addresses()[0]!.port}`;

  return () => http.close().then(() => folder.remove());
}
