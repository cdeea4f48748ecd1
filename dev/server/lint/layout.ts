import { dirname, join } from 'node:path';
import type { RuleTester } from 'oxlint/plugins-dev';
import { z } from 'zod';
import { chainBetween, foldersBetween, readFolderGraph, type FolderGraph } from './folder-graph.ts';

type Rule = Parameters<RuleTester['run']>[1];
type Specifier = { value?: unknown; range: [number, number] };

const layoutSchema = z.object({
  /** From the project's root, such as "server/src". */
  root: z.string(),
  /** All that lies directly in it, from the top row down. */
  rows: z.array(z.array(z.string())),
});

/** Both paths start from the layout's root. */
interface Import {
  file: string;
  imported: string;
}

function faultOf(root: string, rows: string[][], { file, imported }: Import): string | undefined {
  const [from = ''] = file.split('/');
  const [to = ''] = imported.split('/');
  const rowOf = (entry: string): number => rows.findIndex((row) => row.includes(entry));

  const withoutRow = [from, to].find((entry) => rowOf(entry) === -1);
  if (withoutRow) return `${withoutRow} has no row. Give it one in .oxlintrc.json.`;
  if (rowOf(to) < rowOf(from)) return `${from} must not import ${to}, which is above it.`;

  return rowOf(to) === rowOf(from) ? circleThrough(root, { file, imported }) : undefined;
}

const graphs = new Map<string, FolderGraph>();

function circleThrough(root: string, { file, imported }: Import): string | undefined {
  const { from, to } = foldersBetween(file, imported);
  if (from === to) return undefined;

  const graph = graphs.get(root) ?? readFolderGraph(root);
  graphs.set(root, graph);

  const wayBack = chainBetween(graph, to, from);
  return wayBack && `These folders form a circle: ${[from, ...wayBack].join(' → ')}.`;
}

/** Imports go down the rows, and no folders form a circle. Imports of types count too. */
const imports: Rule = {
  meta: { schema: [{ type: 'object' }] },

  create({ filename, options, report }) {
    const layout = layoutSchema.parse(options[0]);
    const root = join(filename.slice(0, filename.lastIndexOf(`/${layout.root}/`)), layout.root);
    const file = filename.slice(root.length + 1);

    function check(node: object): void {
      const { source } = node as { source: Specifier | null };
      if (typeof source?.value !== 'string' || !source.value.startsWith('.')) return;

      const imported = join(dirname(file), source.value);
      if (imported.startsWith('../')) return;

      const message = faultOf(root, layout.rows, { file, imported });
      if (message) report({ node: source, message });
    }

    return {
      ImportDeclaration: check,
      ImportExpression: check,
      TSImportType: check,
      ExportAllDeclaration: check,
      ExportNamedDeclaration: check,
    };
  },
};

export default { meta: { name: 'layout' }, rules: { imports } };
