import { limits, parseIban, salvageText, type NameCheck } from '@pots/contract';
import type { FastifyInstance } from 'fastify';
import type { Bank } from '../../bank/bank.ts';
import { checked } from '../../platform/http/problems.ts';
import type { NameQuestion } from '../../providers/clearing.ts';
import { NAME_QUESTIONS_PATH, nameQuestionSchema } from '../../providers/name-questions.ts';
import { acceptOnlySignedJson } from '../../providers/signed-callback.ts';
import { matchName } from './match-name.ts';

export async function nameQuestionsCallback(
  http: FastifyInstance,
  { bank }: { bank: Bank },
): Promise<void> {
  acceptOnlySignedJson(http, bank.settings.acceptedSecrets.clearing, bank.clock);

  http.post(NAME_QUESTIONS_PATH, ({ body }) => answerNameQuestion(bank, body));
}

/** From another bank, whose text has not passed our rules. */
export async function answerNameQuestion(bank: Bank, body: unknown): Promise<NameCheck> {
  const question = checked(nameQuestionSchema, body);
  const iban = parseIban(question.payeeIban);
  const payeeName = salvageText(question.payeeName, limits.nameLength);
  if (!iban.ok || !payeeName) return { result: 'no_match' };

  return checkOurHolder(bank, { payeeName, payeeIban: iban.value });
}

/** An unknown or closed account answers as someone else's does, so that none can be told apart. */
export async function checkOurHolder(
  { db }: Bank,
  { payeeName, payeeIban }: NameQuestion,
): Promise<NameCheck> {
  const holder = await db
    .selectFrom('accounts')
    .innerJoin('customers', 'customers.id', 'customerId')
    .select(['firstName', 'lastName'])
    .where('iban', '=', payeeIban)
    .where('state', '<>', 'closed')
    .executeTakeFirst();

  return holder ? matchName(payeeName, holder) : { result: 'no_match' };
}
