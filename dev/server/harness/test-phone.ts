import {
  createClient,
  derivePasscodeKey,
  publicKeyOf,
  randomSecret,
  type Client,
  type SigningKey,
  type Tokens,
} from '@pots/contract';
import { hashToken } from '@pots/server/identity/auth/random-token.ts';
import type { Database } from '@pots/server/platform/database/database.ts';

const END_OF_TIME = new Date('9999-12-31');

/** A signed-in phone: its tokens, its passcode and the typed client, which refreshes by itself. */
export class TestPhone {
  readonly api: Client;
  readonly passcode = '48213';
  tokens: Tokens;
  isSignedOut = false;

  #secret = randomSecret();

  constructor(url: string, tokens: Tokens) {
    this.tokens = tokens;
    this.api = createClient(url, {
      tokens: () => this.tokens,
      saveTokens: (renewed) => {
        this.tokens = renewed;
      },
      onSignedOut: () => {
        this.isSignedOut = true;
      },
    });
  }

  talkingTo(url: string): TestPhone {
    const twin = new TestPhone(url, this.tokens);
    twin.#secret = this.#secret;

    return twin;
  }

  key(passcode: string = this.passcode): SigningKey {
    return derivePasscodeKey(this.#secret, passcode);
  }

  async setPasscode(): Promise<void> {
    const { refreshToken } = this.tokens;

    await this.api.setPasscodeKey({ publicKey: publicKeyOf(this.key()), refreshToken });
  }

  /** The bank signs an unused phone out. From here on it spares this one, wherever the clock goes. */
  async staySignedIn(db: Database): Promise<void> {
    await db
      .updateTable('phones')
      .from('refreshTokens')
      .set({ expiresAt: END_OF_TIME })
      .whereRef('phones.id', '=', 'phoneId')
      .where('hash', '=', hashToken(this.tokens.refreshToken))
      .execute();
  }
}
