import {
  OMISSION,
  htmlToMarkedText,
  pictureMark,
  withoutMarks,
  type MarkedText,
  type Picture,
} from '@beiratsakte/protocol/src/html';
import { placePictures, type PlacedPicture } from './picturePlaces';
import { tidyText } from './text';

const MOST_PICTURES = 300;

/** What a mail program shows of one text part, and where its pictures stand. */
export interface ShownText {
  text: string;
  pictures: PlacedPicture[];
  colouredQuote?: boolean;
  shortened?: boolean;
}

function shown({ marked, pictures, colouredQuote }: MarkedText): ShownText {
  const text = tidyText(withoutMarks(marked));
  return {
    text,
    pictures: pictures.length > 0 ? placePictures(pictures, tidyText(marked), text) : [],
    colouredQuote,
    shortened: marked.includes(OMISSION),
  };
}

export const readHtml = (markup: string): ShownText => shown(htmlToMarkedText(markup));

/** Yahoo and Samsung run a forward's headers together in their plain text. */
const withHeaderLines = (text: string): string =>
  text.replace(/^ *-{5,8} [\p{L} ]{10,30} -{5,8} ?(Von|From): .*/gmu, (line) =>
    line.replace(/(Von|From|An|To|C[cC]|Gesendet|Sent|Datum|Date|Betreff|Subject): /g, '\n$&'),
  );

/** Outlook leaves a mark in plain text where a picture stood. */
export function readPlain(text: string): ShownText {
  const pictures: Picture[] = [];
  const marked = withHeaderLines(withoutMarks(text)).replace(
    /\[cid:([^\]\s]{1,300})\]/g,
    (_, contentId: string) =>
      pictures.length < MOST_PICTURES ? pictureMark(pictures.push({ contentId }) - 1) : '',
  );
  return shown({ marked, pictures, colouredQuote: false });
}
