import type { RawRequest } from '../../harness/raw-requests.ts';

const DEPTH = 10_000;

const BODIES = [
  ['', '{', 'null', '[]', '"text"', '1e999', '\uFEFF', '{}{}', '%', 'a=%ED%A0%80&a[b]=%00'],
  ['{"__proto__":{"a":1}}', '{"constructor":{"prototype":{}}}', '{"constructor":null}'],
  '['.repeat(DEPTH) + ']'.repeat(DEPTH),
  `${'{"a":'.repeat(DEPTH)}1${'}'.repeat(DEPTH)}`,
  Uint8Array.of(0xff, 0xfe, 0x00, 0xc3),
].flat();

const CONTENT_TYPES = [
  '',
  'nonsense',
  'text/plain',
  'application/json',
  'application/octet-stream',
  'application/x-www-form-urlencoded',
  'multipart/form-data; boundary=',
];

const QUERIES = ['%', '=', 'a=%00&a=%ED%A0%80', '__proto__=1', 'constructor[prototype]=1'];
const SEGMENTS = ['', '%', '%00', '%ED%A0%80', '%2F..%2F', "'", '*', 'a'.repeat(2000)];

/** The request with a body that is broken, cut short, or not what its content type says. */
export function withMalformedBodies(good: RawRequest): RawRequest[] {
  const { method, headers, body = '{"a":1}' } = good;
  if (method === 'GET') return [];

  const cuts = [Math.floor(body.length / 2), body.length - 1];
  const ownType = headers['content-type'] ?? 'application/json';
  const sentAs = (type: string, content: RawRequest['body']): RawRequest => ({
    ...good,
    headers: { ...headers, 'content-type': type },
    body: content,
  });

  return [
    ...BODIES.map((broken) => sentAs(ownType, broken)),
    ...cuts.map((end) => sentAs(ownType, body.slice(0, end))),
    ...CONTENT_TYPES.filter((type) => type !== ownType).map((type) => sentAs(type, body)),
  ];
}

/** The request with an odd query string, or an odd value for a parameter of its path's pattern. */
export function withOddAddresses(good: RawRequest, pattern: string): RawRequest[] {
  const [path = '', query = ''] = good.path.split('?');
  const segments = path.split('/');

  const paths = [`${query}&${query}`, ...QUERIES].map((odd) => `${path}?${odd}`);
  for (const [at, part] of pattern.split('/').entries()) {
    if (part.startsWith(':'))
      paths.push(...SEGMENTS.map((odd) => segments.with(at, odd).join('/')));
  }

  return paths.map((odd) => ({ ...good, path: odd }));
}
