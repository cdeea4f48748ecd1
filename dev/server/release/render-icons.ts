import { readFile, writeFile } from 'node:fs/promises';
import sharp from 'sharp';

const ASSETS = new URL('../../../app/assets/', import.meta.url);
const BACK_OFFICE_ICON = new URL('../../../server/src/back-office/icon.svg', import.meta.url);
const REQUEST_PAGE_ICON = new URL(
  '../../../server/src/banking/request-links/page/icon.png',
  import.meta.url,
);
const DRAWN_SIZE = 1024;

interface Picture {
  pixels: number;
  /** The side of the square around the drawing's centre that the picture shows. */
  shows: number;
  css?: string;
  isOpaque?: boolean;
}

const NO_GROUND = '#ground { display: none }';
const SILHOUETTE = `${NO_GROUND} #pot, #coin { fill: #FFFFFF }`;
// A launcher shows the middle 72 of an adaptive icon's 108 points, often as a circle.
const ADAPTIVE = { pixels: 432, shows: 1640 };
// Android crops a splash picture to a circle.
const SPLASH = { pixels: 640, shows: 900 };

const PICTURES: Record<string, Picture> = {
  // The App Store refuses an icon with an alpha channel.
  'icon.png': { pixels: 1024, shows: DRAWN_SIZE, isOpaque: true },
  'ios-dark.png': { pixels: 1024, shows: DRAWN_SIZE, css: NO_GROUND },
  'android-background.png': { ...ADAPTIVE, css: '#pot, #coin { display: none }' },
  'android-foreground.png': { ...ADAPTIVE, css: NO_GROUND },
  'android-monochrome.png': { ...ADAPTIVE, css: SILHOUETTE },
  'notification.png': { pixels: 96, shows: 770, css: SILHOUETTE },
  'splash-dark.png': { ...SPLASH, css: NO_GROUND },
  'splash-light.png': {
    ...SPLASH,
    css: `${NO_GROUND} #pot { fill: #0B5D46 } #coin { fill: #9CCB2B }`,
  },
};

const drawing = await readFile(new URL('icon.svg', ASSETS), 'utf8');

for (const [name, { pixels, shows, css, isOpaque }] of Object.entries(PICTURES)) {
  const corner = (DRAWN_SIZE - shows) / 2;
  const frame = `width="${pixels}" height="${pixels}" viewBox="${corner} ${corner} ${shows} ${shows}"`;
  const framed = Buffer.from(drawing.replace(/viewBox="[^"]*"/u, frame));

  const picture = sharp(framed, { svg: { stylesheet: css } });
  if (isOpaque) picture.removeAlpha();

  await writeFile(new URL(name, ASSETS), await picture.png({ compressionLevel: 9 }).toBuffer());
}

// The server is deployed without the app, so it keeps a copy.
const note = '<!-- "npm run render-icons" copies this from app/assets/icon.svg. -->';
await writeFile(BACK_OFFICE_ICON, drawing.replace(/<!--.*-->/u, note));

// For a request's page and its preview in a chat, which takes no SVG.
const preview = sharp(Buffer.from(drawing)).resize(400).removeAlpha().png({ palette: true });
await writeFile(REQUEST_PAGE_ICON, await preview.toBuffer());
