import { expect, test, vi } from 'vitest';

async function launch(disk) {
  vi.resetModules();
  const log = await import('../failureLog');
  log.keepFailureLogIn({
    read: async (path) => disk.get(path) ?? Promise.reject(new Error('absent')),
    write: async (path, bytes) => void disk.set(path, bytes),
  });
  return { ...log, ...(await import('../problem')) };
}

test('the log outlasts a restart, and holds neither content nor what is expected', async () => {
  const disk = new Map();
  const { logFailure, readFailureLog, Problem } = await launch(disk);
  [
    new TypeError('Frau Roth\n    at Termin 14:30'),
    'Frau Roth',
    { name: 'Frau Roth' },
    new Problem('device_storage', { name: 'Frau Roth' }),
    new Problem('offline'),
    new Problem('cancelled'),
  ].forEach(logFailure('save'));
  await readFailureLog();

  const lines = await (await launch(disk)).readFailureLog();
  expect(lines.map((line) => line.split(' ')[2])).toEqual([
    'TypeError',
    'string',
    'object',
    'device_storage',
  ]);
  expect(lines[0]).toMatch(/^\S+Z save: TypeError( \d+:\d+)+$/);
  expect(lines.join()).not.toMatch(/Roth|TypeError 14:30/);
});

test('the log is bounded, and a recurring failure takes one line', async () => {
  const { logFailure, readFailureLog } = await launch(new Map());
  for (let count = 0; count < 500; count++) {
    logFailure(`place${count}`)(null);
    logFailure('again')(null);
  }
  const lines = await readFailureLog();
  expect(lines).toHaveLength(200);
  expect(lines.filter((line) => line.includes('again'))).toEqual([lines.at(-1)]);
});
