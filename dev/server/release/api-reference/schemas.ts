import {
  problemSchema,
  endpointNames,
  endpoints,
  hasBody,
  Refusal,
  type Endpoint,
  type EndpointName,
} from '@pots/contract';
import { z } from 'zod';

export type Schema = z.core.JSONSchema.JSONSchema;

export interface Operation extends Omit<Endpoint, 'input' | 'output'> {
  name: EndpointName;
  hasBody: boolean;
  input: Schema;
  output: Schema;
}

export const SHAPES_PATH = '#/components/schemas/';

/** Those that are shared or large. Any other shape is written out where it is used. */
const NAMED: Record<string, z.ZodType> = {
  Tokens: endpoints.refresh.output,
  Profile: endpoints.profile.output,
  Customer: endpoints.profile.output.shape.customer.unwrap(),
  Overview: endpoints.overview.output,
  Pot: endpoints.createPot.output,
  Receipt: endpoints.move.output,
  Transaction: endpoints.getTransaction.output,
  Topup: endpoints.getTopup.output,
  Card: endpoints.orderCard.output,
  Decline: endpoints.listTransactions.output.shape.declines.element,
  Interest: endpoints.interest.output,
  InterestMonth: endpoints.interestMonth.output,
  Problem: problemSchema,
  RefusalCode: problemSchema.shape.code,
};

const names = z.registry<{ id: string }>();
for (const [id, schema] of Object.entries(NAMED)) names.add(schema, { id });

export const shapes = toJsonSchema(z.object(NAMED)).$defs ?? {};

export const problems = problemSchema.shape.code.options.map((code) =>
  new Refusal(code).toProblem(),
);

/** The endpoint table, in JSON Schema. */
export const operations = endpointNames.map((name): Operation => {
  const { input, output, ...endpoint }: Endpoint = endpoints[name];
  const { properties } = toJsonSchema(z.object({ input, output }));

  return {
    name,
    hasBody: hasBody(endpoints[name]),
    ...endpoint,
    ...(properties as Pick<Operation, 'input' | 'output'>),
  };
});

function toJsonSchema(schema: z.ZodType): Schema {
  // As on the wire, before any rule is applied. Only a file's bytes cannot be represented.
  const json = z.toJSONSchema(schema, { io: 'input', metadata: names, unrepresentable: 'any' });

  return JSON.parse(JSON.stringify(json).replaceAll('#/$defs/', SHAPES_PATH)) as Schema;
}
