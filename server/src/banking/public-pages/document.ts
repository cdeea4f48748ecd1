import { hash } from 'node:crypto';
import { readFile } from 'node:fs/promises';
import { REQUEST_PAGE_PATH, type Language } from '@pots/contract';
import { html, raw } from 'hono/html';

/** Markup from the `html` tag, which escapes every value put into it that is not markup itself. */
export type Html = ReturnType<typeof html>;

export interface View {
  title: string;
  /** The second line of a chat's preview. */
  summary: string;
  hero: Html;
  content: Html;
}

// In the page itself, so that its first answer is all that a phone needs to draw it.
const styles = await readFile(new URL('page.css', import.meta.url), 'utf8');
export const STYLES_HASH = `'sha256-${hash('sha256', styles, 'base64')}'`;

// The page of a request serves it, and the font, for all public pages.
const ICON = `${REQUEST_PAGE_PATH}/icon.png`;

export function documentOf(view: View, language: Language, publicUrl: string): Html {
  const { title, summary, hero, content } = view;

  return html`<!doctype html>
    <html lang="${language}">
      <head>
        <meta charset="utf-8" />
        <meta name="viewport" content="width=device-width, initial-scale=1" />
        <title>${title}</title>
        <meta name="robots" content="noindex, nofollow" />
        <meta name="theme-color" content="#093B30" />
        <meta property="og:type" content="website" />
        <meta property="og:site_name" content="Pots" />
        <meta property="og:title" content="${title}" />
        <meta property="og:description" content="${summary}" />
        <meta property="og:image" content="${publicUrl}${ICON}" />
        <link rel="icon" href="${ICON}" />
        ${raw(`<style>${styles}</style>`)}
      </head>
      <body>
        <main>
          <div class="hero">
            <p class="brand"><img src="${ICON}" alt="" width="32" height="32" />Pots</p>
            <div class="subject">${hero}</div>
          </div>
          ${content}
        </main>
      </body>
    </html>`;
}
