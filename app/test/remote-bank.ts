import { fork } from 'node:child_process';
import { once } from 'node:events';
import { join } from 'node:path';
import type { Questions } from './bank-process.mts';

/** A test bank with one customer, in a process of its own: inside Jest, Node passes for a phone. */
export async function startRemoteBank() {
  const child = fork(join(__dirname, 'bank-process.mts'), {
    env: { ...process.env, NODE_COMPILE_CACHE: join(__dirname, '../../node_modules/.cache/node') },
  });
  await new Promise((resolve, reject) => {
    child.once('message', resolve);
    child.once('exit', () => reject(new Error('The test bank did not start')));
  });

  return {
    async ask<Name extends keyof Questions>(
      name: Name,
    ): Promise<Awaited<ReturnType<Questions[Name]>>> {
      child.send(name);
      return (await once(child, 'message'))[0];
    },

    async stop() {
      child.disconnect();
      await once(child, 'exit');
    },
  };
}
