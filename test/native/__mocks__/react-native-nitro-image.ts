// Draws real pixels. As in the library, only iOS follows a picture's EXIF orientation.
import { mkdirSync } from 'node:fs';
import { dirname } from 'node:path';
import { Platform } from 'react-native';
import sharp from 'sharp';

async function imageOf(drawing, bitmap = { recycled: false }) {
  const { data, info } = await drawing.raw().toBuffer({ resolveWithObject: true });
  const pixels = () => {
    if (bitmap.recycled) {
      throw new Error('Cannot use a recycled bitmap.');
    }
    return sharp(data, { raw: info });
  };
  return {
    width: info.width,
    height: info.height,
    resizeAsync(width, height) {
      const shared = Platform.OS === 'android' && width === info.width && height === info.height;
      return imageOf(pixels().resize(width, height, { fit: 'fill' }), shared ? bitmap : undefined);
    },
    rotateAsync: (degrees) => imageOf(pixels().rotate(degrees)),
    mirrorHorizontallyAsync: () => imageOf(pixels().flop()),
    async saveToFileAsync(path, format, quality) {
      mkdirSync(dirname(path), { recursive: true });
      await pixels().toFormat(format, { quality }).toFile(path);
    },
    dispose: () => (bitmap.recycled = true),
  };
}

export const Images = {
  loadFromFileAsync: (path) => imageOf(sharp(path, { autoOrient: Platform.OS === 'ios' })),
};
