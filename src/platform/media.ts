import { Mutex } from 'async-mutex';
import { imageMeta } from 'image-meta';
import { Platform } from 'react-native';
import { createThumbnail } from 'react-native-create-thumbnail';
import { Images, type Image } from 'react-native-nitro-image';
import { files } from './files';
import { adopt, locate, newScratchPath, removeIfPresent, uriOf } from './folders';
import type { Media } from './types';

const FRAME_QUALITY = 80;

/** By EXIF orientation: a picture is upright after this clockwise turn, and then a mirroring. */
const DEGREES: Record<number, number> = { 3: 180, 4: 180, 5: 90, 6: 90, 7: 270, 8: 270 };
const MIRRORED = [2, 4, 5, 7];

// A decoded photo takes four bytes a pixel.
const oneAtATime = new Mutex();

async function redraw(path: string, maxSide: number, quality: number): Promise<string> {
  // iOS turns a picture as it draws it, and Android does not.
  const { orientation = 1 } = Platform.OS === 'android' ? imageMeta(await files.read(path)) : {};
  let image = await Images.loadFromFileAsync(locate(path));
  // Freed only at the end: on Android a step that changes nothing shares its pixels with the last.
  const steps = [image];
  const replaceBy = (next: Image): void => {
    steps.push(next);
    image = next;
  };
  try {
    const scale = Math.min(1, maxSide / Math.max(image.width, image.height));
    const scaled = (side: number): number => Math.max(1, Math.round(side * scale));
    const [width, height] = [scaled(image.width), scaled(image.height)];
    // Android skips pixels when it shrinks to less than half at once.
    while (image.width > 2 * width) {
      replaceBy(await image.resizeAsync(Math.ceil(image.width / 2), Math.ceil(image.height / 2)));
    }
    replaceBy(await image.resizeAsync(width, height));
    if (DEGREES[orientation]) {
      replaceBy(await image.rotateAsync(DEGREES[orientation]));
    }
    if (MIRRORED.includes(orientation)) {
      replaceBy(await image.mirrorHorizontallyAsync());
    }
    const result = newScratchPath('.jpg');
    await image.saveToFileAsync(locate(result), 'jpg', quality);
    return result;
  } finally {
    steps.forEach((step) => step.dispose());
  }
}

const resizeImage: Media['resizeImage'] = (...wanted) =>
  oneAtATime.runExclusive(() => redraw(...wanted));

async function videoFrame(path: string, maxSide: number): Promise<string> {
  // On iOS the library takes only a bare path, and ignores the size for a local file.
  const url = Platform.OS === 'ios' ? locate(path) : uriOf(locate(path));
  const thumbnail = await createThumbnail({ url, maxWidth: maxSide, maxHeight: maxSide });
  const frame = await adopt(thumbnail.path);
  try {
    return await resizeImage(frame, maxSide, FRAME_QUALITY);
  } finally {
    await removeIfPresent(locate(frame));
  }
}

export const media: Media = { resizeImage, videoFrame };
