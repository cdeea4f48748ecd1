/** What a page reads as, on one line. */
export function textOf({ html }: { html: string }): string {
  return html.replace(/<[^>]*>/gu, ' ').replace(/\s+/gu, ' ');
}
