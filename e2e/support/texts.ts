import { globSync } from 'node:fs';
import { basename, join } from 'node:path';
import type * as app from '@pots/app/src/shell/texts.ts';

const SOURCE = join(import.meta.dirname, '../../app/src');

/** From `daily-limit/texts.ts` to `dailyLimit`, and from `search-texts.ts` to `search`. */
function namespaceOf(file: string) {
  const name = basename(file.replace(/(.texts)?\.ts$/u, ''));

  return name === 'error' ? 'errors' : name.replace(/-(.)/gu, (_, letter) => letter.toUpperCase());
}

const loading = globSync('**/{*texts,terms}.ts', { cwd: SOURCE, exclude: ['shell/texts.ts'] }).map(
  async (file) => [namespaceOf(file), await import(join(SOURCE, file))],
);

/** The app's texts, read file by file: its own list comes with screens, which Node cannot load. */
export const namespaces: typeof app.namespaces = Object.fromEntries(await Promise.all(loading));
