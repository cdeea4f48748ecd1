import { z } from 'zod';
import { appVersionSchema } from '../client/app-version.ts';

const MAX_FRAMES = 20;
const FRAME = /^\s*at .*:(\d{1,8}):(\d{1,8})\)?$/gmu;

const errorName = z.enum([
  'Error',
  'NoAnswer',
  'RangeError',
  'ReferenceError',
  'Refusal',
  'SyntaxError',
  'TypeError',
  'ZodError',
]);
const position = z.int().min(0).max(99_999_999);

/** It has no free text, because an error's message can hold a name, an IBAN or an amount. */
export const crashReportSchema = z.strictObject({
  appVersion: appVersionSchema,
  platform: z.enum(['android', 'ios', 'web']),
  source: z.enum(['render', 'uncaught']),
  errorName,
  /** Positions in that version's bundle, innermost first. Its source map gives their names. */
  frames: z.array(z.strictObject({ line: position, column: position })).max(MAX_FRAMES),
});
export type CrashReport = z.output<typeof crashReportSchema>;

/** All that may be reported of something that was thrown. */
export function traceOf(thrown: unknown): Pick<CrashReport, 'errorName' | 'frames'> {
  if (!(thrown instanceof Error)) return { errorName: 'Error', frames: [] };

  // A stack starts with the message, whose own lines could pass for frames.
  const stack = (thrown.stack ?? '').replace(thrown.message, '');
  const frames = [...stack.matchAll(FRAME)].map(([, line, column]) => ({
    line: Number(line),
    column: Number(column),
  }));

  return {
    errorName: errorName.catch('Error').parse(thrown.name),
    frames: frames.slice(0, MAX_FRAMES),
  };
}
