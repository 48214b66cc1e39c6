import { expect, vi } from 'vitest';
import { test } from '../support/world';
import { notesOf } from './support';

test('a topic opened during the first sync gets its history ahead of the others', async ({
  world,
}) => {
  const anna = await world.found();
  const { topics, sync } = anna.file;
  const [opened, other] = [await topics.create('Dach'), await topics.create('Garten')];
  const noteId = await topics.addNote(opened, 'Ziegel fehlen');
  await topics.addNote(other, 'Hecke wächst');
  await sync.refresh();

  const bernd = await world.applicant(anna, 'Bernd Kraus');
  let release;
  bernd.network.intercept = async ({ path }, pass) => {
    const reply = await pass();
    if (path === '/history-entries' && !release) {
      await new Promise((resolve) => (release = resolve));
    }
    return reply;
  };
  await anna.session.admin.confirm(await world.applicationOf(anna, bernd));
  await vi.waitUntil(() => release, { timeout: 20_000 });
  await topics.editNote(noteId, { text: 'Drei Ziegel fehlen' });
  await sync.refresh();

  bernd.file.topics.fetchFirst(opened);
  await vi.waitUntil(() => notesOf(bernd, opened).length > 0, { timeout: 20_000 });
  expect([notesOf(bernd, other), bernd.state.loaded]).toEqual([[], false]);

  // The page that was held back brings the note as it was before the edit.
  const doubted = [];
  bernd.client.store.subscribe(({ unverifiableRows }) => doubted.push(unverifiableRows));
  release();
  await vi.waitUntil(() => bernd.state.loaded, { timeout: 20_000 });
  expect([notesOf(bernd, opened), notesOf(bernd, other), Math.max(...doubted)]).toEqual([
    ['Drei Ziegel fehlen'],
    ['Hecke wächst'],
    0,
  ]);
});
