import { expect, test } from '../support/browser';
import { JUNE, fillVotes, openMeeting } from '../support/meetings';

test('check 9: an agenda item with votes 12/3/1, adopted, is unchanged after a restart', async ({
  open,
  world,
}) => {
  const admin = await world.found();
  await admin.file.meetings.create(JUNE);
  const anna = await open(admin);
  await openMeeting(anna);

  await anna.tap('Add item');
  await anna.fill('Title', 'Gutter repair');
  await anna.fill('Wording', 'The gutter is renewed from the reserve.');
  await fillVotes(anna, '12', '3', '1');
  await anna.role('radio', 'Adopted').click();
  await anna.tap('Save');

  const item = anna.role(
    'button',
    'Item 1 Adopted Gutter repair The gutter is renewed from the reserve. 12 for · 3 against · 1 abstention · by heads',
  );
  await expect(item).toBeVisible();
  await anna.page.reload();
  await openMeeting(anna);
  await expect(item).toBeVisible();
});
