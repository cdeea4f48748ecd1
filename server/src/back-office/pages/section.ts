import { parseDescription, Refusal, ruled } from '@pots/contract';
import type { FastifyInstance, FastifyRequest } from 'fastify';
import { html } from 'hono/html';
import { z } from 'zod';
import type { Bank } from '../../bank/bank.ts';
import type { OperatorContext } from '../../identity/audit/audit-log.ts';
import type { Operator } from '../../identity/operators/sessions.ts';
import { checked } from '../../platform/http/problems.ts';
import { emptyForm, submitForm, type Form } from './forms.ts';
import { sendPage, type Page } from './page.ts';
import { hiddenField, notice } from './parts.ts';
import { versionOf } from './versions.ts';

/** One request by a signed-in operator. */
export interface Visit {
  context: OperatorContext;
  /** The `:id` in the path, where it has one. */
  id: string;
  query: unknown;
}

export interface FormVisit extends Visit {
  form: Form;
}

export type Draw = (visit: Visit) => Page | Promise<Page>;

/** A page with forms, which are all about one thing. So a list has links, and no button in a row. */
export interface FormPage {
  /** Reads that thing. A form is refused if it reads differently than when the page was drawn. */
  subject: (visit: Visit) => Promise<unknown>;
  draw: (visit: FormVisit) => Page | Promise<Page>;
}

interface Routes {
  page(path: string, draw: Draw): void;
  formPage(path: string, page: FormPage): void;
  /** `act` returns the address or the page to go on to. After a refusal `page` is drawn again. */
  form<Schema extends z.ZodType>(
    path: string,
    form: { schema: Schema; page: FormPage },
    act: (visit: FormVisit, values: z.output<Schema>) => Promise<string | Page>,
  ): void;
  jpeg(path: string, read: (visit: Visit) => Promise<Buffer>): void;
}

/** One item of the back office's menu. It adds its pages and forms. */
export type Section = (routes: Routes) => void;

export const noFields = z.object({});
export const requiredLine = ruled(parseDescription).refine(Boolean, 'must not be empty');

/** The subject of a form that makes something new. */
export const nothingYet: FormPage['subject'] = () => Promise.resolve(null);

const pathSchema = z.object({ id: z.uuid().toLowerCase().default('') });
const versionSchema = z.looseObject({ _version: z.string().optional() });

export function routesOn(http: FastifyInstance, bank: Bank): Routes {
  function visitOf(request: FastifyRequest): Visit {
    const context = { ...bank, operatorId: request.getDecorator<Operator>('operator').id };

    return { context, id: checked(pathSchema, request.params).id, query: request.query };
  }

  return {
    page(path, draw) {
      http.get(path, async (request, reply) => sendPage(reply, await draw(visitOf(request))));
    },

    formPage(path, page) {
      http.get(path, async (request, reply) =>
        sendPage(reply, await drawFormPage(page, visitOf(request), emptyForm(reply))),
      );
    },

    form(path, { schema, page }, act) {
      http.post(path, (request, reply) => {
        const visit = visitOf(request);
        const drawAgain = (form: Form): Promise<Page> => drawFormPage(page, visit, form);

        return submitForm(reply, { schema: versionSchema, page: drawAgain }, (typed) =>
          // Forms about one thing take turns, so none comes between another's check and act.
          bank.locks.hold(`form about ${visit.id || path}`, async () => {
            // Before the fields, or a typing error would renew a stale form without a word.
            const version = versionOf(await page.subject(visit));
            if (version !== typed._version) throw new Refusal('not_found');

            const form = withVersion(emptyForm(reply), version);
            return act({ ...visit, form }, checked(schema, typed));
          }),
        );
      });
    },

    jpeg(path, read) {
      http.get(path, async (request, reply) => {
        const jpeg = await read(visitOf(request));
        return reply.type('image/jpeg').send(jpeg);
      });
    },
  };
}

async function drawFormPage(page: FormPage, visit: Visit, form: Form): Promise<Page> {
  // Before drawing, so that the version is never newer than what the page shows.
  const version = versionOf(await page.subject(visit));
  const { title, body } = await page.draw({ ...visit, form: withVersion(form, version) });

  return { title, body: html`${notice('warning', form.refusal)} ${body}` };
}

function withVersion(form: Form, version: string): Form {
  return { ...form, hidden: html`${form.hidden} ${hiddenField('_version', version)}` };
}
