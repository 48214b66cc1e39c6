import { test as base, expect } from '@playwright/test';
import { spawn } from 'node:child_process';
import { once } from 'node:events';
import { until } from '../../dev/until';
import { Person } from './person';

/** Tests of what `npm start` runs. They use only what it prints, as a new user would. */
export const test = base.extend({
  async start({ browser }, provide, testInfo) {
    let child;
    const context = await browser.newContext({ locale: 'de' });
    const crashes = [];
    context.on('weberror', (crash) => crashes.push(crash.error().stack));

    const visit = async (url) => {
      const page = await context.newPage();
      await page.goto(url);
      return new Person(page, 'de');
    };

    await provide(async (...options) => {
      const env = {
        PATH: process.env.PATH,
        // A folder without the reader, so that none is fetched.
        READER_DIR: 'test/support',
        DATA_DIR: testInfo.outputPath('data'),
        PREVIEW_DIR: testInfo.outputPath('preview'),
      };
      child = spawn(process.execPath, ['--import', 'tsx', 'dev/start.ts', ...options], {
        env,
        stdio: ['ignore', 'pipe', 'inherit'],
      });
      let output = '';
      child.stdout.on('data', (chunk) => (output += chunk));
      const printed = (label) =>
        until(label, () => output.match(new RegExp(`${label} +(\\S+)\\n`))?.[1], 180_000);
      return { printed, open: async (label) => visit(await printed(label)) };
    });

    await context.close();
    if (child.kill()) {
      await once(child, 'exit');
    }
    expect([child.exitCode, crashes]).toEqual([0, []]);
  },
});
