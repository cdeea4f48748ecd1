import { spawn, type ChildProcess } from 'node:child_process';
import { once } from 'node:events';
import { createRequire } from 'node:module';

// Without these, Expo downloads tools, advertises itself and probes an outside address.
const STAY_ON_THIS_MACHINE = {
  EXPO_OFFLINE: '1',
  EXPO_NO_TELEMETRY: '1',
  EXPO_UNSTABLE_HEADLESS: '1',
  BROWSER: 'none',
};

/** Starts Expo's command line in `app` or `dev/app`. Only its errors are shown. */
export function startExpo(
  project: 'app' | 'dev/app',
  command: string[],
  apiUrl?: string,
): ChildProcess {
  const folder = new URL(`../../../${project}/`, import.meta.url);
  // The project's own. As a dependency of this workspace, npm would install it with the server.
  const cli = createRequire(folder).resolve('expo/bin/cli');

  // IPv4 first, so that `--localhost` means the same address as our own servers use.
  return spawn(process.execPath, ['--dns-result-order=ipv4first', cli, ...command], {
    cwd: folder,
    env: { ...process.env, ...STAY_ON_THIS_MACHINE, EXPO_PUBLIC_API_URL: apiUrl },
    stdio: ['ignore', 'ignore', 'inherit'],
  });
}

export async function runExpo(...call: Parameters<typeof startExpo>): Promise<void> {
  const expo = startExpo(...call);
  await once(expo, 'exit');

  if (expo.exitCode !== 0) throw new Error(`expo ${call[1].join(' ')} failed`);
}
