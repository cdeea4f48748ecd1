import { execFile } from 'node:child_process';
import { promisify } from 'node:util';
import { PROJECT_FOLDER, type Env } from './server-process.ts';

interface Run {
  env?: Env;
  /** What `env` is added to. */
  baseEnv?: Env;
  folder?: string;
  signal?: AbortSignal;
  uid?: number;
  gid?: number;
}

/** Returns what the program printed. If it fails, the error has its `code` and `stderr`. */
export async function runProgram(
  [program, ...parameters]: [string, ...string[]],
  { env, baseEnv = process.env, folder = PROJECT_FOLDER, ...others }: Run = {},
): Promise<string> {
  const options = { cwd: folder, env: { ...baseEnv, ...env }, ...others };
  const { stdout } = await promisify(execFile)(program, parameters, options);

  return stdout;
}

/** The ids of the processes that one of ours has started. */
export async function childrenOf(parent: number | undefined): Promise<number[]> {
  const table = await runProgram(['ps', '-A', '-o', 'ppid=', '-o', 'pid=']);

  return [...table.matchAll(/(\d+) +(\d+)/gu)]
    .filter(([, ppid]) => Number(ppid) === parent)
    .map(([, , pid]) => Number(pid));
}
