import { spawnSync } from 'node:child_process';

/** Poppler and unzip read the exports in tests, independently of the libraries that write them. */
export const hasReaders = (): boolean =>
  ['pdftotext', 'unzip'].every((program) => !spawnSync(program, ['-v']).error);
