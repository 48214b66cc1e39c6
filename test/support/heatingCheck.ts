import { HEATING, HEATING_CLAUSE, askQuestion, lease } from './ask';
import { expect } from './browser';
import { inkOn, pickFiles } from './files';

/** Acceptance check 8. `answer` is what the screen says above the quotes. */
export async function askAboutHeating({ world, open }, answer) {
  const admin = await world.found();
  const ben = await world.member(admin, 'Ben Roth');
  const anna = await open(admin);
  const sent = [];
  anna.page.on(
    'request',
    (request) => request.postData()?.includes('Heizkosten') && sent.push(request.url()),
  );
  await anna.openTab('Files');
  await pickFiles(anna, { 'Mietvertrag.pdf': lease() });
  await expect.poll(() => [...ben.state.records.documents.values()][0]?.textIndex).toBeTruthy();

  await anna.openTab('Ask');
  await askQuestion(anna, HEATING);
  await anna.sees('What leaves this phone');
  expect(sent).toEqual([]);
  await anna.tap('Send question');
  await anna.sees(answer);
  await expect(anna.text('Reading aid, not legal advice')).toBeInViewport();
  await anna.sees('29 questions left today');

  await anna.tap(/\[1\]\sMietvertrag\.pdf\s?p\. 4/);
  await anna.sees('Page 4 of 6');
  await anna.sees('Cited passage, page 4');
  await anna.sees(HEATING_CLAUSE);
  await expect(anna.page.locator('[data-page="4"]:visible')).toBeInViewport({ ratio: 0.5 });
  expect(await inkOn(anna, 4)).toBeGreaterThan(0.001);
}
