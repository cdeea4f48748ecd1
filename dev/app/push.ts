import type { Push } from '@pots/app/src/device/device.ts';
import { parseSubject } from '@pots/contract';
import { isInAirplaneMode } from './phone-settings.ts';
import { dismissBanners, openSystemDialog, showBanner } from './system-dialogs.ts';

interface SentPush {
  id: string;
  token: string;
  title: string;
  text: string;
  opens: unknown;
}

const TOKEN = 'push.token';
const ANSWER = 'push.answer';
const SHOWN = 'push.shown';

const tapListeners = new Set<Parameters<Push['onTap']>[0]>();

// The sandbox's Phone panel keeps posting the latest pushes, for whichever phone they are.
addEventListener('message', ({ source, data }: MessageEvent<{ pushes?: SentPush[] } | null>) => {
  if (source !== parent || !data?.pushes || isInAirplaneMode()) return;

  const shown = localStorage.getItem(SHOWN) ?? '';
  const own = data.pushes.filter(({ token }) => token === localStorage.getItem(TOKEN));
  localStorage.setItem(SHOWN, own.map(({ id }) => id).join());

  for (const { id, title, text, opens } of new Map(own.map((sent) => [sent.id, sent])).values()) {
    if (shown.includes(id)) continue;

    showBanner(title, text, () => tapListeners.forEach((tell) => tell(parseSubject(opens))));
  }
});

export const push: Push = {
  async askPermission() {
    if (localStorage.getItem(ANSWER) !== 'Allow') {
      const question = 'Allow Pots to send you notifications?';
      localStorage.setItem(ANSWER, await openSystemDialog(question, ['Allow', 'Deny']));
    }

    return localStorage.getItem(ANSWER) === 'Allow';
  },

  isAllowed: async () => localStorage.getItem(ANSWER) !== 'Deny',

  async readToken() {
    const token = localStorage.getItem(TOKEN) ?? crypto.randomUUID();
    localStorage.setItem(TOKEN, token);

    return { token, platform: 'android' };
  },

  // This phone's token changes only when it is voided.
  onToken: () => () => {},
  voidToken: async () => localStorage.removeItem(TOKEN),

  onTap(listener) {
    tapListeners.add(listener);
    return () => tapListeners.delete(listener);
  },

  dismissAll: async () => dismissBanners(),
};
