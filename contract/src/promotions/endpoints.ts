import { z } from 'zod';
import type { EndpointTable } from '../endpoint.ts';
import { id, instant, nothing } from '../fields.ts';

const wording = z.object({ title: z.string(), body: z.string() });

const promotionSchema = z.object({
  id,
  ...wording.shape,
  // Optional, because a phone's offline cache can hold a promotion without it.
  translations: z.object({ nl: wording.optional() }).optional(),
  startsAt: instant,
  endsAt: instant,
});
export type Promotion = z.output<typeof promotionSchema>;

export const promotionEndpoints = {
  promotions: {
    summary:
      "The promotions that are running, and the bank's time, by which they end. `title` and `body` are for readers whose language is not in `translations`.",
    method: 'GET',
    path: '/promotions',
    access: 'accountHolder',
    input: nothing,
    output: z.object({ now: instant, promotions: z.array(promotionSchema) }),
    refusals: [],
  },
} as const satisfies EndpointTable;
