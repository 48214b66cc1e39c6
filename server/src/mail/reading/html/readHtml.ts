import { placePictures, type PlacedPicture } from '../pictures';
import { tidyText } from '../text';
import { labelStruck } from './inline';
import { layOut } from './layout';
import { OMISSION, withoutMarks } from './marks';
import { simplify } from './simplify';

interface ReadHtml {
  text: string;
  pictures: PlacedPicture[];
  shortened: boolean;
}

/** The text that a mail program shows for this HTML, and where its pictures stand. */
export function readHtml(markup: string): ReadHtml {
  const { html, pictures } = simplify(markup);
  const marked = labelStruck(layOut(html).replaceAll('\u00a0', ' '));
  return {
    text: tidyText(withoutMarks(marked)),
    pictures: pictures.length > 0 ? placePictures(pictures, marked) : [],
    shortened: marked.includes(OMISSION),
  };
}
