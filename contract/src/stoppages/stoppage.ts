/** The kinds of outgoing payment that the bank can pause for all customers. */
export const stoppableKinds = [
  'transfers',
  'ideal_payments',
  'direct_debits',
  'card_payments',
] as const;
export type StoppableKind = (typeof stoppableKinds)[number];
