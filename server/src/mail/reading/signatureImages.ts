import type { Picture } from '@beiratsakte/protocol/src/html';
import { imageMeta } from 'image-meta';
import type { PlacedPicture } from './picturePlaces';

interface Size {
  width: number;
  height: number;
}

interface OwnSize extends Size {
  /** How many of a camera's traits it has: the proportions, and the number of pixels. */
  photoTraits: number;
}

const ICON = { width: 48, height: 48, area: Infinity };
const LOGO = { width: 400, height: 200, area: 40_000 };
const BANNER = { width: 900, height: 320, area: Infinity };
const PHOTO_PIXELS = 1_000_000;
/** Nobody shows a photo smaller than this, unless it is the writer's portrait. */
const PHOTO_SIDE = 180;
const CAMERA_ASPECTS = [4 / 3, 3 / 2, 16 / 9];
const LOGO_NAME =
  /(logo|banner|signature?|icon)s?(?!\p{L})|(?<!\p{L})(facebook|instagram|linkedin|xing)/iu;
// Office describes any pasted picture by itself, and sees a logo in most.
const DESCRIBED_BY_PROGRAM = /^ein bild, das |^a picture containing|generiert|generated/i;

const fits = ({ width, height }: Size, frame: typeof LOGO): boolean =>
  width <= frame.width && height <= frame.height && width * height <= frame.area;

function shownSize({ width, height }: Picture, own: Size): Size {
  const scale = (width && width / own.width) ?? (height && height / own.height) ?? 1;
  return { width: width ?? own.width * scale, height: height ?? own.height * scale };
}

function ownSize(head: Buffer): OwnSize {
  try {
    const { width, height, type } = imageMeta(head);
    const aspect = Math.max(width, height) / Math.min(width, height);
    const traits = [
      width * height > PHOTO_PIXELS,
      CAMERA_ASPECTS.some((it) => Math.abs(it - aspect) < 0.01),
    ];
    const isDrawing = /png|gif/.test(type ?? '') || aspect >= 1.9;
    return { width, height, photoTraits: isDrawing ? 0 : traits.filter(Boolean).length };
  } catch {
    // A camera's own data can push the size past the head.
    return { width: Infinity, height: Infinity, photoTraits: 2 };
  }
}

/**
 * Judges by where a picture stands, how large it is shown and whether it recurs. "Remove all" deletes
 * signature images, so in doubt a picture is content. Only a phone can tell what recurs in other mails.
 */
export function judgePicture(
  file: { name: string; head: Buffer },
  shown: PlacedPicture[],
): 'content' | 'signature' | 'signatureIfRecurring' {
  const own = ownSize(file.head);
  const isOrnament = (picture: PlacedPicture, recurs: boolean): boolean => {
    const { place, alt = '', contentId, linked } = picture;
    const size = shownSize(picture, own);
    const label = DESCRIBED_BY_PROGRAM.test(alt) ? '' : alt;
    const named = place !== 'text' && LOGO_NAME.test(`${label} ${file.name} ${contentId}`);
    const traits = own.photoTraits + Number(Math.max(size.width, size.height) > PHOTO_SIDE);
    if (named || traits >= 2) {
      return named && traits < 3 && fits(size, BANNER);
    }
    if (place === 'signature' || place === 'letterhead') {
      return fits(size, linked || recurs || place === 'letterhead' ? BANNER : LOGO);
    }
    return fits(size, ICON);
  };
  if (shown.length > 0 && shown.every((it) => isOrnament(it, shown.length > 1))) {
    return 'signature';
  }
  // A picture in a quoted mail recurs with each reply, whatever it shows.
  return shown.length > 0 && shown.every((it) => !it.inEarlierMail && isOrnament(it, true))
    ? 'signatureIfRecurring'
    : 'content';
}
