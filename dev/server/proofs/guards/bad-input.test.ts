import { endpoints, hasBody, rateOf, type Endpoint, type EndpointName } from '@pots/contract';
import { expect } from 'vitest';
import { asText, changesTo } from './awkward-values.ts';
import { withMalformedBodies, withOddAddresses } from './malformed-requests.ts';
import { probe } from './probe.ts';
import { Sample, type Fields } from './sample.ts';
import { test, where } from './vitest.ts';

/** The change as it arrives, so that the contract can say whether the server should take it. */
function onTheWire(name: EndpointName, change: Fields): Fields {
  const endpoint: Endpoint = endpoints[name];
  const [field, value] = Object.entries(change)[0]!;

  if (endpoint.path.includes(`:${field}`)) return { [field]: asText(value, 100) || '-' };
  if (value === undefined || value instanceof Uint8Array) return change;

  return { [field]: hasBody(endpoint) ? JSON.parse(JSON.stringify(value)) : asText(value, 1000) };
}

test.for(where(({ uploadField }) => !uploadField))(
  '%s refuses a field that it does not know',
  async (name, { samples }) => {
    for (const field of ['accountId', 'toString', '']) {
      expect(await samples[name].send({ fields: { [field]: 1 } }), field).toBe('invalid_request');
    }
  },
);

test.for(where(hasBody))('%s refuses a malformed body', async (name, { samples }) => {
  for (const request of withMalformedBodies(samples[name].request())) {
    expect(await samples[name].sendRaw(request)).toBeOneOf(['invalid_request', 'photo_unreadable']);
  }
});

test.for(where(({ input }) => input !== endpoints.overview.input))(
  '%s stands up to awkward values in each field, and takes none that the contract forbids',
  async (name, { bank, samples }) => {
    const isCounted = 'uploadField' in endpoints[name] || rateOf(name);
    let sample = samples[name];
    let mayBeUsedUp = false;

    for await (const change of changesTo(sample.input)) {
      const fields = onTheWire(name, change);
      const label = asText(fields, 200);
      if (isCounted) await bank.db.deleteFrom('attempts').execute();

      if (!endpoints[name].input.safeParse({ ...sample.input, ...fields }).success) {
        expect(await sample.send({ fields }), label).toBe('invalid_request');
        continue;
      }

      // A code or a submission works once, and after that would stop every value at the door.
      let ending = await sample.send({ fields });
      if (ending !== 'ok' && mayBeUsedUp && (await sample.send()) !== 'ok') {
        sample = await Sample.prepare(bank, name);
        ending = await sample.send({ fields });
      }

      expect(ending, label).not.toBeOneOf(['invalid_request', 'bad_signature', 'unauthenticated']);
      mayBeUsedUp = ending === 'ok';
    }
  },
);

test.for(where((endpoint) => !hasBody(endpoint) || endpoint.path.includes(':')))(
  '%s stands up to odd paths and query strings',
  async (name, { bank, samples }) => {
    for (const request of withOddAddresses(samples[name].request(), endpoints[name].path)) {
      expect((await probe(bank, request)).status).toBeLessThan(500);
    }
  },
);

test('no task fails on the awkward values that were accepted above', async ({ bank }) => {
  await bank.finishDueWork();

  expect(await bank.db.selectFrom('taskFailures').selectAll().execute()).toEqual([]);
});
