import assert from 'node:assert/strict';
import { createPrivateKey, type KeyObject } from 'node:crypto';
import type { EndpointName, Input, Output } from '@pots/contract';
import { appRequest, signQuickly, type RawRequest } from '../../harness/raw-requests.ts';
import type { TestPhone } from '../../harness/test-phone.ts';
import type { Reply, Wire } from './wire.ts';

const ED25519_PKCS8_PREFIX = '302e020100300506032b657004220420';

/** Speaks for a signed-in phone like the typed client, at a fraction of its cost. */
export class Phone {
  readonly #wire: Wire;
  readonly #signedIn: TestPhone;
  readonly #key: KeyObject;

  constructor(wire: Wire, signedIn: TestPhone) {
    const key = Buffer.from(ED25519_PKCS8_PREFIX + signedIn.key(), 'hex');

    this.#wire = wire;
    this.#signedIn = signedIn;
    this.#key = createPrivateKey({ key, format: 'der', type: 'pkcs8' });
  }

  write(name: EndpointName, input: object, signedInput: object = input): RawRequest {
    return appRequest(name, input, {
      accessToken: this.#signedIn.tokens.accessToken,
      signature: () => signQuickly(this.#key, name, signedInput),
    });
  }

  send<Name extends EndpointName>(name: Name, input: object): Promise<Reply<Output<Name>>> {
    return this.#wire.send(this.write(name, input));
  }

  /** For a request that the bank has no reason to refuse. */
  async ask<Name extends EndpointName>(name: Name, input: Input<Name>): Promise<Output<Name>> {
    const { outcome, answer } = await this.send(name, input);
    assert.equal(outcome, 'done', `The bank answers ${name} with ${outcome}`);

    return answer;
  }

  async refreshTokens(): Promise<void> {
    const { refreshToken } = this.#signedIn.tokens;

    this.#signedIn.tokens = await this.ask('refresh', { refreshToken });
  }
}
