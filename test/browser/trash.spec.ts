import { expect, test } from '../support/browser';
import { letterIn, untilDelivery } from '../support/mail';
import { openTopic } from '../support/topics';
import { emptyTrash, inTrash, restoreAll } from '../support/trash';

test('a sent mail goes to the trash, which says so when another member was quicker', async ({
  open,
  world,
}) => {
  const admin = await world.found();
  const bernd = await world.member(admin, 'Bernd Roth');
  const id = await bernd.file.mail.send(letterIn(await bernd.file.topics.create('Roof')));
  await untilDelivery(bernd, id, 'sent');
  const anna = await open(admin);
  await openTopic(anna, 'Roof');
  await anna.tap(/^To: /);
  await anna.tap('delete');
  await anna.sees('trash:mail.notRecalled');
  await anna.tap('delete');
  await anna.sees('Anna Vogt deleted the mail “Leckortung”');
  await expect.poll(() => inTrash(bernd)).toEqual(['Leckortung']);
  await anna.tap('back');
  await anna.openSettings('trash:title');

  await anna.tap('trash:purge.all');
  await restoreAll(bernd);
  await anna.sees(/^Nothing has been deleted/);
  await anna.tap('trash:purge.action');
  await anna.sees('trash:purge.restored', { count: 1 });
  await anna.tap('close');

  await bernd.file.trash.deleteMails([id]);
  await anna.tap(/Leckortung/);
  await emptyTrash(bernd);
  await anna.sees(/^Nothing has been deleted/);
  await anna.tap('trash:restore');
  await anna.sees('problems:purged_meanwhile');
});
