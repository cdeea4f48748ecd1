import { createSigner, createVerifier } from 'fast-jwt';
import { LRUCache } from 'lru-cache';
import { SECOND_MS, type Clock } from './clock.ts';

const LIFETIME_SECONDS = 10 * 60;
const REMEMBERED_TOKENS = 20_000;

export interface TokenSubject {
  authUid: string;
  phoneId: string;
  /** Spares a look-up. Absent from a token that was issued before the account opened. */
  accountId?: string | undefined;
}

/** Says whose access token this is, or undefined for one that is forged or expired. */
export type TokenVerifier = (token: string) => TokenSubject | undefined;
export type AccessTokenSigner = (subject: TokenSubject) => string;

interface Claims {
  sub: string;
  sid: string;
  acc?: string | undefined;
  exp: number;
}

export function createAccessTokenSigner(secret: string, clock: Clock): AccessTokenSigner {
  const sign = createSigner<Claims>({ key: secret, algorithm: 'HS256', noTimestamp: true });

  return ({ authUid, phoneId, accountId }) =>
    sign({
      sub: authUid,
      sid: phoneId,
      acc: accountId,
      exp: epochSeconds(clock) + LIFETIME_SECONDS,
    });
}

/** Accepts what any of the secrets signed. */
export function createTokenVerifier(secrets: string[], clock: Clock): TokenVerifier {
  // fast-jwt would judge expiry by the system's clock, not the bank's.
  const verifiers = secrets.map((key) =>
    createVerifier({ key, algorithms: ['HS256'], ignoreExpiration: true }),
  );

  function claimsOf(token: string): Claims {
    for (const verify of verifiers) {
      try {
        return verify(token) as Claims;
      } catch {
        continue;
      }
    }

    throw new Error('No token secret signed this token');
  }

  const verified = new LRUCache<string, Claims>({ max: REMEMBERED_TOKENS, memoMethod: claimsOf });

  return (token) => {
    try {
      const { sub, sid, acc, exp } = verified.memo(token);
      return exp > epochSeconds(clock) ? { authUid: sub, phoneId: sid, accountId: acc } : undefined;
    } catch {
      return undefined;
    }
  };
}

function epochSeconds(clock: Clock): number {
  return Math.floor(clock.now().getTime() / SECOND_MS);
}
