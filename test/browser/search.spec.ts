import { expect } from '@playwright/test';
import { test } from '../support/browser';
import { fillWithLongTexts } from '../support/search';

test('a hit opens at its marked place in a mail, a fold, a sent mail and a note', async ({
  world,
  open,
}) => {
  const phone = await world.found();
  await fillWithLongTexts(world, phone);
  const anna = await open(phone);
  const opens = async (sentence) => {
    await anna.tap(new RegExp(sentence));
    await expect(
      anna.page.getByText(sentence, { exact: true }).filter({ visible: true }),
    ).toBeInViewport();
    await anna.tap('back');
  };
  for (const [query, sentence] of [
    ['Blitzschutz', 'Der Blitzschutz ist geprüft.'],
    ['Rückstau', 'Die Rückstauklappe fehlt.'],
    ['Fallrohr', 'Das Fallrohr ist verstopft.'],
    ['Wallbox Antrag', 'Für die Wallbox liegt ein Antrag vor.'],
  ]) {
    await anna.fill('topics:search', query);
    await opens(sentence);
  }
  await anna.fill('topics:search', 'Wallbox');
  await anna.tap('ask:search.morePlaces');
  await opens('Die Wallbox kostet 1.900 Euro netto.');
  await opens('Für die Wallbox liegt ein Antrag vor.');
});
