import { spawnSync } from 'node:child_process';
import { hasReaders } from '../dev/export/readers';
import { aptInstall, isDebianRoot } from './debian';

if (!hasReaders() && isDebianRoot()) {
  spawnSync(aptInstall('poppler-utils unzip'), { shell: true, stdio: 'inherit' });
}
if (!hasReaders()) {
  console.warn('Without Poppler and unzip, the tests that read exports are skipped.');
}
