/** Matches a text with these values filled in, and with anything for the others. */
export function filled(text: string, values: Record<string, string> = {}) {
  const pattern = text
    .split(/\{\{(\w+)\}\}/u)
    .map((part, index) => (index % 2 === 0 ? part : values[part]))
    .map((part) => part?.replace(/[.+?]/gu, '\\$&').replace(/\s/gu, '\\s') ?? '.+');

  return new RegExp(pattern.join(''), 'u');
}
