import { expect } from 'vitest';
import { DAY } from '../../server/src/time';
import { addTopic, afterDays, idOf, refresh, rowsOf, test, titlesOf } from '../support/world';

const statesOf = async (world) =>
  (await rowsOf(world, 'memberships')).map(({ role, state }) => `${state} ${role}`).sort();

const daysLeft = ({ state }) => Math.round((state.departure.effectiveAt - Date.now()) / DAY);

for (const way of ['leave', 'deleteAccount']) {
  test(`scenario 29: the last admin cannot ${way} from an unconfirmed phone, when asked or when due`, async ({
    world,
  }) => {
    const anna = await world.found();
    const bernd = await world.member(anna, 'Bernd');
    const spare = await world.secondPhone(anna);
    expect(spare.state.sole).toBe('admin');
    await expect(spare.session.leaving[way]()).rejects.toThrow('last_admin');

    await anna.session.admin.setRole(idOf(bernd), 'admin');
    const clara = await world.member(anna, 'Clara');
    await spare.session.leaving[way]();
    expect(daysLeft(spare)).toBe(14);
    await expect((await world.secondPhone(bernd)).session.leaving[way]()).rejects.toThrow(
      'last_admin',
    );
    await anna.session.admin.remove(idOf(bernd));
    await afterDays(world, 15);

    expect(await statesOf(world)).toEqual(['active admin', 'active member', 'removed admin']);
    await world.server.sink.take(anna.session.user.email, /muss Admin bleiben/);
    await anna.session.admin.setRole(idOf(clara), 'admin');
    expect(anna.state.departure).toBeNull();
  });

  test(`scenario 29: a sole member’s file outlives ${way} while phone or recovery key is used`, async ({
    world,
  }) => {
    const anna = await world.found();
    const login = world.loginOf(anna);
    await addTopic(anna, 'Dach');
    const spare = await world.secondPhone(anna);
    const uses = [
      () => spare.session.recovery.preview(world.recoveryCode),
      () => anna.restart().then(() => refresh(anna)),
    ];
    await anna.client.stop();

    for (const use of uses) {
      await spare.session.leaving[way]();
      await afterDays(world, 40);
      await refresh(spare);
      expect(spare.state.departure).not.toBeNull();
      await use();
      await world.server.sink.take(login.email, /Vorgang ist abgebrochen/);
    }
    await anna.client.stop();
    await afterDays(world, 200);

    await anna.restart();
    await anna.client.signIn.withPassword(login);
    await refresh(anna);
    expect([anna.board.trust, titlesOf(anna)]).toEqual(['verified', ['Dach']]);
    expect(await rowsOf(world, 'topics')).toHaveLength(1);
  });
}

test('scenario 29: a sole member without phone and recovery key is free after 90 days', async ({
  world,
}) => {
  const anna = await world.found();
  const spare = await world.secondPhone(anna);
  await anna.client.stop();
  await spare.session.leaving.leave();
  expect(daysLeft(spare)).toBe(90);
  // As if it had been announced while there were other members.
  await world.server.db
    .updateTable('memberships')
    .set({ departureAt: Date.now() + 14 * DAY })
    .execute();

  await afterDays(world, 89);
  expect(await statesOf(world)).toEqual(['active admin']);
  await afterDays(world, 2);
  expect(await rowsOf(world, 'associations')).toEqual([]);
});
