import { once } from 'node:events';
import { Agent, request, type ClientRequest, type IncomingMessage } from 'node:http';
import { json, text } from 'node:stream/consumers';
import type { RawRequest } from '../../harness/raw-requests.ts';

export interface Reply<Answer = unknown> {
  /** "done", a refusal's code, or the status of an answer that has none. */
  outcome: string;
  answer: Answer;
}

/** HTTP to the bank. `fetch` would cost more than the bank spends on answering. */
export class Wire implements Disposable {
  readonly #agent = new Agent({ keepAlive: true, maxFreeSockets: Infinity });
  readonly #url: URL;

  constructor(url: string) {
    this.#url = new URL(url);
  }

  async send<Answer>(sent: RawRequest): Promise<Reply<Answer>> {
    const [response] = (await once(this.#start(sent), 'response')) as [IncomingMessage];
    const answer = (await json(response)) as Answer & { code?: string };
    const { statusCode } = response;

    return { outcome: statusCode === 200 ? 'done' : (answer.code ?? `HTTP ${statusCode}`), answer };
  }

  async download(sent: RawRequest): Promise<string> {
    const [response] = (await once(this.#start(sent), 'response')) as [IncomingMessage];
    if (response.statusCode !== 200) throw new Error(`A download failed: ${await text(response)}`);

    return text(response);
  }

  /** Cuts the connection as soon as the request has left, while the bank is working on it. */
  async sendAndHangUp(sent: RawRequest): Promise<void> {
    const outgoing = this.#start(sent);

    await once(outgoing, 'finish');
    await once(outgoing.destroy(new Error('Hung up')), 'error');
  }

  #start({ body, ...options }: RawRequest): ClientRequest {
    const { hostname, port } = this.#url;

    return request({ ...options, hostname, port, agent: this.#agent }).end(body);
  }

  [Symbol.dispose](): void {
    this.#agent.destroy();
  }
}
