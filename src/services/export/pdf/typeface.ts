import { create, registerFormat, registerShaper, type Font } from 'fontkit/core';
import { TTFFont } from 'fontkit/formats/TTFFont';
import { ArabicShaper } from 'fontkit/shapers/ArabicShaper';
import type { PDFDocument, PDFFont } from 'pdf-lib';
import type { Platform } from '../../../platform/types';

/** A character as it is drawn, or a few words that run from right to left. */
export interface Letter {
  text: string;
  font: PDFFont;
  /** In hexadecimal. */
  glyphs: string;
  /** At a size of one point. */
  width: number;
  /** No font has it, so it is drawn as a replacement sign. */
  replaced: boolean;
}

export type Typeface = (line: string) => Letter[];
export type Typefaces = Record<'regular' | 'bold', Typeface>;

interface Embedded {
  font: PDFFont;
  outlines: Font;
}

type PdfFontkit = Parameters<PDFDocument['registerFontkit']>[0];

const LETTER = /[\u0590-\u06ff][\u0590-\u06ff ]{0,40}[\u0590-\u06ff](?![\u0590-\u06ff])|[^]/gu;
const UNSEEN = /[\p{Cc}\p{Cf}\ufe00-\ufe0f]/gu;

registerFormat(TTFFont);
registerShaper(ArabicShaper);

/** pdf-lib asks for a subset as a stream, and fontkit gives bytes. */
function forPdfLib(outlines: Font): PdfFontkit {
  const subset = outlines.createSubset();
  const stream = {
    on(event: string, listener: (bytes?: Uint8Array) => void): unknown {
      if (event !== 'error') {
        listener(event === 'data' ? subset.encode() : undefined);
      }
      return stream;
    },
  };
  const createSubset = (): unknown => Object.assign(subset, { encodeStream: () => stream });
  return { create: () => Object.assign(outlines, { createSubset }) } as unknown as PdfFontkit;
}

function typeface(own: Embedded, spare: Embedded): Typeface {
  const known = new Map<string, Letter>();
  const learn = (text: string): Letter => {
    const fitting = [own, spare].find(({ outlines }) =>
      [...text].every((sign) => outlines.hasGlyphForCodePoint(sign.codePointAt(0) ?? 0)),
    );
    const { font } = fitting ?? spare;
    const drawn = fitting ? text : '\ufffd';
    const glyphs = font.encodeText(drawn).asString();
    const letter = {
      text,
      font,
      glyphs,
      width: font.widthOfTextAtSize(drawn, 1),
      replaced: !fitting,
    };
    known.set(text, letter);
    return letter;
  };
  return (line) => {
    const seen = line.replace(/\t/g, '    ').replace(UNSEEN, '').normalize('NFC');
    return (seen.match(LETTER) ?? []).map((text) => known.get(text) ?? learn(text));
  };
}

/** Fira Sans, and DejaVu Sans for the signs and scripts that it lacks. */
export async function embedTypefaces(pdf: PDFDocument, platform: Platform): Promise<Typefaces> {
  const embed = async (name: string): Promise<Embedded> => {
    const bytes = await platform.readFont(name);
    const outlines = create(bytes) as Font;
    pdf.registerFontkit(forPdfLib(outlines));
    return { outlines, font: await pdf.embedFont(bytes, { subset: true }) };
  };
  const spare = await embed('DejaVuSans');
  return {
    regular: typeface(await embed('FiraSans-Regular'), spare),
    bold: typeface(await embed('FiraSans-SemiBold'), spare),
  };
}

export const widthOf = (letters: readonly Letter[]): number =>
  letters.reduce((sum, { width }) => sum + width, 0);

/** Breaks at spaces, and inside a word only if it is longer than a line. */
export function wrap(letters: readonly Letter[], room: number): Letter[][] {
  const lines: Letter[][] = [];
  let [start, wordStart, used] = [0, 0, 0];
  letters.forEach(({ text, width }, at) => {
    if (text === ' ') {
      wordStart = at + 1;
    } else if (used + width > room && at > start) {
      const end = wordStart > start ? wordStart : at;
      lines.push(letters.slice(start, end));
      start = end;
      used = widthOf(letters.slice(start, at));
    }
    used += width;
  });
  return [...lines, letters.slice(start)];
}
