import { randomUUID } from 'node:crypto';

const IDS_PER_MS = 0x1000;
const VERSION = 0x7000;

let ms = 0;
let count = 0;
let timePart = '';

/**
 * A version 7 UUID that sorts after all that this process made before, as a statement's lines must.
 * Node's own are unordered within a millisecond, and those of `uuid` are too slow for each payment.
 */
export function newOrderedId(): string {
  const now = Date.now();
  if (now > ms || count === IDS_PER_MS) startMillisecond(Math.max(now, ms + 1));

  const countPart = (VERSION + count).toString(16);
  count += 1;

  return timePart + countPart + randomUUID().slice(18);
}

function startMillisecond(next: number): void {
  const digits = next.toString(16).padStart(12, '0');

  ms = next;
  count = 0;
  timePart = `${digits.slice(0, 8)}-${digits.slice(8)}-`;
}
