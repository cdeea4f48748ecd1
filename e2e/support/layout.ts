/** Runs in the page. It finds words that are broken in two, or that run off the screen. */
export function layoutFaults() {
  // Addresses and codes may break, since they have no other way to fit.
  const unbreakable = /^\p{P}*(?:[\p{L}’']+\p{P}*|[+−]?€.+)$/u;
  // A line may end after a hyphen.
  const words = /(?:[+−]?€\s)?[^\s-]+-?/gu;
  // A table scrolls sideways.
  const passedOver = '[aria-hidden="true"], table';
  const texts = document.createTreeWalker(document.body, NodeFilter.SHOW_TEXT);
  const range = document.createRange();
  const faults: string[] = [];

  while (texts.nextNode()) {
    const text = texts.currentNode;
    const element = text.parentElement!;
    const endsInDots = getComputedStyle(element).whiteSpace === 'nowrap';
    if (endsInDots || !element.checkVisibility() || element.closest(passedOver)) continue;

    for (const { 0: word, index } of text.textContent!.matchAll(words)) {
      range.setStart(text, index);
      range.setEnd(text, index + word.length);
      const { left, right } = range.getBoundingClientRect();
      const lines = new Set(Array.from(range.getClientRects(), ({ top }) => top));

      if (lines.size > 1 && unbreakable.test(word)) faults.push(`broken in two: ${word}`);
      if (left < 0 || right > innerWidth) faults.push(`off the screen: ${word}`);
    }
  }

  return faults;
}
