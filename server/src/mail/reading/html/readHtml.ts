import { OMISSION, htmlToMarkedText, withoutMarks } from '@beiratsakte/protocol/src/html';
import { placePictures, type PlacedPicture } from '../pictures';
import { tidyText } from '../text';

interface ReadHtml {
  text: string;
  pictures: PlacedPicture[];
  shortened: boolean;
}

/** The text that a mail program shows for this HTML, and where its pictures stand. */
export function readHtml(markup: string): ReadHtml {
  const { marked, pictures } = htmlToMarkedText(markup);
  return {
    text: tidyText(withoutMarks(marked)),
    pictures: pictures.length > 0 ? placePictures(pictures, marked) : [],
    shortened: marked.includes(OMISSION),
  };
}
