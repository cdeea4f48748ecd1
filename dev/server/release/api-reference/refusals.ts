import {
  endpoints,
  rateOf,
  type Endpoint,
  type EndpointName,
  type RefusalCode,
} from '@pots/contract';

/** An endpoint's own refusals, and those that follow from how it is called. */
export function refusalsOf(name: EndpointName): Set<RefusalCode> {
  const endpoint: Endpoint = endpoints[name];
  const codes = new Set<RefusalCode>(['invalid_request', 'app_outdated', ...endpoint.refusals]);

  // An upload declares `photo_too_large` instead.
  if (!endpoint.uploadField) codes.add('request_too_large');
  if (endpoint.access !== 'anyone') codes.add('unauthenticated');
  if (endpoint.access === 'accountHolder') codes.add('not_approved');
  if (endpoint.signed) codes.add('bad_signature');
  if (endpoint.refusesNewPhones) codes.add('phone_too_new');
  if (endpoint.refusesWhileLocked) codes.add('account_locked');
  if (rateOf(name)) codes.add('rate_exceeded');

  return codes;
}
