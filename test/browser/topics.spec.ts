import { expect, test } from '../support/browser';
import { addTask, createTopic, openTopic, startAdding, topicRow } from '../support/topics';

test('a topic is run from creation to the archive', async ({ open, world }) => {
  const anna = await open(await world.found());
  await createTopic(anna, '<script>alert("x")</script>');
  await expect(anna.role('heading', '<script>alert("x")</script>')).toBeVisible();
  await anna.tap('more');
  await anna.tap('topics:title.rename');
  await anna.fill('topics:title.label', 'Roof');
  await anna.tap('save');

  await addTask(anna, 'Call the roofer');
  await addTask(anna, 'Send photos');
  await anna.tap('Call the roofer');
  await anna.tap(/^Assignee/);
  await anna.tap('Anna Vogt');
  await anna.tap(/^Due date/);
  await anna.page.locator('input[type=date]').fill('2020-03-01');
  await anna.tap('apply');
  await anna.tap('save');
  await anna.sees('Anna Vogt · overdue since 01/03/20');
  await anna.role('checkbox', 'Call the roofer').check();
  await anna.sees('Anna Vogt · due 01/03/20');
  await anna.tap('Send photos');
  await anna.tap('topics:task.delete');
  await anna.tap('delete');
  await anna.sees('topics:noOpenTasks');

  await anna.tap(/^Change status/);
  await anna.tap('topics:status.archived');
  await anna.sees(/Archived · Anna Vogt/);
  await anna.tap('back');
  await anna.tap('topics:showArchive');
  await expect(topicRow(anna, 'Roof')).toBeVisible();
});

test('a half-typed note survives leaving, a restart and another member’s edit', async ({
  open,
  world,
}) => {
  const bernd = await world.found('Bernd Kraus');
  const topicId = await bernd.file.topics.create('Roof');
  for (let count = 1; count <= 30; count++) {
    await bernd.file.topics.addNote(topicId, `Note number ${count}.`);
  }
  await bernd.file.sync.refresh();
  const anna = await open(await world.member(bernd, 'Anna Vogt'));
  const field = anna.role('textbox', 'topics:note.label');
  await openTopic(anna, 'Roof');
  await expect(anna.text('Note number 30.')).toBeInViewport();
  await startAdding(anna, 'topics:note.add');
  await field.fill('Half a');
  const pulled = anna.page.waitForResponse('**/history-entries*');
  await bernd.file.topics.addNote(topicId, 'Meanwhile');
  await pulled;
  await anna.page.keyboard.type(' thought');
  await anna.tap('back');
  await anna.sees('Meanwhile');
  await anna.tap('back');

  await anna.page.reload();
  await openTopic(anna, 'Roof');
  await anna.role('img', 'topics:detail.toTop').click();
  await startAdding(anna, 'topics:note.add');
  await expect(field).toHaveValue('Half a thought');
  await anna.tap('save');
  await expect(anna.role('button', /Half a thought/)).toBeInViewport();
  await startAdding(anna, 'topics:note.add');
  await expect(field).toHaveValue('');
});

test('a long list is virtualised, and holds still under another member’s change', async ({
  open,
  world,
}) => {
  const bernd = await world.found('Bernd Kraus');
  const ids = [];
  for (let count = 0; count < 60; count++) {
    ids.push(await bernd.file.topics.create(`Topic ${count}`));
  }
  await bernd.file.sync.refresh();
  const anna = await open(await world.member(bernd, 'Anna Vogt'));
  // Topic Detail waits for the whole cache.
  await openTopic(anna, 'Topic 59');
  await anna.tap('back');
  await anna.doesNotSee(/^Topic 0$/);
  await topicRow(anna, 'Topic 55').hover();
  await anna.page.mouse.wheel(0, 9999);
  await expect(topicRow(anna, 'Topic 0')).toBeInViewport({ ratio: 0.99 });
  const place = await topicRow(anna, 'Topic 5').boundingBox();

  await bernd.file.topics.rename(ids[2], 'Renamed');
  await expect(topicRow(anna, 'Renamed')).toBeInViewport();
  expect(await topicRow(anna, 'Topic 5').boundingBox()).toEqual(place);

  await anna.openTab('Topics');
  await expect(topicRow(anna, 'Topic 59')).toBeInViewport();
  await expect(topicRow(anna, 'Renamed')).toBeInViewport();

  for (const distance of [8, 900]) {
    await topicRow(anna, 'Topic 57').hover();
    await anna.page.mouse.wheel(0, distance);
    await createTopic(anna, `After ${distance}`);
    await anna.tap('back');
    await expect(topicRow(anna, `After ${distance}`)).toBeInViewport({ ratio: 0.99 });
  }
});
