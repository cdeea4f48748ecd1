import { randomBytes } from 'node:crypto';
import { strongSecret } from '@pots/server/platform/secrets.ts';
import { isAuthenticCallback, signCallback } from '@pots/server/providers/callback-signature.ts';
import { Webhook } from 'standardwebhooks';
import { expect, test } from 'vitest';

const body = Buffer.from('{"merchantName":"Café Olivier"}');
const key = randomBytes(32).toString('base64');

test.for([
  { form: 'the standard’s form', secret: `whsec_${key}`, options: undefined },
  { form: 'plain text', secret: key, options: { format: 'raw' } as const },
])(
  'the Standard Webhooks library and we accept each other’s signatures, with a secret in $form',
  ({ secret, options }) => {
    const library = new Webhook(secret, options);
    const sentAt = new Date();
    const ours = signCallback(secret, { id: 'msg_1', sentAt, body });
    const accepts = (...signatures: string[]) =>
      isAuthenticCallback(
        secret,
        { headers: { ...ours, 'webhook-signature': signatures.join(' ') }, body },
        sentAt,
      );
    const theirs = library.sign('msg_1', sentAt, body);
    const ofAnotherSecret = new Webhook(randomBytes(32), { format: 'raw' }).sign(
      'msg_1',
      sentAt,
      body,
    );

    expect(strongSecret.safeParse(secret).success).toBe(true);
    expect(library.verify(body, ours)).toEqual({ merchantName: 'Café Olivier' });
    expect([accepts(theirs), accepts(ofAnotherSecret, theirs), accepts(ofAnotherSecret)]).toEqual([
      true,
      true,
      false,
    ]);
  },
);
