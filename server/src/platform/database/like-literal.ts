/** Text for a `like` pattern, in which its wildcards stand for themselves. */
export function likeLiteral(text: string): string {
  return text.replace(/[\\%_]/gu, '\\$&');
}
