import { parseAmount, ruled } from '@pots/contract';
import { html } from 'hono/html';
import { z } from 'zod';
import type { Html } from './html.ts';

/** Spread `form.of(name)` into it. */
interface Field {
  label: string;
  name: string;
  value?: string;
  error?: string;
}

interface Choice extends Field {
  /** The text of each value. */
  options: Record<string, string>;
}

/** Reads an `amountField` as cents: "12,50", "€ 1.250,00" and "12.5" all work. */
export const typedAmount = ruled(parseAmount);

/** Reads a field that was left empty as undefined. */
export function unlessEmpty<Schema extends z.ZodType>(
  schema: Schema,
): z.ZodType<z.output<Schema> | undefined> {
  return z.preprocess((text) => text || undefined, schema.optional());
}

export function amountField({ label, name, value = '', error }: Field): Html {
  return html`<div class="field">
    <label>
      ${label}
      <span class="in-euros">
        <input
          name="${name}"
          value="${value}"
          inputmode="decimal"
          autocomplete="off"
          aria-invalid="${String(error !== undefined)}"
          required
        />
      </span>
    </label>
    ${fault(error && `${label} ${error}`)}
  </div>`;
}

/** With `whenEmpty`, such as "Any", nothing need be chosen. Its error is a whole sentence. */
export function selectField({
  label,
  name,
  value: chosen,
  error,
  options,
  whenEmpty,
}: Choice & { whenEmpty?: string }): Html {
  const all: [string, string][] = [['', whenEmpty ?? 'Choose'], ...Object.entries(options)];

  return html`<div class="field">
    <label>
      ${label}
      <select name="${name}" ${whenEmpty === undefined && 'required'}>
        ${all.map(
          ([value, text]) =>
            html`<option value="${value}" ${value === chosen && 'selected'}>${text}</option>`,
        )}
      </select>
    </label>
    ${fault(error)}
  </div>`;
}

/** Its error is a whole sentence. */
export function radioField({
  label,
  name,
  value: chosen,
  error,
  options,
  hints = {},
}: Choice & { hints?: Record<string, string> }): Html {
  return html`<fieldset class="field">
    <legend>${label}</legend>
    ${Object.entries(options).map(
      ([value, text]) =>
        html`<label class="option">
          <input
            type="radio"
            name="${name}"
            value="${value}"
            required
            ${value === chosen && 'checked'}
          />
          <span>${text} ${hints[value] && html`<small>${hints[value]}</small>`}</span>
        </label>`,
    )}
    ${fault(error)}
  </fieldset>`;
}

function fault(sentence: string | undefined): Html | undefined {
  return sentence ? html`<p class="error" role="alert">${sentence}.</p>` : undefined;
}
