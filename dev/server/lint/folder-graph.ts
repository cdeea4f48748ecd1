import { globSync, readFileSync } from 'node:fs';
import { dirname, join } from 'node:path';

const RELATIVE_IMPORT = /(?<=\b(?:from |import |import\()')\.[^']+/gu;

/** For each folder, the folders that it imports from. */
export type FolderGraph = Map<string, Set<string>>;

/** Reads the imports of every file under `root` that is not a test. */
export function readFolderGraph(root: string): FolderGraph {
  const graph: FolderGraph = new Map();

  for (const file of globSync('**/*.{ts,tsx}', { cwd: root, exclude: ['**/*.test.*'] })) {
    for (const specifier of readFileSync(join(root, file), 'utf8').match(RELATIVE_IMPORT) ?? []) {
      const { from, to } = foldersBetween(file, join(dirname(file), specifier));
      if (from !== to) graph.set(from, (graph.get(from) ?? new Set<string>()).add(to));
    }
  }

  return graph;
}

/** The folders in which two paths part. So a folder also answers for all that lies beneath it. */
export function foldersBetween(file: string, imported: string): { from: string; to: string } {
  const from = dirname(file).split('/');
  const to = dirname(imported).split('/');

  let shared = 0;
  while (shared < from.length && from[shared] === to[shared]) shared += 1;

  return { from: from.slice(0, shared + 1).join('/'), to: to.slice(0, shared + 1).join('/') };
}

/** The shortest chain of imports from one folder to another, with both ends. */
export function chainBetween(graph: FolderGraph, start: string, end: string): string[] | undefined {
  const chains = new Map([[start, [start]]]);

  // Iterating a Map also visits what is added on the way.
  for (const [folder, chain] of chains) {
    for (const next of graph.get(folder) ?? []) {
      if (!chains.has(next)) chains.set(next, [...chain, next]);
    }
  }

  return chains.get(end);
}
