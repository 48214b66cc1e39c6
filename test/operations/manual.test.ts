import { spawnSync } from 'node:child_process';
import { once } from 'node:events';
import { mkdirSync, readFileSync, readdirSync, utimesSync, writeFileSync } from 'node:fs';
import { get } from 'node:http';
import { Socket, connect } from 'node:net';
import { join } from 'node:path';
import { expect, onTestFinished, vi } from 'vitest';
import { SETTING_NAMES } from '../../server/src/settings';
import { DAY, MINUTE } from '../../server/src/time';
import { scratchFolder } from '../support/operations';
import { test } from '../support/world';

const manual = readFileSync(new URL('../../docs/operations.md', import.meta.url), 'utf8');

test('the manual lists every setting', () => {
  expect(SETTING_NAMES.filter((name) => !manual.includes(`| \`${name}\``))).toEqual([]);
});

test.for([
  ['prunes after a whole backup', 'mkdir "$folder"', 0, false],
  ['prunes after one that lacks a lost file', 'mkdir "$folder"; exit 1', 1, false],
  ['prunes nothing if no backup was written', 'exit 1', 1, true],
])('the cron script %s', ([, backup, exitCode, keepsOld]) => {
  const [bin, backups] = [scratchFolder(), scratchFolder()];
  const standIn = (name, body) =>
    writeFileSync(join(bin, name), `#!/bin/sh\n${body}\n`, { mode: 0o700 });
  standIn('install', '');
  standIn('systemd-run', `for folder; do :; done; ${backup}`);
  for (const [name, days] of Object.entries({ old: 9, recent: 2 })) {
    mkdirSync(join(backups, name));
    utimesSync(join(backups, name), 0, new Date(Date.now() - days * DAY));
  }
  const script = manual
    .match(/#!\/bin\/sh[^`]+/)[0]
    .replaceAll('/var/backups/beiratsakte', backups);
  expect(script).toContain(`backups=${backups}\n`);

  const { status } = spawnSync('sh', ['-ec', script], {
    env: { PATH: `${bin}:${process.env.PATH}` },
  });
  const left = readdirSync(backups);
  expect([status, left.includes('old'), left.includes('recent')]).toEqual([
    exitCode,
    keepsOld,
    true,
  ]);
});

test("an idle connection outlasts Caddy's two minutes and RFC 5321's five", async ({ world }) => {
  const [response] = await once(get(`${world.server.url}/health`), 'response');
  const seconds = response.resume().headers['keep-alive'].match(/timeout=(\d+)/)[1];
  expect(seconds * 1000).toBeGreaterThan(2 * MINUTE);

  const { inboundPort } = world.server.running;
  const spy = vi.spyOn(Socket.prototype, 'setTimeout');
  onTestFinished(() => spy.mockRestore());
  const sender = connect(inboundPort, '127.0.0.1');
  await once(sender, 'data');
  const { timeout } = spy.mock.contexts.find(({ localPort }) => localPort === inboundPort);
  sender.destroy();
  expect(timeout).toBeGreaterThanOrEqual(5 * MINUTE);
});
