import { execFile } from 'node:child_process';
import { promisify } from 'node:util';
import { PROJECT_FOLDER, type Env } from './server-process.ts';

interface Run {
  env?: Env;
  /** What `env` is added to. */
  baseEnv?: Env;
  folder?: string;
  signal?: AbortSignal;
}

/** Returns what the program printed. If it fails, the error has its `code` and `stderr`. */
export async function runProgram(
  [program, ...parameters]: [string, ...string[]],
  { env, baseEnv = process.env, folder = PROJECT_FOLDER, signal }: Run = {},
): Promise<string> {
  const options = { cwd: folder, env: { ...baseEnv, ...env }, signal };
  const { stdout } = await promisify(execFile)(program, parameters, options);

  return stdout;
}
