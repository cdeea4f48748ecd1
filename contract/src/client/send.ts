import { hasBody, type Endpoint } from '../endpoint.ts';
import { LONGEST_WAIT_MS } from '../live/endpoints.ts';
import { NoAnswer, problemSchema, receivedCodeSchema, Refusal } from '../refusals.ts';
import { errorOfStatus } from './proxy-answers.ts';
import { readChunks, receiveFile } from './receive-file.ts';

const TIMEOUT_MS = 15_000;
const UPLOAD_TIMEOUT_MS = 90_000;

// A gateway can answer with problem JSON of its own, which is no verdict of the bank.
const receivedProblemSchema = problemSchema.extend({
  type: problemSchema.shape.type.startsWith('urn:pots:'),
  code: receivedCodeSchema,
});

export type Fields = Record<string, unknown>;

/** How a caller follows an answer that waits. */
export interface Watch {
  signal?: AbortSignal;
  /** Called at each sign of life. A proxy that buffers holds those back until the end. */
  onHeartbeat?: () => void;
}

/** One HTTP exchange. It rejects with a `Refusal` or with `NoAnswer`, and never retries. */
export async function send(
  baseUrl: string,
  endpoint: Endpoint,
  input: Fields,
  headers: Record<string, string> = {},
  watch: Watch = {},
): Promise<unknown> {
  const request = encodeRequest(endpoint, input);

  const { ok, status, answer } = await exchange(
    baseUrl + request.path,
    endpoint,
    {
      method: endpoint.method,
      headers: { ...request.headers, ...headers },
      body: request.body,
    },
    watch,
  );
  if (ok) return answer;

  const problem = receivedProblemSchema.safeParse(answer);
  throw problem.success
    ? new Refusal(problem.data.code, problem.data.errors)
    : errorOfStatus(status, endpoint);
}

interface Encoded {
  path: string;
  headers?: { 'content-type': string };
  body?: string | Uint8Array<ArrayBuffer>;
}

export function encodeRequest(endpoint: Endpoint, input: Fields): Encoded {
  const inUrl = (field: string): string => encodeURIComponent(String(input[field]));

  const path = endpoint.path.replace(/:(\w+)/gu, (_, field: string) => inUrl(field));
  const segments = endpoint.path.split('/');
  const others = Object.keys(input).filter(
    (field) => input[field] !== undefined && !segments.includes(`:${field}`),
  );

  if (endpoint.uploadField) {
    const body = input[endpoint.uploadField] as Uint8Array<ArrayBuffer>;
    return { path, headers: { 'content-type': 'application/octet-stream' }, body };
  }

  if (hasBody(endpoint)) {
    const body = JSON.stringify(Object.fromEntries(others.map((field) => [field, input[field]])));
    return { path, headers: { 'content-type': 'application/json' }, body };
  }

  const query = others.map((field) => `${field}=${inUrl(field)}`).join('&');
  return { path: query ? `${path}?${query}` : path };
}

async function exchange(
  url: string,
  endpoint: Endpoint,
  request: RequestInit,
  { signal: cancel, onHeartbeat = () => {} }: Watch,
): Promise<{ ok: boolean; status: number; answer: unknown }> {
  const timeout = startTimeout(timeoutOf(endpoint));
  const signal = cancel ? AbortSignal.any([cancel, timeout.signal]) : timeout.signal;

  try {
    const response = await fetch(url, { ...request, signal });
    const { ok, status } = response;

    // A proxy's error page is not JSON, and leaves only its status to go by.
    if (!ok) return { ok, status, answer: await response.json().catch(() => undefined) };

    if (endpoint.waits) {
      await readChunks(response, onHeartbeat);
      return { ok, status, answer: {} };
    }

    const answer = endpoint.fileTypes ? receiveFile(response, timeout.restart) : response.json();
    return { ok, status, answer: await answer };
  } catch (error) {
    throw new NoAnswer(error);
  } finally {
    timeout.stop();
  }
}

function timeoutOf({ uploadField, waits }: Endpoint): number {
  if (waits) return LONGEST_WAIT_MS + TIMEOUT_MS;

  return uploadField ? UPLOAD_TIMEOUT_MS : TIMEOUT_MS;
}

interface Timeout {
  signal: AbortSignal;
  restart: () => void;
  stop: () => void;
}

function startTimeout(durationMs: number): Timeout {
  const abort = new AbortController();
  const start = (): ReturnType<typeof setTimeout> => setTimeout(() => abort.abort(), durationMs);
  let timer = start();

  return {
    signal: abort.signal,
    stop: () => clearTimeout(timer),

    restart() {
      clearTimeout(timer);
      timer = start();
    },
  };
}
