import type { Translation } from '../../i18n/translation.ts';

export const en = { title: 'Promotions' } as const;

export const nl: Translation<typeof en> = { title: 'Acties' };
