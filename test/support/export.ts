import { execFileSync } from 'node:child_process';
import { mkdtempSync, readFileSync, readdirSync, rmSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join, relative } from 'node:path';

export const output = (program, ...words) =>
  execFileSync(program, words, {
    encoding: 'utf8',
    maxBuffer: 2 ** 26,
    env: { ...process.env, LC_ALL: 'C.UTF-8' },
  });

/** The files that unzip puts on a disk, by path. */
export function unpacked(zip): Map<string, Buffer> {
  const folder = mkdtempSync(join(tmpdir(), 'beiratsakte-export-'));
  try {
    output('unzip', '-q', zip, '-d', folder);
    return new Map(
      readdirSync(folder, { recursive: true, withFileTypes: true })
        .filter((entry) => entry.isFile())
        .map(({ parentPath, name }) => join(parentPath, name))
        .map((path) => [relative(folder, path), readFileSync(path)]),
    );
  } finally {
    rmSync(folder, { recursive: true });
  }
}

export const pdfText = (pdf) => output('pdftotext', '-layout', pdf, '-').replace(/\s+/g, ' ');
