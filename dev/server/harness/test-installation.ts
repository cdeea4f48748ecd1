import {
  deriveInstallationKey,
  proveInstallation,
  publicKeyOf,
  randomSecret,
  type InstallationProof,
  type SigningKey,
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
  readonly #secret = randomSecret();

  publicKey(owner: Owner): string {
    return publicKeyOf(this.#key(owner));
  }

  asks({ email, password }: Credentials): Proven<Credentials> {
    return { email, password, installation: proveInstallation(this.#key({ email }), { email }) };
  }

  answers(owner: Owner, answer: Answer): Proven<Answer> {
    return { ...answer, installation: proveInstallation(this.#key(owner), answer) };
  }

  /** Logs an account holder in, and chooses a passcode. */
  async logIn(bank: TestBank, credentials: Credentials): Promise<TestCustomer> {
    const challenge = await bank.api.logIn(this.asks(credentials));
    const code = bank.mailbox.codeFor(credentials.email);
    const tokens = await bank.api.confirmCode(this.answers(credentials, { ...challenge, code }));

    const phone = new TestPhone(bank.url, tokens);
    await phone.setPasscode();

    return new TestCustomer(bank, credentials, phone);
  }

  #key({ email }: Owner): SigningKey {
    return deriveInstallationKey(this.#secret, email);
  }
}
