import { screen, userEvent } from '@testing-library/react-native';
import type { startRemoteBank } from './remote-bank.ts';

export async function tap(...names: (string | RegExp)[]) {
  for (const name of names) {
    await userEvent.press(await screen.findByRole('button', { name, disabled: false }));
  }
}

export async function fill(label: string, text: string) {
  await userEvent.paste(await screen.findByLabelText(label), text);
}

/** From Welcome, up to the last digit of a new passcode. */
export async function logIn(bank: Awaited<ReturnType<typeof startRemoteBank>>) {
  const { email, password } = await bank.ask('credentials');

  await tap('Log in');
  await fill('E-mail address', email);
  await fill('Password', password);
  await tap('Log in');
  await screen.findByLabelText('Code');
  await fill('Code', await bank.ask('code'));

  await tap('2', '4', '6', '8', '0');
  await screen.findByText('Repeat your passcode');
  await tap('2', '4', '6', '8', '0');
}
