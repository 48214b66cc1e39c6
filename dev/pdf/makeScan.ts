import { PDFDocument, PageSizes } from 'pdf-lib';
import sharp from 'sharp';

/** A4 at 200 dpi. */
const SHEET = { width: 1654, height: 2339, margin: 180 };

export interface Flaws {
  /** Clockwise, in degrees. */
  turn?: number;
  ink?: string;
  paper?: string;
}

/** A JPEG of a printed page. A tab in the text begins a further column. */
export async function makePagePicture(
  text: string,
  { turn = 0.8, ink = '#222222', paper = '#f1eee6' }: Flaws = {},
): Promise<Buffer> {
  const { width, height, margin } = SHEET;
  const columns = text.replace(/&/g, '&amp;').replace(/</g, '&lt;').split('\t');
  const step = Math.floor((width - 2 * margin) / columns.length);
  const blocks = columns.map((column, at) => ({
    left: margin + at * step,
    top: margin,
    input: {
      text: {
        text: `<span foreground="${ink}">${column}</span>`,
        font: 'DejaVu Sans 10',
        fontfile: 'assets/fonts/DejaVuSans.ttf',
        width: step - 60,
        dpi: 200,
        spacing: 10,
        rgba: true,
      },
    },
  }));
  const sheet = sharp({ create: { width, height, channels: 3, background: paper } });
  const printed = await sheet.composite(blocks).png({ compressionLevel: 1 }).toBuffer();
  return sharp(printed)
    .rotate(turn, { background: paper })
    .blur(0.6)
    .jpeg({ quality: 60 })
    .toBuffer();
}

/** A PDF of pictures without a text layer, behind the pages of `cover` if there is one. */
export async function makeScan(pictures: Uint8Array[], cover?: Uint8Array): Promise<Uint8Array> {
  const pdf = await (cover ? PDFDocument.load(cover) : PDFDocument.create());
  for (const jpeg of pictures) {
    const picture = await pdf.embedJpg(new Uint8Array(jpeg));
    const size = picture.scaleToFit(PageSizes.A4[1], PageSizes.A4[1]);
    pdf.addPage([size.width, size.height]).drawImage(picture, size);
  }
  return pdf.save();
}
