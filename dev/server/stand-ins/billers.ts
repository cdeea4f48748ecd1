import type { Bill } from './creditors.ts';

/** Invented businesses that collect by direct debit. */
export const billers = {
  energy: {
    creditorName: 'Windkracht Energie',
    creditorId: 'NL19ZZZ900000010000',
    creditorIban: 'NL85TEST0000000101',
    mandateId: 'WE-204817',
    description: 'Gas and electricity',
  },
  health: {
    creditorName: 'Linde Zorgverzekering',
    creditorId: 'NL67ZZZ900000020000',
    creditorIban: 'NL74TEST0000000202',
    mandateId: 'POLIS-5530192',
    description: 'Health insurance',
  },
  phone: {
    creditorName: 'Belvink Mobiel',
    creditorId: 'NL18ZZZ900000030000',
    creditorIban: 'NL63TEST0000000303',
    mandateId: 'BM-77104',
    description: 'Phone plan',
  },
  housing: {
    creditorName: 'Woonstichting De Linde',
    creditorId: 'NL66ZZZ900000040000',
    creditorIban: 'NL52TEST0000000404',
    mandateId: 'HUUR-30817',
    description: 'Rent',
  },
} satisfies Record<string, Omit<Bill, 'payerIban' | 'amountCents' | 'dueDay'>>;
