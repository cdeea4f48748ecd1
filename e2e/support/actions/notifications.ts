import { openFromProfile, type Journey } from './action.ts';

export const notifications = {
  async setPushChoices(stage) {
    const { page, app, bank } = stage;
    await bank.launch('notifications');
    await openFromProfile(stage, 'Notifications');
    await app.toggle('On this phone').click();
    await app.tap('Allow');

    const name = 'Card payments';
    // Or the request that turns them on could be counted with the tap's.
    await app.toggle(name).waitFor();

    return {
      trigger: app.toggle(name),
      outcome: page.getByRole('switch', { name, checked: false }),
    };
  },
} satisfies Record<string, Journey>;
