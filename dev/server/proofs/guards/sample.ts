import { randomUUID } from 'node:crypto';
import {
  endpoints,
  signRequest,
  type Endpoint,
  type EndpointName,
  type RefusalCode,
  type SigningKey,
} from '@pots/contract';
import { z } from 'zod';
import { appRequest, type RawRequest } from '../../harness/raw-requests.ts';
import { forApplicants, sampleRequests } from '../../harness/sample-requests.ts';
import { Scene } from '../../harness/scene.ts';
import type { TestBank } from '../../harness/test-bank.ts';
import type { TestCustomer } from '../../harness/test-customer.ts';
import type { TestPhone } from '../../harness/test-phone.ts';
import { refusalsOf } from '../../release/api-reference/refusals.ts';
import { fault, probe, type Answer } from './probe.ts';

export type Fields = Record<string, unknown>;
type Ending = 'ok' | RefusalCode;

/** How a request differs from the one that its owner would send. Null leaves a header out. */
interface Twist {
  fields?: Fields;
  phone?: TestPhone;
  token?: string | null;
  key?: SigningKey;
  /** What the signature is made for, where that is not what is sent. */
  signedFor?: { name?: EndpointName; fields?: Fields };
  signature?: string | null;
}

/** An endpoint's sample request, with a customer of its own for whom it would succeed. */
export class Sample {
  readonly owner: TestCustomer;
  readonly input: Fields;

  readonly #bank: TestBank;
  readonly #name: EndpointName;
  readonly #endpoint: Endpoint;

  static async prepare(bank: TestBank, name: EndpointName): Promise<Sample> {
    const isApplicant = forApplicants.includes(name);
    const owner = await (isApplicant ? bank.registeredCustomer() : bank.approvedCustomer());

    return new Sample(bank, name, owner, await sampleRequests[name](new Scene(bank, owner)));
  }

  private constructor(bank: TestBank, name: EndpointName, owner: TestCustomer, input: Fields) {
    this.#bank = bank;
    this.#name = name;
    this.#endpoint = endpoints[name];
    this.owner = owner;
    this.input = input;
  }

  /** The same request from a customer of another bank, to whom its ids mean nothing. */
  movedTo(bank: TestBank, customer: TestCustomer): Sample {
    return new Sample(bank, this.#name, customer, this.input);
  }

  request({
    fields,
    phone = this.owner.phone,
    token = phone.tokens.accessToken,
    key = phone.key(),
    signedFor = {},
    signature,
  }: Twist = {}): RawRequest {
    const input = { ...this.input, ...this.#unusedKey(), ...fields };
    const sign = (): string =>
      signRequest(key, signedFor.name ?? this.#name, { ...input, ...signedFor.fields });

    return appRequest(this.#name, input, {
      accessToken: token,
      signature: signature === undefined ? sign : () => signature,
    });
  }

  send(twist?: Twist): Promise<Ending> {
    return this.sendRaw(this.request(twist));
  }

  /** Throws on any answer that the endpoint table does not foresee. */
  async sendRaw(request: RawRequest): Promise<Ending> {
    const answer = await probe(this.#bank, request);

    if (answer.status === 200) {
      checkSuccess(this.#endpoint, answer);
      return 'ok';
    }

    const { code } = JSON.parse(answer.text) as { code: RefusalCode };
    if (!refusalsOf(this.#name).has(code)) {
      throw fault(`${this.#name} does not declare ${code}`, request);
    }

    return code;
  }

  /** A refusal stays the answer to its key, so each try of an action takes a new one. */
  #unusedKey(): Fields {
    const isKeyed = this.#endpoint.refusals.includes('idempotency_key_reused');

    return isKeyed ? { idempotencyKey: randomUUID() } : {};
  }
}

function checkSuccess({ output, fileTypes }: Endpoint, { headers, text }: Answer): void {
  if (fileTypes) z.enum(fileTypes).parse(headers.get('content-type')?.split(';')[0]);
  else output.parse(JSON.parse(text));
}

/** The fields of an endpoint's input that name something: ids and secret tokens. */
export function idFieldsOf(name: EndpointName): string[] {
  const schema = z.toJSONSchema(endpoints[name].input, { io: 'input', unrepresentable: 'any' });

  return Object.entries(schema.properties ?? {})
    .filter(([field, type]) => /(?:Id|Token)$/u.test(field) || isUuid(type))
    .map(([field]) => field);
}

function isUuid(type: boolean | { format?: string }): boolean {
  return typeof type === 'object' && type.format === 'uuid';
}
