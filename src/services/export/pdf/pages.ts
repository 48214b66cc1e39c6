import {
  PDFHexString,
  PDFName,
  PDFOperator,
  PDFOperatorNames,
  PageSizes,
  beginText,
  endMarkedContent,
  endText,
  moveText,
  rgb,
  setFillingColor,
  setFontAndSize,
  showText,
  type Color,
  type PDFDocument,
  type PDFImage,
  type PDFPage,
} from 'pdf-lib';
import { widthOf, wrap, type Letter, type Typefaces } from './typeface';

interface Style {
  face: keyof Typefaces;
  size: number;
  color: Color;
}

export interface Photo {
  image: PDFImage;
  caption: string;
}

const INK = rgb(0.12, 0.13, 0.15);
const BLUE = rgb(0.16, 0.36, 0.62);
const STYLES = {
  title: { face: 'bold', size: 20, color: INK },
  heading: { face: 'bold', size: 13, color: BLUE },
  label: { face: 'bold', size: 9, color: BLUE },
  strong: { face: 'bold', size: 10.5, color: INK },
  body: { face: 'regular', size: 10.5, color: INK },
  quiet: { face: 'regular', size: 9, color: rgb(0.33, 0.36, 0.4) },
} satisfies Record<string, Style>;
type StyleName = keyof typeof STYLES;

const [WIDTH, HEIGHT] = PageSizes.A4;
// The left margin leaves room for a hole punch.
const AREA = { left: 70, right: WIDTH - 52, top: HEIGHT - 56, bottom: 68 };
const FOOTER = 38;
const LEADING = 1.4;
const PHOTO = { height: 190, gap: 8 };
export const PHOTOS_IN_A_ROW = 2;

/** Neighbours in one font are drawn together. */
function runsOf(letters: readonly Letter[]): Letter[] {
  const runs: Letter[] = [];
  for (const letter of letters) {
    const last = runs[runs.length - 1];
    if (last?.font === letter.font && last.replaced === letter.replaced) {
      last.text += letter.text;
      last.glyphs += letter.glyphs;
    } else {
      runs.push({ ...letter });
    }
  }
  return runs;
}

/** Searching and copying find the real characters behind replacement signs. */
const standingFor = (text: string, drawing: PDFOperator): PDFOperator[] => [
  PDFOperator.of(PDFOperatorNames.BeginMarkedContentSequence, [
    PDFName.of('Span'),
    `<< /ActualText ${PDFHexString.fromText(text)} >>`,
  ]),
  drawing,
  endMarkedContent(),
];

/** Fills A4 pages from top to bottom. */
export class Pages {
  private page: PDFPage;
  private y = AREA.top;

  constructor(
    private readonly pdf: PDFDocument,
    private readonly faces: Typefaces,
    private readonly pace: () => Promise<void>,
  ) {
    this.page = pdf.addPage(PageSizes.A4);
  }

  /** Begins a new page unless this much fits on the present one. */
  need(height: number): void {
    if (this.y - height < AREA.bottom) {
      this.page = this.pdf.addPage(PageSizes.A4);
      this.y = AREA.top;
    }
  }

  skip(height: number): void {
    this.y -= height;
  }

  rule(): void {
    const [start, end] = [
      { x: AREA.left, y: this.y },
      { x: AREA.right, y: this.y },
    ];
    this.page.drawLine({ start, end, thickness: 0.5, color: rgb(0.75, 0.76, 0.78) });
  }

  /** `beside` stands in the indent, next to the first line. */
  async text(text: string, name: StyleName, indent = 0, beside = ''): Promise<void> {
    const style = STYLES[name];
    const face = this.faces[style.face];
    const room = (AREA.right - AREA.left - indent) / style.size;
    const marginal = face(beside);
    for (const paragraph of text.split(/\r\n|[\n\r\v\f\u0085\u2028\u2029]/)) {
      for (const line of wrap(face(paragraph), room)) {
        const height = style.size * (line.length > 0 ? LEADING : LEADING / 2);
        this.need(height);
        this.skip(height);
        this.draw(marginal.splice(0), style, AREA.left);
        this.draw(line, style, AREA.left + indent);
      }
      await this.pace();
    }
  }

  photoRow(photos: readonly Photo[], indent: number): void {
    const pitch = (AREA.right - AREA.left - indent + PHOTO.gap) / PHOTOS_IN_A_ROW;
    const sizeOf = ({ image }: Photo): Record<'width' | 'height', number> =>
      image.scaleToFit(
        pitch * (PHOTOS_IN_A_ROW / photos.length) - PHOTO.gap,
        Math.min(PHOTO.height, image.height),
      );
    const captionHeight = STYLES.quiet.size * LEADING;
    const height =
      PHOTO.gap + Math.max(...photos.map((photo) => sizeOf(photo).height)) + captionHeight;
    this.need(height);
    this.skip(height);
    photos.forEach((photo, at) => {
      const x = AREA.left + indent + at * pitch;
      this.page.drawImage(photo.image, { x, y: this.y + captionHeight, ...sizeOf(photo) });
      this.draw(this.faces.regular(photo.caption), STYLES.quiet, x);
    });
  }

  /** Ends the work: puts the beginning of `title` and a number below each page. */
  footers(title: string, numberOf: (page: number, pages: number) => string): void {
    const { quiet } = STYLES;
    const { regular } = this.faces;
    const [first = [], more] = wrap(regular(title), (0.75 * (AREA.right - AREA.left)) / quiet.size);
    this.y = FOOTER;
    this.pdf.getPages().forEach((page, at, all) => {
      const number = regular(numberOf(at + 1, all.length));
      this.page = page;
      this.draw(more ? [...first, ...regular('…')] : first, quiet, AREA.left);
      this.draw(number, quiet, AREA.right - widthOf(number) * quiet.size);
    });
  }

  private draw(letters: readonly Letter[], { size, color }: Style, x: number): void {
    const runs = runsOf(letters).flatMap(({ font, glyphs, replaced, text }) => {
      this.page.node.setFontDictionary(PDFName.of(font.name), font.ref);
      const drawing = showText(PDFHexString.of(glyphs));
      return [
        setFontAndSize(font.name, size),
        ...(replaced ? standingFor(text, drawing) : [drawing]),
      ];
    });
    if (runs.length > 0) {
      this.page.pushOperators(
        beginText(),
        setFillingColor(color),
        moveText(x, this.y),
        ...runs,
        endText(),
      );
    }
  }
}
