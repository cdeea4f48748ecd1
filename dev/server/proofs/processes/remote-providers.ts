import type { CallOptions } from '@pots/server/providers/call-provider.ts';
import type { Providers } from '@pots/server/providers/providers.ts';

/**
 * Adapters that call the stand-ins over HTTP, at `PROVIDER_GATEWAY_URL`.
 * @public The server loads it through PROVIDERS_MODULE.
 */
export function createProviders(): Required<Providers> {
  return {
    clearing: {
      sendTransfer: remote('clearing/sendTransfer'),
      returnTransfer: remote('clearing/returnTransfer'),
      reportCollection: remote('clearing/reportCollection'),
      recallTransfer: remote('clearing/recallTransfer'),
      claimCollection: remote('clearing/claimCollection'),
      answerRecall: remote('clearing/answerRecall'),
      listMovements: remote('clearing/listMovements'),
    },
    ideal: {
      createPayment: remote('ideal/createPayment'),
      getPayment: remote('ideal/getPayment'),
      listMovements: remote('ideal/listMovements'),
    },
    idealScheme: {
      getRequest: remote('idealScheme/getRequest'),
      confirmPayment: remote('idealScheme/confirmPayment'),
      cancelRequest: remote('idealScheme/cancelRequest'),
      listMovements: remote('idealScheme/listMovements'),
    },
    cardProcessor: {
      issueCard: remote('cardProcessor/issueCard'),
      activateCard: remote('cardProcessor/activateCard'),
      changePin: remote('cardProcessor/changePin'),
      answerAuthentication: remote('cardProcessor/answerAuthentication'),
      blockCard: remote('cardProcessor/blockCard'),
      fileChargeback: remote('cardProcessor/fileChargeback'),
      withdrawChargeback: remote('cardProcessor/withdrawChargeback'),
      listMovements: remote('cardProcessor/listMovements'),
    },
    screening: {
      screenPeople: remote('screening/screenPeople'),
      monitorPayments: remote('screening/monitorPayments'),
      listAlerts: remote('screening/listAlerts'),
    },
  };
}

function remote<Answer>(path: string): (...call: unknown[]) => Promise<Answer> {
  return async (...call) => {
    const { signal, ...options } = call.at(-1) as CallOptions;

    const response = await fetch(new URL(path, process.env.PROVIDER_GATEWAY_URL), {
      method: 'POST',
      headers: { 'content-type': 'application/json' },
      body: JSON.stringify(call.with(-1, options)),
      signal,
    });
    if (!response.ok) throw new Error(`${path} failed: ${await response.text()}`);

    return ((await response.json()) as { answer: Answer }).answer;
  };
}
