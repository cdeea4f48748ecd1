import { hash } from 'node:crypto';

/** Changes whenever the thing does. */
export function versionOf(thing: unknown): string {
  return hash('sha256', JSON.stringify(thing ?? null), 'base64url');
}
