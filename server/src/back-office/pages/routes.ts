import { Refusal } from '@pots/contract';
import type { FastifyInstance, FastifyReply, FastifyRequest, RouteShorthandOptions } from 'fastify';
import { html } from 'hono/html';
import { z } from 'zod';
import type { Bank } from '../../bank/bank.ts';
import { Objection } from '../../identity/operators/objection.ts';
import { may, RIGHTS, type Right } from '../../identity/operators/roles.ts';
import type { Operator } from '../../identity/operators/sessions.ts';
import { checked } from '../../platform/http/problems.ts';
import { sendFile } from '../../platform/http/send-file.ts';
import { aboutOf, waitingNotices } from './approvals.ts';
import { emptyForm, submitForm, type Form } from './forms.ts';
import { sendNotice, sendPage, type Page } from './page.ts';
import { hiddenField, notice } from './parts.ts';
import type { FormPage, Routes, Section, Visit } from './section.ts';
import {
  assignmentSchema,
  changeAssignment,
  isColleague,
  takerOf,
  takingBar,
  type Taker,
} from './taking.ts';
import { versionOf } from './versions.ts';

const pathSchema = z.object({ id: z.uuid().toLowerCase().default('') });
const versionSchema = z.looseObject({ _version: z.string().optional() });

/** Adds routes that only operators with this right can use. */
export function routesOn(
  http: FastifyInstance,
  { bank, sections }: { bank: Bank; sections: Section[] },
  right: Right,
): Routes {
  const guarded: RouteShorthandOptions = {
    config: { right },
    async preValidation(request, reply) {
      if (!may(request.getDecorator<Operator>('operator'), right)) await sendNoRight(reply, right);
    },
  };

  function visitOf(request: FastifyRequest): Visit {
    const { id: operatorId, role } = request.getDecorator<Operator>('operator');
    const { id } = checked(pathSchema, request.params);
    const [home = ''] = /^.*:id|^\/admin\/?[^/]*/u.exec(request.routeOptions.url ?? '') ?? [];

    return {
      context: { ...bank, operatorId, role },
      id,
      home: home.replace(':id', id),
      query: request.query,
      sections,
    };
  }

  const addForm: Routes['form'] = (path, { schema, page }, act) => {
    http.post(path, guarded, (request, reply) => {
      const visit = visitOf(request);
      const drawAgain = (form: Form): Promise<Page> => drawFormPage(page, visit, form);

      return submitForm(reply, { schema: versionSchema, page: drawAgain }, (typed) =>
        // Forms about one thing take turns, so none comes between another's check and act.
        bank.locks.hold(`form about ${aboutOf(visit)}`, async () => {
          // Before the fields, or a typing error would renew a stale form without a word.
          const { version, taker } = await stateOf(page, visit);
          if (version !== typed._version) throw new Refusal('not_found');

          if (path.endsWith('/assignment')) {
            if (!taker) throw new Refusal('not_found');
          } else if (isColleague(taker, visit.context)) {
            throw new Objection(
              `Nothing was changed: take this over from ${taker.operatorName} first`,
            );
          }

          const form = withVersion(emptyForm(reply), version);
          return act({ ...visit, form }, checked(schema, typed));
        }),
      );
    });
  };

  return {
    form: addForm,

    page(path, draw) {
      http.get(path, guarded, async (request, reply) => {
        const page = await draw(visitOf(request));
        return typeof page === 'string' ? reply.redirect(page, 303) : sendPage(reply, page);
      });
    },

    formPage(path, page) {
      http.get(path, guarded, async (request, reply) =>
        sendPage(reply, await drawFormPage(page, visitOf(request), emptyForm(reply))),
      );

      const { queue } = page;
      if (queue && path === `${queue.path}/:id`) {
        addForm(`${path}/assignment`, { schema: assignmentSchema, page }, (visit, values) =>
          changeAssignment(visit, queue, values),
        );
      }
    },

    jpeg(path, read) {
      http.get(path, guarded, async (request, reply) => {
        const jpeg = await read(visitOf(request));
        return reply.type('image/jpeg').send(jpeg);
      });
    },

    download(path, prepare) {
      // A HEAD would be logged as an export.
      http.get(path, { ...guarded, exposeHeadRoute: false }, async (request, reply) => {
        await sendFile(reply, () => prepare(visitOf(request)));
        return reply;
      });
    },
  };
}

function sendNoRight(reply: FastifyReply, right: Right): Promise<FastifyReply> {
  return sendNotice(
    reply.status(403),
    'Not for your role',
    `This takes the role of ${RIGHTS[right].join(' or ')}. Nothing was changed.`,
  );
}

async function stateOf(page: FormPage, visit: Visit): Promise<{ version: string; taker: Taker }> {
  const subject = await page.subject(visit);
  const taker = await takerOf(visit, page.queue);

  // An operator's own taking outdates none of their pages.
  const colleagueId = isColleague(taker, visit.context) ? taker.operatorId : null;
  return { version: versionOf([subject, colleagueId]), taker };
}

async function drawFormPage(page: FormPage, visit: Visit, sent: Form): Promise<Page> {
  // Before drawing, so that the version is never newer than what the page shows.
  const { version, taker } = await stateOf(page, visit);
  const form = withVersion(sent, version);
  const { title, body } = await page.draw({ ...visit, form });

  return {
    title,
    body: html`${notice('warning', form.refusal)}
    ${page.queue && taker && takingBar(visit, page.queue, taker, form)}
    ${await waitingNotices(visit)} ${body}`,
  };
}

function withVersion(form: Form, version: string): Form {
  return { ...form, hidden: html`${form.hidden} ${hiddenField('_version', version)}` };
}
