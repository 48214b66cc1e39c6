import type { Phone } from '../node/phone';
import type { World } from '../node/world';
import { ago } from './calendar';
import { topicTitled } from './steps';
import { APPLIED_AT, FOUNDED_AT, YEAR } from './year';

function setClocks(world: World, phones: Phone[], clockSkew: number): void {
  [world.server, ...phones].forEach((clock) => (clock.clockSkew = clockSkew));
}

/** Refreshing also renews the sessions, which would not outlast a quiet quarter. */
const refresh = (phones: Phone[]): Promise<unknown> =>
  Promise.all(phones.map((phone) => phone.session.refresh()));

/** What happens from then on is still new to the other member. */
const READ_UNTIL = ago(2, '18:00');

async function readEverything(phone: Phone): Promise<void> {
  await phone.file.sync.refresh();
  for (const topicId of phone.state.unseenByTopic.keys()) {
    await phone.file.topics.markSeen(topicId);
  }
}

/** Lives through a year of an invented association, on the app's own services and the real API. */
export async function fillSampleBoard(world: World): Promise<{ admin: Phone; member: Phone }> {
  setClocks(world, [], FOUNDED_AT - Date.now());
  const anna = await world.found('Anna Vogt');
  const clara = await world.member(anna, 'Clara Winter', 'Whg. 11');
  const phones = [anna, clara];
  // Every step pulls anyway, so signals would only double the requests.
  phones.forEach(({ network }) => (network.signals = false));

  const firstUnread = YEAR.find(({ at }) => at > READ_UNTIL);
  for (const { at, by, topic, act } of YEAR) {
    setClocks(world, phones, at - Date.now());
    await refresh(phones);
    if (at === firstUnread?.at) {
      await Promise.all(phones.map(readEverything));
    }
    const phone = { anna, clara }[by];
    await act({ world, phone, topicId: topic ? await topicTitled(phone, topic) : '' });
    await phone.file.sync.refresh();
  }

  setClocks(world, phones, APPLIED_AT - Date.now());
  await world.applicant(anna, 'Bernd Roth', 'Whg. 7, 2. OG links');
  setClocks(world, phones, 0);
  phones.forEach(({ network }) => (network.signals = true));
  await anna.file.search.catchUp();
  await anna.file.sync.refresh();
  await refresh(phones);
  return { admin: anna, member: clara };
}
