import type { Feature } from '../../bank/feature.ts';
import { questionAnswered } from './messages.ts';
import { conversationPhoto, forgetUnsentPhotos, uploadConversationPhoto } from './photos.ts';
import { getConversation, listConversations, markConversationRead } from './read-conversations.ts';
import { startConversation, writeInConversation } from './write-to-bank.ts';

export const conversationsFeature = {
  handlers: {
    listConversations,
    getConversation,
    startConversation,
    writeInConversation,
    markConversationRead,
    uploadConversationPhoto,
    conversationPhoto,
  },
  tasks: { 'forget-unsent-photos': forgetUnsentPhotos },
  messages: [questionAnswered],
} satisfies Feature;
