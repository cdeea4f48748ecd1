import type { Locator, Page } from '@playwright/test';
import type { TestBank } from '@pots/dev-server/harness/test-bank.ts';
import type { TestCustomer } from '@pots/dev-server/harness/test-customer.ts';
import { PASSCODE, type App } from '../app.ts';

/** Something that a customer does, one tap short of sending its request. */
export interface Action {
  /** Steps before that tap which a second try takes again, such as most of the passcode. */
  approach?: () => Promise<void>;
  trigger: Locator;
  /** What tells the customer that it has worked. */
  outcome: Locator;
}

export interface Stage {
  page: Page;
  app: App;
  bank: TestBank;
  anna: TestCustomer;
}

/** Takes a freshly installed app to an action. */
export type Journey = (stage: Stage) => Promise<Action>;

/** An action whose request goes with the last digit of the passcode. */
export function signed(app: App, askForPasscode: () => Promise<void>, outcome: Locator): Action {
  return {
    async approach() {
      await askForPasscode();
      await app.sheet().getByRole('textbox', { name: 'Passcode' }).fill(PASSCODE.slice(0, -1));
    },
    trigger: app.button(PASSCODE.slice(-1)).last(),
    outcome,
  };
}

export async function openFromProfile({ app, anna }: Stage, ...rows: string[]) {
  await app.enterAs(anna);
  await app.openTab('Profile');
  for (const row of rows) await app.row(row).click();
}
