import type { Action } from '../attempt.ts';

export const blockAccount: Action = {
  name: 'be blocked or unblocked',
  weight: ({ state, pauses }) =>
    ({ open: pauses.paused.length > 0 ? 5 : 0.8, blocked: 14, closed: 0 })[state],
  async run({ account, accountId, stage }) {
    account.isBlocked = !account.isBlocked;

    await stage.bank.db
      .updateTable('accounts')
      .set({ state: account.state })
      .where('id', '=', accountId)
      .execute();
  },
};
