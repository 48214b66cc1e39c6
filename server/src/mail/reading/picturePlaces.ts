import { introductionsIn, isClosing, unmarked } from '@beiratsakte/protocol';
import {
  PICTURE_MARKS,
  pictureIndex,
  withoutMarks,
  type Picture,
} from '@beiratsakte/protocol/src/html';

/**
 * `text` is between a mail's words or announced by them, and `margin` above them or at the end of a
 * mail without a closing. `letterhead` is between a signature's lines of contact details.
 */
export type Place = 'text' | 'margin' | 'signature' | 'letterhead';

export interface PlacedPicture extends Picture {
  place: Place;
  /** It belongs to an earlier mail that this one quotes or forwards. */
  inEarlierMail: boolean;
  /** How many characters of the text stand above it. */
  at: number;
}

const CONTACT =
  /^(tel(efon)?|fon|fax|mobil|phone|[tfm])\b[.: ]+[+(\d]|[|·•] (tel(efon)?|fon|fax)\b|^(web: |internet: )?www\.|\b(HRB|USt-?Id|Geschäftsführ)/i;
const POSTSCRIPT = /^(p\.? ?s\b|nachtrag)/i;
const ANNOUNCES =
  /:$|\b(anbei|siehe|fotos?|bild(er)?|screenshot|ausschnitt|auszug|tabelle|skizze)\b/i;
const ADVERTISES =
  /\b((besuchen|folgen|finden|bewerten) sie uns|mitglied (im|in|bei|des)|zertifiziert|follow us)\b/i;
/** A signature that is laid out as a table has its contact details this close to its logo. */
const SIGNATURE_LINES = 8;

/** Tells the place of a picture on each line of one mail. Lines without words are empty. */
function placeFinder(lines: string[]): (line: number, picture: Picture) => Place {
  // Only the last closing counts: regards can also be passed on in the text.
  const greeted = lines.findLastIndex((line) => line !== '--' && isClosing(line));
  const closing = greeted < 0 ? lines.indexOf('--') : greeted;
  const contacts = lines.flatMap((line, at) =>
    at >= closing && line.length < 120 && CONTACT.test(line) ? at : [],
  );
  const start = closing < 0 ? (contacts[0] ?? Infinity) : closing;
  const postscript = lines.findIndex((line, at) => at > start && POSTSCRIPT.test(line));
  return (line, { inSignature, inTable }) => {
    const above = lines.findLast((words, at) => words && at <= line) ?? '';
    if (
      (ANNOUNCES.test(above) && !ADVERTISES.test(above)) ||
      (postscript >= 0 && line >= postscript)
    ) {
      return 'text';
    }
    const nextContact = contacts.find((at) => at > line);
    if (nextContact !== undefined && contacts.some((at) => at <= line)) {
      return 'letterhead';
    }
    const besideContact =
      closing < 0 && inTable && (nextContact ?? Infinity) - line <= SIGNATURE_LINES;
    if (line >= start || inSignature || besideContact) {
      return 'signature';
    }
    return !above || (closing < 0 && !lines.slice(line + 1).some(Boolean)) ? 'margin' : 'text';
  };
}

/** `text` is `markedText` without its marks. Each earlier mail in it has a signature of its own. */
export function placePictures(
  pictures: Picture[],
  markedText: string,
  text: string,
): PlacedPicture[] {
  const marked = markedText.split('\n');
  const lines = marked.map((line) => unmarked(withoutMarks(line)));
  const starts = [0, ...introductionsIn(lines).map(({ end }) => end)];
  const lineEnds = [...text.matchAll(/[^>\s].*/g)].map(({ index, 0: line }) => index + line.length);
  let filledLines = 0;
  return starts.flatMap((start, mail) => {
    const placeOf = placeFinder(lines.slice(start, starts[mail + 1]));
    return marked.slice(start, starts[mail + 1]).flatMap((line, row) => {
      filledLines += Number(!!lines[start + row]);
      const at = lineEnds[filledLines - 1] ?? 0;
      return (line.match(PICTURE_MARKS) ?? [])
        .flatMap((mark) => pictures[pictureIndex(mark)] ?? [])
        .map((it) => ({ ...it, place: placeOf(row, it), inEarlierMail: mail > 0, at }));
    });
  });
}
