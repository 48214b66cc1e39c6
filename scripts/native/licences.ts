import { existsSync, readdirSync } from 'node:fs';
import { RECOGNITION_PACKAGES } from '../recognitionPage';
import { read } from './tools';

export const LICENCES_FILE = 'assets/licences/shipped.json';

interface Work {
  name: string;
  licence: string;
  text: string;
}

const ARTWORK = [
  ['DejaVu', 'Bitstream-Vera', 'DejaVu.txt'],
  ['Fira Sans', 'OFL-1.1', 'FiraSans.txt'],
  ['OpenMoji', 'CC-BY-SA-4.0', 'OpenMoji.txt'],
] as const;

function libraryAt(folder: string): Work {
  const {
    name,
    license,
    homepage = '',
  } = JSON.parse(read(`${folder}/package.json`)) as Record<string, string>;
  if (!name || !license) {
    throw new Error(`${folder} states no licence.`);
  }
  // unpdf and pdf.js keep the licences of what is inside them in further places.
  const texts = ['', '/dist/licenses', '/wasm', '/standard_fonts']
    .map((place) => folder + place)
    .filter(existsSync)
    .flatMap((place) => readdirSync(place, { withFileTypes: true }))
    .filter((entry) => entry.isFile() && /^(licen[sc]e|notice)/i.test(entry.name))
    .map((entry) => `${entry.parentPath}/${entry.name}`)
    .sort()
    .map(read);
  return {
    name,
    licence: license,
    text: texts.join('\n\n') || `${license} License\n\n${homepage}`,
  };
}

/** Licence files are wrapped for a terminal; a phone wraps each paragraph itself. */
const paragraphsOf = (text: string): string[] =>
  text
    .replace(/^\s*[-=*]{4,}\s*$|^#+ /gm, '')
    .split(/\n\s*\n|\n(?=Permission is)/)
    .map((paragraph) => paragraph.replace(/\s+/g, ' ').trim())
    .filter(Boolean);

const lines = (items: unknown[]): string => items.map((item) => JSON.stringify(item)).join(',\n');

/** The licences of what is bundled. Most share their paragraphs, so each is stored once. */
export function describeLicences(bundledFiles: string[]): string {
  const folders = bundledFiles.flatMap(
    (file) => /^.*node_modules\/(@[^/]+\/)?[^/]+/.exec(file)?.[0] ?? [],
  );
  const libraries = [...new Set([...folders, ...RECOGNITION_PACKAGES])].sort().map(libraryAt);
  const byName = new Map(libraries.map((library) => [library.name, library]));
  const all: Work[] = [
    ...ARTWORK.map(([name, licence, file]) => ({
      name,
      licence,
      text: read(`assets/licences/${file}`),
    })),
    ...[...byName.values()].sort((a, b) => (a.name < b.name ? -1 : 1)),
  ];
  const paragraphs = [...new Set(all.flatMap(({ text }) => paragraphsOf(text)))];
  const works = all.map((work) => ({
    ...work,
    text: paragraphsOf(work.text).map((paragraph) => paragraphs.indexOf(paragraph)),
  }));
  return `{"works":[\n${lines(works)}\n],"paragraphs":[\n${lines(paragraphs)}\n]}\n`;
}
