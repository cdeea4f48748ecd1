import type { Feature } from '../feature.ts';
import { ConversationScreen } from './conversation-screen.tsx';
import { ApplicantHelpScreen, HelpScreen } from './help-screens.tsx';
import { NewConversationScreen } from './new-conversation-screen.tsx';
import * as answer from './answer-texts.ts';
import * as texts from './texts.ts';

interface HelpRoutes {
  Help: undefined;
  NewConversation: { transactionId?: string };
  Conversation: { conversationId: string };
}

declare module '../../navigation/routes.ts' {
  interface OnboardingRoutes extends HelpRoutes {}
  interface AccountRoutes extends HelpRoutes {}
}

const chatScreens = {
  NewConversation: { component: NewConversationScreen },
  Conversation: { component: ConversationScreen },
};

export const conversations = {
  texts: { conversations: texts, answer },
  onboardingScreens: { Help: { component: ApplicantHelpScreen }, ...chatScreens },
  accountScreens: { Help: { component: HelpScreen }, ...chatScreens },
} satisfies Feature;
