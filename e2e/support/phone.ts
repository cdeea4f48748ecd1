import { expect, type Frame, type Page } from '@playwright/test';

export async function setAppState(page: Page, state: 'background' | 'active') {
  await page.evaluate(
    (value) => {
      Object.defineProperty(document, 'visibilityState', { value, configurable: true });
      document.dispatchEvent(new Event('visibilitychange'));
    },
    state === 'active' ? 'visible' : 'hidden',
  );
}

/** All that the phone's storage and keychain hold. */
export function storedOn(page: Page | Frame) {
  return page.evaluate(() => Object.fromEntries(Object.entries(localStorage)));
}

/** What a phone holds while nobody uses it. */
export const NOTHING_PERSONAL = {
  'storage.installed': 'yes',
  'keychain.installationSecret': expect.stringMatching(/^[\da-f]{64}$/u),
};

/** Starts the app with a link, or hands the link to the app that is running. */
export async function openLink(page: Page, link: string) {
  await page.goto(`${process.env.APP_URL}/#${link}`);
}

/** From now on the camera sees this picture. */
export async function holdUpToCamera(phone: Frame, pictureUrl: string) {
  await phone.evaluate(async (src) => {
    const picture = Object.assign(new Image(), { src });
    await picture.decode();

    const canvas = Object.assign(document.createElement('canvas'), { width: 640, height: 480 });
    setInterval(() => canvas.getContext('2d')!.drawImage(picture, 170, 90), 100);
    navigator.mediaDevices.getUserMedia = async () => canvas.captureStream();
  }, pictureUrl);
}
