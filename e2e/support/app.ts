import { expect, type FrameLocator, type Page } from '@playwright/test';
import * as onboarding from '@pots/app/src/features/onboarding/texts.ts';
import { landlord } from '@pots/dev-server/harness/samples.ts';
import type { TestBank } from '@pots/dev-server/harness/test-bank.ts';
import type { Credentials } from '@pots/dev-server/harness/test-customer.ts';
import { restartWithKeychain, signedInKeychain } from './keychain.ts';

export const PASSCODE = '24680';

const LOG_IN = /^(Log in|Inloggen)$/u;
const PASSCODE_FIELD = /^(Passcode|Toegangscode)$/u;

type Name = string | RegExp;

/** The app, as a customer sees and works it. Steps that all tests share know both languages. */
export class App {
  #isUnused = true;

  constructor(
    readonly screen: Page | FrameLocator,
    readonly bank: TestBank,
  ) {}

  button = (name: Name) => this.screen.getByRole('button', { name, exact: true });
  field = (name: Name) => this.screen.getByRole('textbox', { name, exact: true });
  heading = (name: Name) => this.screen.getByRole('heading', { name, exact: true });
  alert = (text: Name) => this.screen.getByRole('alert').filter({ hasText: text });
  banner = (text: Name) => this.screen.getByRole('status').filter({ hasText: text });
  row = (text: Name) => this.screen.getByRole('button').filter({ hasText: text });
  pot = (name: string) => this.row(name).and(this.screen.getByTestId('pot'));
  toggle = (name: Name) => this.screen.getByRole('switch', { name });
  total = () => this.screen.getByTestId('total');
  checkout = () => this.screen.frameLocator('[title="Browser"]');
  sheet = () => this.screen.getByRole('dialog');

  /** Text on the screen in front. Other tabs, and screens further back, are hidden from it. */
  text = (text: Name) =>
    this.screen.getByText(text).and(this.screen.locator(':not([aria-hidden="true"] *)'));

  async tap(...names: Name[]) {
    this.#isUnused = false;
    for (const name of names) await this.button(name).last().click();
  }

  async fill(values: Record<string, string>) {
    for (const [name, value] of Object.entries(values)) await this.field(name).fill(value);
  }

  async openTab(name: string) {
    await this.screen.getByRole('tab', { name }).click();
  }

  async choose(control: Name, option: Name) {
    await this.row(control).click();
    await this.sheet().getByRole('radio', { name: option }).click();
  }

  async pickDate(field: Name, day: string) {
    await this.row(field).last().click();
    await this.screen.getByLabel('Calendar').fill(day);
    await this.tap('OK');
  }

  async typeDigits(digits: string = PASSCODE) {
    await this.tap(...digits.split(''));
  }

  async typeMailedCode(email: string) {
    await expect(this.field('Code')).toBeVisible();
    await this.field('Code').fill(this.bank.mailbox.codeFor(email));
  }

  async submitCredentials({ email, password }: Credentials) {
    await this.field(/^E-mail ?add?ress?$/u).fill(email);
    await this.field(/^(Password|Wachtwoord)$/u).fill(password);
    await this.field(/^(Password|Wachtwoord)$/u).press('Enter');
  }

  async logIn(customer: Credentials) {
    await this.tap(LOG_IN);
    await this.submitCredentials(customer);
    await this.typeMailedCode(customer.email);
  }

  async setPasscode({ withBiometrics = false } = {}) {
    const passcode = this.field(PASSCODE_FIELD);

    await passcode.fill(PASSCODE);
    await expect(this.heading(/^(Repeat|Herhaal)/u)).toBeVisible();
    await expect(passcode).toBeEmpty();
    await passcode.fill(PASSCODE);
    await this.tap(withBiometrics ? 'Use fingerprint' : /^(Not now|Nu niet)$/u);
    await expect(this.total()).toBeAttached();
  }

  /**
   * From Welcome to Home, as if the customer had had this phone for more than four hours. An unused
   * phone is handed its keychain. Any other, and the sandbox's, goes through the screens.
   */
  async enterAs(customer: Credentials, options?: { withBiometrics: boolean }) {
    if (this.#isUnused && !options && 'reload' in this.screen) {
      return this.#unlockAs(customer, this.screen);
    }

    await this.logIn(customer);
    // Before the app loads the account, since nothing tells it of a change made by hand.
    await expect(this.field(PASSCODE_FIELD)).toBeVisible();
    await this.#agePhones();
    await this.setPasscode(options);
  }

  async #unlockAs(customer: Credentials, page: Page) {
    this.#isUnused = false;
    const keychain = await signedInKeychain(this.bank, customer, PASSCODE);
    await this.#agePhones();

    // Only then has the first start wiped the keychain.
    await expect(this.button(LOG_IN)).toBeVisible();
    await restartWithKeychain(page, keychain);
    await this.field(PASSCODE_FIELD).fill(PASSCODE);
    await expect(this.field(PASSCODE_FIELD)).toBeHidden();
    await expect(this.total()).toBeAttached();
  }

  async #agePhones() {
    await this.bank.db.updateTable('phones').set({ newUntil: null }).execute();
  }

  async fillDetails(labels: typeof onboarding.nl.fields = onboarding.en.fields) {
    await this.fill({
      [labels.firstName]: 'Zoë',
      [labels.lastName]: "van 't Hoff",
      [labels.birthDate]: '1-2-1990',
      [labels.street]: 'Voorbeeldstraat 1',
      [labels.postcode]: '1234ab',
      [labels.city]: 'Utrecht',
      [labels.phone]: '06-12345678',
    });
  }

  async fillDetailsAndResidency() {
    await this.fillDetails();
    await this.tap('Continue');
    await expect(this.heading('Residency and tax')).toBeVisible();
    await this.tap('Continue');
  }

  async addSpecimenPhotos() {
    await this.tap('Photograph your ID', 'Use a specimen photo', 'Use this photo');
    await this.tap('Take a selfie', 'Use a specimen photo', 'Use this photo', 'Continue');
  }

  async acceptTermsAndSubmit() {
    await this.screen.getByRole('checkbox', { name: 'I accept these terms' }).click();
    await this.tap('Submit application');
    await expect(this.heading('We are checking your details')).toBeVisible();
  }

  /** The whole wizard, from Welcome. */
  async apply(credentials: Credentials) {
    await this.tap('Open account');
    await this.submitCredentials(credentials);
    await this.typeMailedCode(credentials.email);
    await this.fillDetailsAndResidency();
    await this.addSpecimenPhotos();
    await this.acceptTermsAndSubmit();
  }

  async startTopup(amount: string) {
    await this.tap('Add money');
    await this.row('Top up with iDEAL').click();
    await this.field('Amount').fill(amount);
    await this.tap(/^Top up €/u);
  }

  async endCheckout(choice: string) {
    await this.checkout().getByRole('button', { name: choice }).click();
  }

  async fillTransfer(amount: string, iban: string = landlord.iban) {
    await this.fill({ Amount: amount, 'Name of the payee': landlord.payeeName, IBAN: iban });
  }

  /** From Home or a pot, up to where the passcode is asked. */
  async startTransfer(amount: string) {
    await this.tap('Pay');
    await this.fillTransfer(amount);
    await this.tap('Continue', /^Pay €/u);
  }
}
