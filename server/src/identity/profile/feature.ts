import type { Feature } from '../../bank/feature.ts';
import { changeContact, setLanguage } from './changes.ts';
import { messages } from './messages.ts';
import { profile } from './profile.ts';

export const profileFeature = {
  handlers: { profile, changeContact, setLanguage },
  messages,
} satisfies Feature;
