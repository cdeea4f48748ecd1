import ipaddr from 'ipaddr.js';

/** Whether what is sent to this URL stays on this machine. */
export function isLoopback(url: string): boolean {
  const host = new URL(url).hostname.toLowerCase().replace(/^\[|\]$/gu, '');

  return ipaddr.isValid(host) ? ipaddr.process(host).range() === 'loopback' : host === 'localhost';
}
