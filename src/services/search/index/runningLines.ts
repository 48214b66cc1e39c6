const MOST_LINES = 4;
const PAGE_NUMBER = /\b(?:Seite|Blatt|Page):? \d+/i;

function repeatedLength(lines: string[], before: string[]): number {
  const differs = lines.findIndex(
    (line, at) => line.replace(PAGE_NUMBER, '') !== before[at]?.replace(PAGE_NUMBER, ''),
  );
  const repeated = differs < 0 ? lines : lines.slice(0, differs);
  return repeated.reduce((sum, line) => sum + line.length + 1, 0);
}

/** What lies between the header and the footer that a page repeats from the one before it. */
export function ownTextOf(page: string, pageBefore: string): [start: number, end: number] {
  const [lines, before] = [page.split('\n'), pageBefore.split('\n')];
  const start = repeatedLength(lines.slice(0, MOST_LINES), before);
  const footer = repeatedLength(lines.slice(-MOST_LINES).reverse(), before.reverse());
  const end = Math.min(page.length, page.length + 1 - footer);
  return start < end ? [start, end] : [0, page.length];
}
