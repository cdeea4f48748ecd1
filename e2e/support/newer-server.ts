import type { Page } from '@playwright/test';
import { endpoints } from '@pots/contract';

export const UNKNOWN = 'not_invented_yet';

/** The answer with an unknown value in each of the chosen fields that its schema gives a fixed set. */
function withUnknowns(value, { def }, isChosen, path: string) {
  const inside = (inner, schema, field?: string) =>
    withUnknowns(inner, schema, isChosen, field ? `${path}.${field}` : path);
  if (value === null || value === undefined) return value;

  switch (def.type) {
    case 'enum':
    case 'literal':
      return isChosen(path) ? UNKNOWN : value;
    case 'nullable':
    case 'optional':
      return inside(value, def.innerType);
    case 'union':
      return inside(
        value,
        def.options.find((option) => option.safeParse(value).success),
      );
    case 'array':
      return value.map((item) => inside(item, def.element));
    case 'object':
      return Object.fromEntries(
        Object.keys(def.shape).map((field) => [
          field,
          inside(value[field], def.shape[field], field),
        ]),
      );
    default:
      return value;
  }
}

/** Makes the bank answer with enum values of a later release, at paths such as `overview.card.state`. */
export async function answerAsNewerServer(
  page: Page,
  apiUrl: string,
  isChosen: (path: string) => boolean,
) {
  const answeredAtOnce = Object.entries(endpoints).filter(([, endpoint]) => !('waits' in endpoint));

  for (const [name, { method, path, output }] of answeredAtOnce) {
    const pattern = new RegExp(`^${path.replace(/:\w+/gu, '[^/]+')}$`, 'u');

    await page.route(
      ({ origin, pathname }) => origin === apiUrl && pattern.test(pathname),
      async (route) => {
        if (route.request().method() !== method) return route.fallback();

        const response = await route.fetch();
        const answer = await response.json();
        await route.fulfill({
          response,
          json: response.ok() ? withUnknowns(answer, output, isChosen, name) : answer,
        });
      },
    );
  }
}
