import assert from 'node:assert/strict';
import { mkdtempDisposable, readFile } from 'node:fs/promises';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { z } from 'zod';
import { runExpo } from '../entry/expo.ts';

const HERMES_MAGIC = 'c61fbc03c103191f';
const FROM_LIBRARY_OR_BUNDLER = /node_modules\/|^[^/]/u;
const SHIPPED = /^\/?(?:app\/index\.ts$|(?:app|contract)\/src\/(?!.*\.test\.))/u;

const metadataSchema = z.object({
  fileMetadata: z.record(z.enum(['ios', 'android']), z.object({ bundle: z.string() })),
});
const sourceMapSchema = z.object({ sources: z.array(z.string()) });

// Exports the app's production entry for both phones, and checks what went into it.
await using folder = await mkdtempDisposable(join(tmpdir(), 'pots-release-'));
await runExpo(
  'app',
  ['export', '--source-maps', '--output-dir', folder.path],
  'https://api.pots.example',
);

const read = (file: string): Promise<Buffer> => readFile(join(folder.path, file));
const readJson = async (file: string): Promise<unknown> => JSON.parse(String(await read(file)));

const { fileMetadata } = metadataSchema.parse(await readJson('metadata.json'));

for (const [platform, { bundle }] of Object.entries(fileMetadata)) {
  const bytecode = await read(bundle);
  const { sources } = sourceMapSchema.parse(await readJson(`${bundle}.map`));
  const ours = sources.filter((source) => !FROM_LIBRARY_OR_BUNDLER.test(source));

  assert.equal(bytecode.toString('hex', 0, 8), HERMES_MAGIC, `${bundle} is not Hermes bytecode`);
  assert.ok(
    ours.some((source) => source.endsWith('device/phone.ts')),
    'The phone’s modules are missing',
  );
  assert.deepEqual(
    ours.filter((source) => !SHIPPED.test(source)),
    [],
  );

  const megabytes = (bytecode.length / 1e6).toFixed(1);
  console.log(
    `${platform}: ${megabytes} MB of Hermes bytecode; our ${ours.length} files are all from app/ and contract/.`,
  );
}
