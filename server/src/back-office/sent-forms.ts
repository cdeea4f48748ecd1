import { createHmac, hash } from 'node:crypto';
import { xchacha20poly1305 } from '@noble/ciphers/chacha.js';
import { managedNonce } from '@noble/ciphers/utils.js';
import type { Bank } from '../bank/bank.ts';
import { after, DAY_MS } from '../platform/clock.ts';

export interface Answer {
  status: number;
  headers: Record<string, string | number | string[] | undefined>;
  body?: string;
}

/** The record of one form as one browser sent it. All servers share it. */
export interface SentForm {
  /** True for the one request that may act on it. */
  claim(): Promise<boolean>;
  /** Lets it be claimed again. */
  release(): Promise<void>;
  saveAnswer(answer: Answer): Promise<void>;
  savedAnswer(): Promise<Answer | undefined>;
}

/**
 * A form can hold a password, and its answer a session or an invitation. So the record is named and
 * encrypted with a secret that only the browser keeps.
 */
export function sentForm({ db, clock }: Bank, browserSecret: string, content: unknown): SentForm {
  const key = createHmac('sha256', browserSecret).update(JSON.stringify(content)).digest();
  const id = hash('sha256', key, 'base64url');
  const cipher = managedNonce(xchacha20poly1305)(key);

  return {
    async claim() {
      const { numInsertedOrUpdatedRows } = await db
        .insertInto('sentForms')
        .values({ id, expiresAt: after(clock.now(), DAY_MS) })
        .onConflict((conflict) => conflict.doNothing())
        .executeTakeFirst();

      return numInsertedOrUpdatedRows === 1n;
    },

    async release() {
      await db.deleteFrom('sentForms').where('id', '=', id).execute();
    },

    async saveAnswer(answer) {
      const sealedAnswer = Buffer.from(cipher.encrypt(Buffer.from(JSON.stringify(answer))));

      await db.updateTable('sentForms').set({ sealedAnswer }).where('id', '=', id).execute();
    },

    async savedAnswer() {
      const row = await db
        .selectFrom('sentForms')
        .select('sealedAnswer')
        .where('id', '=', id)
        .executeTakeFirst();
      if (!row?.sealedAnswer) return undefined;

      return JSON.parse(Buffer.from(cipher.decrypt(row.sealedAnswer)).toString()) as Answer;
    },
  };
}
