import { z } from 'zod';

const SHORTEST = 32;
/** 32 random bytes have about 40 in base64 and 60 in hex. */
const FEWEST_SURPRISES = 20;
const ADVICE = 'make one with `openssl rand -base64 32`';

const SEQUENCES = 'abcdefghijklmnopqrstuvwxyz 01234567890 qwertyuiopasdfghjklzxcvbnm';
const FAMILIAR = `${SEQUENCES} ${SEQUENCES.split('').toReversed().join('')}`;
const PLACEHOLDER_WORDS =
  /secret|password|passphrase|change|replace|example|placeholder|default|random|production|develop|secure|character|signing|token|photo|clearing|card|pots|test|super|please|least|very|long|this|your|here|key/gu;

export const strongSecret = z
  .string()
  .min(SHORTEST, {
    error: `must be at least ${SHORTEST} random characters; ${ADVICE}`,
    abort: true,
  })
  .refine((text) => countSurprises(text) >= FEWEST_SURPRISES, `is not random; ${ADVICE}`);

/** Counts the runs of three characters that are not part of a word, a sequence or a repeat. */
function countSurprises(secret: string): number {
  const rest = secret
    .split(/[\s_.,!-]+/u)
    .filter((part) => !isWord(part))
    .join('')
    .toLowerCase()
    .replace(PLACEHOLDER_WORDS, '');

  const runs = Array.from({ length: rest.length - 2 }, (_, start) => rest.slice(start, start + 3));

  return new Set(runs.filter((run) => !FAMILIAR.includes(run))).size;
}

function isWord(part: string): boolean {
  const isHex = /^[\da-f]+$/iu.test(part);

  return !isHex && /^(?:[A-Z]?[a-z]{1,15}|[A-Z]{1,15})$/u.test(part);
}

/** Finds settings that hold the value of a secret with another purpose. */
export function sharedSecrets(env: Record<string, unknown>): { name: string; sameAs: string }[] {
  const secrets = Object.entries(env)
    .filter(([name, value]) => name.includes('_SECRET') && value)
    .map(([name, value]) => ({ name, value, purpose: name.split('_SECRET')[0] }));

  return secrets.flatMap(({ name, value, purpose }) => {
    const first = secrets.find((secret) => secret.value === value);

    return first && first.purpose !== purpose ? [{ name, sameAs: first.name }] : [];
  });
}
