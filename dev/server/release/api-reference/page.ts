import { readFile } from 'node:fs/promises';
import { rateOf } from '@pots/contract';
import { format, resolveConfig } from 'prettier';
import { notate } from './notation.ts';
import { operations, problems, shapes, type Operation } from './schemas.ts';

export const PAGE = new URL('../../../../docs/api.md', import.meta.url);

const MARK = '<!-- "npm run api-reference" writes the rest of this page. -->';
const ACCESS = { anyone: 'anyone', signedIn: 'signed in', accountHolder: 'account holder' };
// Up to 96 characters that end a field, a choice or the shape; failing that, one word.
const LINE = /\S.{0,94}(?:,|\}$)|\S.{0,94}\||\S+/gu;

/** docs/api.md as it should be: its own introduction, and then the endpoint table. */
export async function freshPage(): Promise<string> {
  const [introduction] = (await readFile(PAGE, 'utf8')).split(MARK);

  const sections = [
    introduction,
    MARK,
    '## Endpoints',
    operations.map(describeOperation).join('\n'),
    '## Shapes',
    describeShapes(),
    '## Refusals',
    describeRefusals(),
  ];

  return format(sections.join('\n\n'), { ...(await resolveConfig(PAGE)), parser: 'markdown' });
}

function describeOperation(operation: Operation): string {
  const { name, method, path, summary, input, output, fileTypes, refusals } = operation;
  const answer = fileTypes ? `a file, \`${fileTypes.join(' | ')}\`` : `\`${notate(output)}\``;

  const lines = [
    `- **${name}** \`${method} ${path}\` (${describeAccess(operation)}). ${summary}`,
    `\`${notate(input)}\` → ${answer}`,
  ];
  if (refusals.length > 0)
    lines.push(`Refusals: ${refusals.map((code) => `\`${code}\``).join(', ')}`);

  return lines.join('\n  - ');
}

export function describeAccess({ name, access, signed, refusesNewPhones }: Operation): string {
  const needs = [ACCESS[access]];
  if (signed) needs.push(signed === 'byPasscode' ? 'passcode signature' : 'signature');
  if (refusesNewPhones) needs.push('no new phone');

  const rate = rateOf(name);
  if (rate) needs.push(`${rate.perDay} a day${rate.isPerPhone ? ' for each phone' : ''}`);

  return needs.join(', ');
}

function describeShapes(): string {
  const paragraphs = Object.entries(shapes)
    .filter(([, schema]) => schema.type === 'object')
    .map(([name, schema]) => `${name} ${notate(schema)}`.match(LINE)?.join('\n    '));

  return ['```text', ...paragraphs, '```'].join('\n');
}

function describeRefusals(): string {
  const rows = problems.map(({ code, status, title }) => `| \`${code}\` | ${status} | ${title} |`);

  return ['| `RefusalCode` | status | title |', '| - | - | - |', ...rows].join('\n');
}
