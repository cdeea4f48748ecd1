import { Refusal } from '@pots/contract';
import type { FastifyReply } from 'fastify';
import { z } from 'zod';
import { checked } from '../../platform/http/problems.ts';
import type { Html } from './html.ts';
import { formTokens, sendPage, type Page } from './page.ts';

const CAME_TOO_LATE =
  'Your form came too late and changed nothing. This is no longer as your page showed it, so check it again.';

/** What a page needs to draw its form, empty or as it was refused. */
export interface Form {
  /** The hidden fields without which it is not accepted. */
  hidden: Html;
  /** A refusal of the form as a whole. */
  refusal?: string;
  /** What was typed in a field, or else its `stored` value, and what is wrong with it. */
  of(name: string, stored?: string): { name: string; value?: string; error?: string };
}

const typedText = z.record(z.string(), z.string()).catch({});

export function emptyForm(reply: FastifyReply): Form {
  return { hidden: formTokens(reply), of: (name, stored) => ({ name, value: stored }) };
}

/**
 * Acts on a posted form, and goes on to the address or the page that `act` returns. A form that is
 * refused is shown again, with its faults and what was typed. `not_found` means that it came too late.
 */
export async function submitForm<Schema extends z.ZodType>(
  reply: FastifyReply,
  { schema, page }: { schema: Schema; page: (form: Form) => Page | Promise<Page> },
  act: (values: z.output<Schema>) => Promise<string | Page>,
): Promise<FastifyReply> {
  const typed = typedText.parse(reply.request.body);

  try {
    const next = await act(checked(schema, typed));
    return await (typeof next === 'string' ? reply.redirect(next, 303) : sendPage(reply, next));
  } catch (error) {
    if (!(error instanceof Refusal)) throw error;

    const refusal = error.code === 'not_found' ? CAME_TOO_LATE : `${error.message}.`;
    const form: Form = {
      hidden: formTokens(reply),
      refusal: error.errors ? undefined : refusal,
      of: (name, stored) => ({
        name,
        value: name === 'password' ? undefined : (typed[name] ?? stored),
        error: error.errors?.find(({ field }) => field === name)?.detail,
      }),
    };

    return sendPage(reply.status(422), await page(form));
  }
}
