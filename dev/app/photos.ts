import type { PhotoCache } from '@pots/app/src/device/device.ts';

const LONGEST_SIDE = 2000;
const CACHE = 'photos';

/** The browser's file chooser stands in for the phone's library. */
export function pickPhoto(): Promise<string | undefined> {
  return chooseImage({});
}

/** A phone's browser opens its camera for this, and any other its file chooser. */
export function takePhoto(): Promise<string | undefined> {
  return chooseImage({ capture: 'environment' });
}

function chooseImage(source: { capture?: string }): Promise<string | undefined> {
  const attributes = { type: 'file', accept: 'image/*', ...source };
  const input = Object.assign(document.createElement('input'), attributes);

  return new Promise((resolve) => {
    input.addEventListener('change', () => {
      const file = input.files?.[0];
      resolve(file && URL.createObjectURL(file));
    });
    input.addEventListener('cancel', () => resolve(undefined));
    input.click();
  });
}

/** Upright, and no larger than a phone would send it. */
export async function readShrunkPhoto(uri: string): Promise<Uint8Array<ArrayBuffer>> {
  const image = await createImageBitmap(await (await fetch(uri)).blob());
  const scale = Math.min(1, LONGEST_SIDE / Math.max(image.width, image.height));
  const canvas = new OffscreenCanvas(
    Math.ceil(image.width * scale),
    Math.ceil(image.height * scale),
  );
  canvas.getContext('2d')?.drawImage(image, 0, 0, canvas.width, canvas.height);

  return (await canvas.convertToBlob({ type: 'image/jpeg', quality: 0.7 })).bytes();
}

export const photoCache: PhotoCache = {
  async find(name) {
    const kept = await caches.match(`/${name}`, { cacheName: CACHE });

    return kept && URL.createObjectURL(await kept.blob());
  },

  async save(name, jpeg) {
    const photo = new Blob([jpeg], { type: 'image/jpeg' });
    await (await caches.open(CACHE)).put(`/${name}`, new Response(photo));

    return URL.createObjectURL(photo);
  },

  async keepOnly(names) {
    const cache = await caches.open(CACHE);

    for (const request of await cache.keys()) {
      if (!names.includes(new URL(request.url).pathname.slice(1))) await cache.delete(request);
    }
  },
};
