import { en as errors } from '@pots/app/src/i18n/error-texts.ts';
import { expect, test } from './support/fixtures.ts';

test('a photo that a proxy turns away says why, and can be sent after all', async ({
  page,
  app,
}) => {
  const zoe = { email: 'zoe@example.com', password: crypto.randomUUID() };
  await app.tap('Open account');
  await app.submitCredentials(zoe);
  await app.typeMailedCode(zoe.email);
  await app.fillDetailsAndResidency();
  await app.tap('Photograph your ID', 'Use a specimen photo');

  for (const [status, cause] of [
    [413, errors.photo_too_large],
    [403, errors.blocked_on_the_way],
  ] as const) {
    await page.route('**/photos/*', (route) =>
      route.fulfill({ status, contentType: 'text/html', body: '<h1>Sorry</h1>' }),
    );
    await app.tap('Use this photo');
    await expect(app.alert(cause)).toBeVisible();
  }

  await page.unrouteAll();
  await app.tap('Use this photo');
  await expect(app.button('Take a selfie')).toBeVisible();
});
