import { endpoints } from '@pots/contract';
import { expectOutcome, type Customer } from './customer.ts';
import { isResult } from './model/key.ts';
import { outcomeOf } from './model/outcome.ts';
import {
  inputOf,
  judge,
  judgeResolution,
  resolveAndJudge,
  send,
  sendAndJudge,
  sendResolution,
  withNewKey,
  type KeyedAttempt,
  type MoneyAttempt,
} from './money-requests.ts';
import type { Fault } from './tally.ts';

const MISHAP_CHANCE = 0.2;
const REMEMBERED_REQUESTS = 20;

/** Something that goes wrong between the phone and the bank. */
interface Mishap {
  fault: Fault;
  canBefall?(attempt: MoneyAttempt, customer: Customer): boolean;
  run(customer: Customer, request: KeyedAttempt): Promise<void>;
}

const mishaps: Mishap[] = [
  {
    fault: 'copies of a request at once',
    async run(customer, request) {
      const copies = Array.from({ length: 3 }, () => send(customer, request));

      for (const reply of await Promise.all(copies)) judge(customer, request, reply);
    },
  },
  {
    fault: 'connection cut',
    // After a 503 the key stays unused, so the first copy could still pay at any later moment.
    canBefall: (attempt) => isResult(outcomeOf(attempt.refusals())),
    async run(customer, request) {
      const { phone, stage } = customer;

      await stage.wire.sendAndHangUp(phone.write(request.attempt.name, inputOf(request)));
      await sendAndJudge(customer, request);
    },
  },
  {
    fault: 'reply lost, request repeated',
    async run(customer, request) {
      await send(customer, request);
      await sendAndJudge(customer, request);
    },
  },
  {
    fault: 'reply lost, key resolved',
    async run(customer, request) {
      await sendAndJudge(customer, request);
      await resolveAndJudge(customer, request.key);
    },
  },
  {
    fault: 'request arrives after its resolution',
    async run(customer, request) {
      await resolveAndJudge(customer, request.key);
      await sendAndJudge(customer, request);
    },
  },
  {
    fault: 'request races its resolution',
    run: raceResolution,
  },
  {
    fault: 'key reused',
    canBefall: (_attempt, { earlierRequests }) => earlierRequests.length > 0,
    run(customer, request) {
      request.key = customer.random.pick(customer.earlierRequests).key;

      return sendAndJudge(customer, request);
    },
  },
  {
    fault: 'wrong signature first',
    canBefall: ({ name }) => 'signed' in endpoints[name],
    async run(customer, request) {
      const { attempt } = request;
      const wronglySigned = customer.phone.write(attempt.name, inputOf(request), attempt.input);
      const { outcome } = await customer.stage.wire.send(wronglySigned);

      expectOutcome(customer, attempt, { predicted: 'bad_signature', actual: outcome });
      await sendAndJudge(customer, request);
    },
  },
];

/** Sends a money request under a key, over a connection that is not always kind to it. */
export async function attemptWithKey(customer: Customer, attempt: MoneyAttempt): Promise<void> {
  const { random, stage } = customer;
  const request = withNewKey(customer, attempt);

  const mishap = random.chance(MISHAP_CHANCE)
    ? random.pick(mishaps.filter((one) => one.canBefall?.(attempt, customer) ?? true))
    : undefined;

  if (mishap) stage.tally.faults.add(mishap.fault);
  await (mishap ? mishap.run(customer, request) : sendAndJudge(customer, request));

  // What a race leaves of a key depends on timing, so no later choice may.
  if (mishap?.fault !== 'request races its resolution') remember(customer, request);
}

/** Either may win. The customer sends a voided request anew, so the run goes on the same way. */
async function raceResolution(customer: Customer, request: KeyedAttempt): Promise<void> {
  const { attempt, key } = request;
  const [reply, resolution] = await Promise.all([
    send(customer, request),
    sendResolution(customer, key),
  ]);

  if (reply.outcome === 'idempotency_key_voided') {
    judgeResolution(customer, key, resolution);
    judge(customer, request, reply);
    await sendAndJudge(customer, withNewKey(customer, attempt));
  } else {
    judge(customer, request, reply);
    judgeResolution(customer, key, resolution);
  }
}

/** It replaces a random one, so that some keys come again after weeks. */
function remember({ earlierRequests, random }: Customer, request: KeyedAttempt): void {
  const slot = random.between(0, REMEMBERED_REQUESTS - 1);

  earlierRequests[Math.min(slot, earlierRequests.length)] = request;
}
