import { introductionsIn, isClosing, unmarked } from '@beiratsakte/protocol';
import { imageMeta } from 'image-meta';
import {
  PICTURE_MARKS,
  pictureIndex,
  withoutMarks,
  type Picture,
} from '@beiratsakte/protocol/src/html';

export interface PlacedPicture extends Picture {
  /** `announced` follows words such as "Hier das Foto:". */
  place: 'announced' | 'text' | 'signature';
}

interface Size {
  width: number;
  height: number;
}

const ICON = { width: 48, height: 48 };
const LOGO = { width: 400, height: 200 };
const BANNER = { width: 900, height: 320 };
const PHOTO_PIXELS = 1_000_000;
const CAMERA_ASPECTS = [4 / 3, 3 / 2, 16 / 9];
const CONTACT =
  /\b(tel(efon)?|fon|fax|mobil|phone)\b[.: ]+[+(\d]|^www\.|\b(HRB|USt-?Id|Geschäftsführ)/i;
const POSTSCRIPT = /^(p\.? ?s\b|nachtrag)/i;
const ANNOUNCES =
  /:$|\b(anbei|siehe|fotos?|bild(er)?|screenshot|ausschnitt|auszug|tabelle|skizze)\b/i;
const LOGO_NAME = /logo|banner|signatur|icon\b|siegel|facebook|instagram|linkedin|xing/i;

/** Each earlier mail in the text has a signature of its own. */
export function placePictures(pictures: Picture[], markedText: string): PlacedPicture[] {
  const marked = markedText.split('\n');
  const lines = marked.map((line) => unmarked(withoutMarks(line)));
  const mailStarts = new Set(introductionsIn(lines).map(({ end }) => end));
  // Only a mail's last closing counts: regards can also be passed on in the text.
  const closings = new Map<number, number>();
  let mailStart = 0;
  lines.forEach((line, at) => {
    mailStart = mailStarts.has(at) ? at : mailStart;
    if (isClosing(line) && !(line === '--' && closings.has(mailStart))) {
      closings.set(mailStart, at);
    }
  });
  const lastClosings = new Set(closings.values());
  let closed = false;
  let lastWords = '';
  return lines.flatMap((line, at) => {
    if (mailStarts.has(at)) {
      [closed, lastWords] = [false, ''];
    }
    closed = (closed || lastClosings.has(at)) && !POSTSCRIPT.test(line);
    lastWords = line || lastWords;
    return (marked[at]?.match(PICTURE_MARKS) ?? []).flatMap((mark): PlacedPicture[] => {
      const picture = pictures[pictureIndex(mark)];
      const besideContact = lastWords.length < 80 && CONTACT.test(lastWords);
      const place = closed || picture?.inSignature || besideContact ? 'signature' : 'text';
      return picture
        ? [{ ...picture, place: ANNOUNCES.test(lastWords) ? 'announced' : place }]
        : [];
    });
  });
}

const fits = (size: Size, frame: Size): boolean =>
  size.width <= frame.width && size.height <= frame.height;

function shownSize({ width, height }: Picture, own: Size): Size {
  const scale = (width && width / own.width) ?? (height && height / own.height) ?? 1;
  return { width: width ?? own.width * scale, height: height ?? own.height * scale };
}

function ownSize(head: Buffer): Size & { isPhoto: boolean } {
  try {
    const { width, height, type } = imageMeta(head);
    const aspect = Math.max(width, height) / Math.min(width, height);
    const asFromCamera =
      width * height > PHOTO_PIXELS || CAMERA_ASPECTS.some((it) => Math.abs(it - aspect) < 0.01);
    return { width, height, isPhoto: !/png|gif/.test(type ?? '') && aspect < 1.9 && asFromCamera };
  } catch {
    // A camera's own data can push the size past the head.
    return { width: Infinity, height: Infinity, isPhoto: true };
  }
}

/**
 * Judges by where a picture stands, how large it is shown and whether it recurs. "Remove all" deletes
 * signature images, so in doubt a picture is content.
 */
export function isSignatureImage(
  file: { name: string; head: Buffer },
  shown: PlacedPicture[],
): boolean {
  const own = ownSize(file.head);
  const isOrnament = (picture: PlacedPicture): boolean => {
    const size = shownSize(picture, own);
    const named = LOGO_NAME.test(`${picture.alt} ${file.name} ${picture.contentId}`);
    if (own.isPhoto && !named) {
      return false;
    }
    if (picture.place === 'signature') {
      const designed = named || picture.linked || shown.length > 1;
      return fits(size, designed ? BANNER : LOGO);
    }
    return fits(size, named && picture.place === 'text' ? BANNER : ICON);
  };
  return shown.length > 0 && shown.every(isOrnament);
}
