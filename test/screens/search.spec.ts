import { test } from '../support/browser';
import { fillWithLongTexts } from '../support/search';

test('hits, and the places they open at', async ({ world, open, shoot }) => {
  const phone = await world.found();
  const { topics } = phone.file;
  const topicId = await fillWithLongTexts(world, phone);
  const text = 'Drei Angebote für die Wallbox in der Tiefgarage einholen';
  await topics.addTask(topicId, { text, assigneeId: null, dueDate: '2026-11-30' });
  await topics.setStatus(await topics.create('Wallbox 2021'), 'archived');
  const anna = await open(phone);
  await anna.fill('topics:search', 'Wallbox');
  await anna.sees('ask:search.morePlaces');
  await shoot(anna, 'search-task');
  await anna.tap('ask:search.morePlaces');
  await shoot(anna, 'search-places');
  for (const [query, name] of [
    ['Blitzschutz', 'search-in-fold'],
    ['Fallrohr', 'search-in-note'],
  ]) {
    await anna.fill('topics:search', query);
    await anna.tap(new RegExp(query));
    await anna.sees(/Punkt 14/);
    await shoot(anna, name);
    await anna.tap('back');
  }
});
