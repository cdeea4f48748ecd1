import { runProgram } from '../proofs/processes/run-program.ts';
import type { Env } from '../proofs/processes/server-process.ts';

interface Failure {
  code: number | null;
  stdout: string;
  stderr: string;
}

/** Runs one of the server's commands as a process, with only these settings. */
export function runServerCommand(
  path: string,
  env: Env,
  ...parameters: string[]
): Promise<{ exitCode: number | null; output: string }> {
  const baseEnv = { NODE_COMPILE_CACHE: process.env.NODE_COMPILE_CACHE };

  return runProgram([process.execPath, `server/src/${path}`, ...parameters], { env, baseEnv }).then(
    (output) => ({ exitCode: 0, output }),
    ({ code, stdout, stderr }: Failure) => ({ exitCode: code, output: stdout + stderr }),
  );
}
