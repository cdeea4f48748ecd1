import { z } from 'zod';
import type { RefusalCode } from './refusals.ts';

/** Who may call: anyone, a signed-in phone, or a signed-in phone of an approved customer. */
export type Access = 'anyone' | 'signedIn' | 'accountHolder';

export interface Endpoint {
  summary: string;
  method: 'GET' | 'POST' | 'PUT' | 'PATCH' | 'DELETE';
  path: string;
  access: Access;
  /** The request needs a signature by the passcode's key or the biometric key; or by the first only. */
  signed?: true | 'byPasscode';
  /** A phone that the account had not seen before must be four hours old. */
  refusesNewPhones?: true;
  /** It would help a thief, so it is refused while the customer has locked everything. */
  refusesWhileLocked?: true;
  /** Fields named in the path travel there; the others in the query (GET, DELETE) or as JSON. */
  input: z.ZodType;
  /** The input field whose bytes are the body, in place of JSON. */
  uploadField?: string;
  output: z.ZodType;
  /** The answer is a file of one of these media types, in place of JSON. See `answersWithFile`. */
  fileTypes?: readonly string[];
  /** The answer comes when something happens, and shows until then that it is alive. */
  waits?: true;
  /** Those particular to this endpoint, beside what follows from who may call it. */
  refusals: readonly RefusalCode[];
}

export type EndpointTable = Record<string, Endpoint>;

const fileSchema = z.object({
  name: z.string().min(1),
  mimeType: z.string(),
  bytes: z.instanceof(Uint8Array),
});
export type ReceivedFile = z.output<typeof fileSchema>;

export function answersWithFile(...fileTypes: string[]): {
  output: typeof fileSchema;
  fileTypes: string[];
} {
  return { output: fileSchema, fileTypes };
}

export function hasBody(endpoint: Endpoint): boolean {
  return endpoint.method !== 'GET' && endpoint.method !== 'DELETE';
}

export function takesIdempotencyKey({ input }: Endpoint): boolean {
  const fields = input instanceof z.ZodPipe ? input.in : input;

  return fields instanceof z.ZodObject && 'idempotencyKey' in fields.shape;
}
