import { androidChecks } from './androidChecks';
import { bundleChecks } from './bundleChecks';
import { fileChecks } from './fileChecks';
import { iosChecks } from './iosChecks';
import { linkingChecks } from './linkingChecks';
import { recognitionChecks } from './recognitionChecks';

const checks = {
  // First, since it builds a file that the projects name.
  ...recognitionChecks,
  ...fileChecks,
  ...androidChecks,
  ...iosChecks,
  ...linkingChecks,
  ...bundleChecks,
};
const [titlePart = ''] = process.argv.slice(2);

const chosen = Object.entries(checks).filter(([title]) => title.includes(titlePart));
if (chosen.length === 0) {
  console.error(`No check has "${titlePart}" in its title.`);
  process.exitCode = 1;
}

async function main(): Promise<void> {
  for (const [title, check] of chosen) {
    try {
      await check();
      console.log(`✓ ${title}`);
    } catch (error) {
      console.error(`✗ ${title}\n${(error as Error).stack}`);
      process.exitCode = 1;
    }
  }
}

main();
