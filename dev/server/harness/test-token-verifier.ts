import type { TokenVerifier } from '@pots/server/platform/access-tokens.ts';

/** Accepts `test-token-<uid>`, as the phone that the test names for that uid. Only tests hand it in. */
export function testTokenVerifier(phoneIds: ReadonlyMap<string, string>): TokenVerifier {
  return (token) => {
    const authUid = /^test-token-(.+)$/u.exec(token)?.[1];
    const phoneId = authUid && phoneIds.get(authUid);

    return authUid && phoneId ? { authUid, phoneId } : undefined;
  };
}
