import { Refusal, type Language } from '@pots/contract';
import type { FastifyInstance, FastifyRequest } from 'fastify';
import { html } from 'hono/html';
import type { Bank } from '../../bank/bank.ts';
import type { View } from '../public-pages/document.ts';
import { languageOf, preparePages, sendView, withoutPunctuation } from '../public-pages/serve.ts';
import { statement } from '../public-pages/statement.ts';
import { accountOfLink, LOCK_PAGE_PATH } from './links.ts';
import { lock } from './lock.ts';
import { texts } from './page-texts.ts';

interface OnLink {
  Params: { token: string };
}

/** The page behind the link in a security e-mail. It tells nothing about the account. */
export async function lockPage(http: FastifyInstance, { bank }: { bank: Bank }): Promise<void> {
  await http.register(
    async (page) => {
      await preparePages(page, bank, (trouble, language) =>
        statement('cross', texts[language][trouble]),
      );

      // Mail scanners open links, so this only asks.
      page.get<OnLink>('/:token', async (request, reply) => {
        await accountOf(bank, request);
        return sendView(bank, reply, questionView(languageOf(request)));
      });

      page.post<OnLink>('/:token', async (request, reply) => {
        await lock(bank, await accountOf(bank, request), { by: 'link' });
        return sendView(bank, reply, statement('tick', texts[languageOf(request)].locked));
      });
    },
    { prefix: LOCK_PAGE_PATH },
  );
}

async function accountOf(bank: Bank, { params }: FastifyRequest<OnLink>): Promise<string> {
  const accountId = await accountOfLink(bank, withoutPunctuation(params.token));
  if (!accountId) throw new Refusal('not_found');

  return accountId;
}

function questionView(language: Language): View {
  const { question, summary, steps, undoing, action } = texts[language];

  return {
    ...statement('lock', [question, summary]),
    content: html`<form method="post">
      <ul class="steps">
        ${steps.map((step) => html`<li>${step}</li>`)}
      </ul>
      <button class="button">${action}</button>
      <p class="small">${undoing}</p>
    </form>`,
  };
}
