import { Day, MONTHS } from '@beiratsakte/protocol';

const HEAD = 700;
const DATELINE = new RegExp(
  String.raw`^(?:\p{Lu}[\p{L} .-]{1,30}, (?:den )?|(?:\p{L}*[Dd]atum|Stand):? )?(\d\d?)\. ?(?:(\d\d?)\.|(${MONTHS.join('|')})) ?(\d{4})(?:$|, \d\d:| [·|])`,
  'mu',
);

/** The date that a letter gives itself, on a line of its own near the top. */
export function datelineOf(firstPage: string): string | undefined {
  const [, day = '', number, name = '', year] =
    DATELINE.exec(firstPage.slice(0, HEAD).replace(/^.* \| .* \| .*$/gm, '')) ?? [];
  const month = number ?? String(MONTHS.indexOf(name) + 1);
  return Day.safeParse(`${year}-${month.padStart(2, '0')}-${day.padStart(2, '0')}`).data;
}
