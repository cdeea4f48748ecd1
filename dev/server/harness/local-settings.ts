import { randomToken } from '@pots/server/identity/auth/random-token.ts';

/** The settings that every bank on a developer's machine shares. */
export const localSettings = {
  BANK_CODE: 'POTS',
  BANK_BIC: 'POTSNL2A',
  MAIL_FROM: 'hello@pots.example',
};

export function randomSecrets(): Record<string, string> {
  const names = ['TOKEN_SECRET', 'PHOTO_SECRET', 'CLEARING_SECRET', 'CARD_SECRET'];

  return Object.fromEntries(names.map((name) => [name, randomToken()]));
}
