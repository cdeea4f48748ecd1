import type { Feature } from '../../bank/feature.ts';
import { checkPayeeName } from './name-check.ts';
import { nameQuestionsCallback } from './name-questions.ts';
import { listPayees, removePayee, savePayee } from './payees.ts';

export const payeesFeature = {
  handlers: { checkPayeeName, listPayees, savePayee, removePayee },
  callbacks: nameQuestionsCallback,
} satisfies Feature;
