import { existsSync } from 'node:fs';
import { join } from 'node:path';

export const READER_MODEL = 'cross-encoder/mmarco-mMiniLMv2-L12-H384-v1';

export const MODEL_FILES = {
  tokenizer: {
    name: 'tokenizer.json',
    bytes: 17_082_660,
    sha256: '62c24cdc13d4c9952d63718d6c9fa4c287974249e16b7ade6d5a85e7bbb75626',
  },
  weights: {
    name: 'model.safetensors',
    bytes: 470_592_698,
    sha256: '5daeca2481a76b5976a2bdc32f0a78532b6716da4f8cd3ff59460ef8d2f359b4',
  },
};

export const readerFolder = ({
  READER_DIR,
  DATA_DIR,
}: {
  READER_DIR?: string;
  DATA_DIR: string;
}): string => READER_DIR ?? join(DATA_DIR, 'reader');

export const isInstalled = (folder: string): boolean =>
  Object.values(MODEL_FILES).every(({ name }) => existsSync(join(folder, name)));
