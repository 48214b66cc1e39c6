import load from 'tesseract.js-core/tesseract-core-simd-lstm.js';
import type { Grey } from './pixels';
import type { Word } from './words';

export interface Parts {
  wasm: Uint8Array;
  german: Uint8Array;
}

/** Gives the words of each line. */
export type Tesseract = (picture: Grey) => Word[][];

const NEURAL_ENGINE = 1;
const WORD_LEVEL = '5';
const SETTINGS = {
  // One block of text, which keeps a table's row on one line.
  tessedit_pageseg_mode: '6',
  tessedit_do_invert: '0',
  user_defined_dpi: '200',
};

function asPgm({ data, width, height }: Grey): Uint8Array {
  const head = new TextEncoder().encode(`P5\n${width} ${height}\n255\n`);
  const file = new Uint8Array(head.length + data.length);
  file.set(head);
  file.set(data, head.length);
  return file;
}

function linesOf(table: string): Word[][] {
  const lines = new Map<string, Word[]>();
  for (const row of table.split('\n')) {
    const [level, , block, paragraph, line, , left, top, width, height, sure, text] =
      row.split('\t');
    if (level === WORD_LEVEL && text?.trim()) {
      const key = `${block}/${paragraph}/${line}`;
      const place = {
        left: Number(left),
        right: Number(left) + Number(width),
        top: Number(top),
        height: Number(height),
      };
      lines.set(key, [...(lines.get(key) ?? []), { text, confidence: Number(sure), ...place }]);
    }
  }
  return [...lines.values()];
}

export async function startTesseract({ wasm, german }: Parts): Promise<Tesseract> {
  const { FS, TessBaseAPI } = await load({ wasmBinary: wasm, printErr: () => undefined });
  FS.writeFile('/deu.traineddata', german);
  const api = new TessBaseAPI();
  if (api.Init('/', 'deu', NEURAL_ENGINE) !== 0) {
    throw new Error('Tesseract did not start.');
  }
  Object.entries(SETTINGS).forEach(([name, value]) => api.SetVariable(name, value));
  return (picture) => {
    FS.writeFile('/input', asPgm(picture));
    if (api.SetImageFile(1, 0) !== 0) {
      throw new Error('Tesseract did not take the picture.');
    }
    api.Recognize(null);
    return linesOf(api.GetTSVText(0));
  };
}
