import { stoppableKinds, type StoppableKind } from '@pots/contract';
import type { Prepare, SectionSamples } from './office.ts';

const NAMES: Record<StoppableKind, string> = {
  transfers: 'transfers',
  ideal_payments: 'iDEAL payments',
  direct_debits: 'direct debits',
  card_payments: 'card payments',
};

function withStoppages(kinds: StoppableKind[]): Prepare {
  return async ({ bank }) => {
    await bank.db.deleteFrom('stoppages').execute();
    for (const kind of kinds) {
      await bank.db
        .insertInto('stoppages')
        .values({ kind, startedAt: new Date(bank.now()) })
        .execute();
    }

    return { form: { reason: 'Clearing books twice' } };
  };
}

export const locksSamples: SectionSamples = {
  buttons: Object.fromEntries(
    stoppableKinds.map((kind) => [
      `/admin/stoppages/${kind.replace('_', '-')}`,
      {
        [`Pause ${NAMES[kind]}`]: withStoppages([]),
        [`Resume ${NAMES[kind]}`]: withStoppages([kind]),
      },
    ]),
  ),
};
