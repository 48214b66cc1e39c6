import { mkdirSync, writeFileSync } from 'node:fs';
import { dirname } from 'node:path';
import { RECOGNITION_ASSET, recognitionPage } from './recognitionPage';

mkdirSync(dirname(RECOGNITION_ASSET), { recursive: true });
writeFileSync(RECOGNITION_ASSET, recognitionPage());
