import { z } from 'zod';

export const REQUEST_PAGE_PATH = '/pay';

const TOKEN = '[\\w-]{22}';
const LINK = new RegExp(
  `^(?:https?://[^/]+${REQUEST_PAGE_PATH}|pots://pay)/(${TOKEN})/?(?:[?#]|$)`,
  'u',
);

/** What a request's link ends in. */
export const requestToken = z.string().regex(new RegExp(`^${TOKEN}$`, 'u'), 'must be a token');

/** The token in a request's link, or in the page's link that opens the app. */
export function tokenOfRequestLink(link: string): string | undefined {
  return LINK.exec(link.trim())?.[1];
}
