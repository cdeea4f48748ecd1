import { html } from 'hono/html';
import type { View } from './document.ts';

/** Paths in a circle of 24 by 24. */
const SIGNS = {
  tick: 'M6.5 12.5l4 4 7-8',
  clock: 'M12 6v6l4 2.5',
  cross: 'M8 8l8 8M16 8l-8 8',
  lock: 'M7 11h10v8H7zM9 11V8a3 3 0 0 1 6 0v3',
  dash: 'M7.5 12h9',
};

export interface Action {
  label: string;
  url: string;
  isQuiet?: true;
}

/** A page that states one thing. */
export function statement(
  sign: keyof typeof SIGNS,
  [title = '', text = '']: string[],
  { description, actions = [] }: { description?: string; actions?: Action[] } = {},
): View {
  const buttons = actions.map(
    ({ label, url, isQuiet }) =>
      html`<a class="button ${isQuiet && 'quiet'}" href="${url}">${label}</a>`,
  );

  return {
    title,
    summary: text,
    hero: html`<svg class="sign ${sign}" viewBox="0 0 24 24" aria-hidden="true">
        <path d="${SIGNS[sign]}" />
      </svg>
      <h1 class="headline">${title}</h1>
      ${description && html`<p class="description" dir="auto">${description}</p>`}`,
    content: html`<div class="statement">
      <p>${text}</p>
      <div class="actions">${buttons}</div>
    </div>`,
  };
}
