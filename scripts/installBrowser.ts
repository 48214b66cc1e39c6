import { chromium } from '@playwright/test';
import { execSync } from 'node:child_process';
import { existsSync } from 'node:fs';
import { findChromium } from '../dev/chromium';
import { aptInstall, isDebianRoot } from './debian';

if (!findChromium() && !existsSync(chromium.executablePath())) {
  const command = isDebianRoot() ? aptInstall('chromium') : 'npx playwright install chromium';
  execSync(command, { stdio: 'inherit' });
}
