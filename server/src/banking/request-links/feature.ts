import type { Feature } from '../../bank/feature.ts';
import { requestPage } from './page/routes.ts';
import { getReceivedRequest, payReceivedRequest } from './received-requests.ts';

/** Paying a request: on its page, or in the app. */
export const requestLinksFeature = {
  handlers: { getReceivedRequest, payReceivedRequest },
  pages: requestPage,
} satisfies Feature;
