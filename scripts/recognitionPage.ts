import { buildSync } from 'esbuild';
import { createHash } from 'node:crypto';
import { readFileSync, readdirSync } from 'node:fs';
import { gunzipSync } from 'node:zlib';
import { HIDDEN_PAGE_FILE } from '../src/platform/hiddenPage';

export const RECOGNITION_ASSET = `assets/recognition/${HIDDEN_PAGE_FILE}`;

const PDFJS = 'node_modules/pdfjs-dist';
const TESSERACT = 'node_modules/tesseract.js-core';
const GERMAN = 'node_modules/@tesseract.js-data/deu';

/** The packages that the page holds. */
export const RECOGNITION_PACKAGES = [PDFJS, TESSERACT, GERMAN];

const bundled = (entry: string): string =>
  buildSync({
    entryPoints: [entry],
    bundle: true,
    minify: true,
    write: false,
    format: 'iife',
    external: ['fs', 'path', 'crypto'],
    logLevel: 'error',
  })
    .outputFiles.map(({ text }) => text)
    .join('');

const filesIn = (folder: string, names: RegExp): [string, Buffer][] =>
  readdirSync(folder)
    .filter((name) => names.test(name))
    .map((name) => [name, readFileSync(`${folder}/${name}`)]);

/** One HTML file with all code and data in it, and a policy that lets it load nothing else. */
export function recognitionPage(): string {
  const files: [string, Buffer][] = [
    ['pdf.worker.js', Buffer.from(bundled(`${PDFJS}/legacy/build/pdf.worker.min.mjs`))],
    ['text.worker.js', Buffer.from(bundled('recognition/text.worker.ts'))],
    ['tesseract.wasm', readFileSync(`${TESSERACT}/tesseract-core-simd-lstm.wasm`)],
    ['deu.traineddata', gunzipSync(readFileSync(`${GERMAN}/4.0.0_best_int/deu.traineddata.gz`))],
    ...filesIn(`${PDFJS}/wasm`, /^(jbig2|openjpeg)\.wasm$/),
    ...filesIn(`${PDFJS}/standard_fonts`, /\.pfb$/),
  ];
  const script = bundled('recognition/page.ts');
  const hash = createHash('sha256').update(script).digest('base64');
  const policy = `default-src 'none'; script-src 'sha256-${hash}' 'wasm-unsafe-eval'; worker-src blob:; form-action 'none'; base-uri 'none'`;
  return [
    '<!doctype html><meta charset="utf-8">',
    `<meta http-equiv="Content-Security-Policy" content="${policy}"><body>`,
    ...files.map(
      ([name, bytes]) =>
        `<script type="text/plain" id="${name}">${bytes.toString('base64')}</script>`,
    ),
    `<script>${script}</script>`,
  ].join('\n');
}
