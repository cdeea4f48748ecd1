import {
  deriveInstallationKey,
  proveInstallation,
  publicKeyOf,
  randomSecret,
  type InstallationProof,
  type SigningKey,
  type Tokens,
} from '@pots/contract';
import type { TestBank } from './test-bank.ts';
import { TestCustomer, type Credentials } from './test-customer.ts';
import { TestPhone } from './test-phone.ts';

type Owner = Pick<Credentials, 'email'>;
type Proven<Request> = Request & { installation: InstallationProof };

interface Answer {
  challengeId: string;
  code: string;
}

/** The app on one phone, which proves itself each time that someone logs in on it. */
export class TestInstallation {
  readonly secret = randomSecret();

  publicKey(owner: Owner): string {
    return publicKeyOf(this.#key(owner));
  }

  asks({ email, password }: Credentials): Proven<Credentials> {
    return { email, password, installation: proveInstallation(this.#key({ email }), { email }) };
  }

  answers(owner: Owner, answer: Answer): Proven<Answer> {
    return { ...answer, installation: proveInstallation(this.#key(owner), answer) };
  }

  /** Gives the password, and then the mailed code. */
  async confirmedTokens(
    bank: TestBank,
    credentials: Credentials,
    phoneName?: string,
  ): Promise<Tokens> {
    const challenge = await bank.api.logIn(this.asks(credentials));
    const code = bank.mailbox.codeFor(credentials.email);

    return bank.api.confirmCode({
      ...this.answers(credentials, { ...challenge, code }),
      phoneName,
    });
  }

  /** Logs an account holder in, and chooses a passcode. */
  async logIn(bank: TestBank, credentials: Credentials): Promise<TestCustomer> {
    const phone = new TestPhone(bank.url, await this.confirmedTokens(bank, credentials));
    await phone.setPasscode();

    return new TestCustomer(bank, credentials, phone);
  }

  #key({ email }: Owner): SigningKey {
    return deriveInstallationKey(this.secret, email);
  }
}
