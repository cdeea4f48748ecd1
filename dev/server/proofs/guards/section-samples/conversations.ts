import { newPhoto, once } from '../../../harness/sample-requests/sample.ts';
import type { Office, SectionSamples, VisitSample } from './office.ts';

const text = 'We have looked into it.';

async function waitingConversation({ bank }: Office): Promise<Required<Omit<VisitSample, 'form'>>> {
  const { api } = await bank.registeredCustomer();
  const { photoId } = await api.uploadConversationPhoto({ photo: await newPhoto() });
  const { id } = await api.startConversation(once({ text: 'Is this sharp?', photoIds: [photoId] }));

  return { parameter: id, query: { photoId } };
}

async function conversation(office: Office): Promise<VisitSample> {
  return { parameter: (await waitingConversation(office)).parameter };
}

async function customer({ bank, customer: { email } }: Office): Promise<VisitSample> {
  const { id } = await bank.db
    .selectFrom('customers')
    .innerJoin('logins', 'logins.id', 'authUid')
    .select('customers.id')
    .where('email', '=', email)
    .executeTakeFirstOrThrow();

  return { parameter: id };
}

const answer =
  (next: string) =>
  async (office: Office): Promise<VisitSample> => ({
    ...(await conversation(office)),
    form: { text, next, lastPosition: '1' },
  });

export const conversationsSamples: SectionSamples = {
  pages: {
    '/admin/conversations/:id': conversation,
    '/admin/conversations/:id/photo': waitingConversation,
    '/admin/conversations/with/:id': customer,
  },
  buttons: {
    '/admin/conversations/:id': { Send: answer('wait'), 'Send and close': answer('close') },
    '/admin/conversations/with/:id': {
      Send: async (office) => ({ ...(await customer(office)), form: { text } }),
    },
  },
};
