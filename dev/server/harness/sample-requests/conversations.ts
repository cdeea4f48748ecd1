import type { Scene } from '../scene.ts';
import { newPhoto, nothing, once, type SampleRequests } from './sample.ts';

const text = 'I was charged twice.';

async function uploadedPhoto(her: Scene): Promise<{ photoId: string }> {
  return her.customer.api.uploadConversationPhoto({ photo: await newPhoto() });
}

async function conversation(her: Scene): Promise<{ conversationId: string }> {
  const { id } = await her.customer.api.startConversation(once({ text }));

  return { conversationId: id };
}

async function remark(her: Scene): Promise<{ text: string; photoIds: string[] }> {
  return { text, photoIds: [(await uploadedPhoto(her)).photoId] };
}

export const conversationSamples = {
  listConversations: nothing,
  getConversation: conversation,
  startConversation: async (her) =>
    once({ ...(await remark(her)), transactionId: (await her.transaction()).id }),
  writeInConversation: async (her) =>
    once({ ...(await conversation(her)), ...(await remark(her)) }),
  markConversationRead: async (her) => ({ ...(await conversation(her)), position: 1 }),
  uploadConversationPhoto: async () => ({ photo: await newPhoto() }),
  conversationPhoto: uploadedPhoto,
} satisfies Partial<SampleRequests>;
