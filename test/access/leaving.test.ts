import { ROUTES, changeRoster } from '@beiratsakte/protocol';
import { expect } from 'vitest';
import { DAY } from '../../server/src/time';
import { requestOf } from '../support/forgery';
import { addTopic, idOf, keyringOf, refresh, rowsOf, test, titlesOf } from '../support/world';

async function afterDays(world, days) {
  world.server.clockSkew += days * DAY;
  await world.server.ctx.background.runChores();
}

test('confirming someone who has left first completes their removal', async ({ world }) => {
  const anna = await world.found();
  const bernd = await world.member(anna, 'Bernd');
  await bernd.session.leaving.leave();
  expect([bernd.state.standing.kind, bernd.storage.size]).toEqual(['outside', 0]);
  await expect.poll(() => anna.board.members.map(({ left }) => left)).toEqual([false, true]);

  await bernd.session.joining.apply({ code: anna.board.code, unitLabel: '8' });
  await anna.session.admin.confirm(await world.applicationOf(anna, bernd));

  expect(anna.board.events.slice(-2).map(({ what }) => what)).toEqual(['remove', 'admit']);
  await refresh(bernd);
  expect(keyringOf(bernd).epoch).toBe(2);
});

test('deleting an account erases address, name and unit, and keeps the records', async ({
  world,
}) => {
  const anna = await world.found();
  const bernd = await world.member(anna, 'Bernd Roth', 'Dachgeschoss');
  const { id, email } = bernd.session.user;
  const { signed } = requestOf(bernd);
  await addTopic(bernd, 'Dach');

  await bernd.session.leaving.deleteAccount();

  expect([bernd.state.session, bernd.keychain.size, bernd.storage.size]).toEqual([null, 0, 0]);
  const stored = JSON.stringify(
    await Promise.all(
      ['users', 'memberships', 'joinRequests', 'mailProofs'].map((table) => rowsOf(world, table)),
    ),
  );
  for (const trace of [email, 'Bernd Roth', 'Dachgeschoss', signed]) {
    expect(stored).not.toContain(trace);
  }
  await refresh(anna);
  expect([titlesOf(anna), anna.board.people[id], anna.board.trust]).toEqual([
    ['Dach'],
    null,
    'verified',
  ]);
});

test('a departure from an unconfirmed phone is announced, takes 14 days and can be cancelled', async ({
  world,
}) => {
  const anna = await world.found();
  const bernd = await world.member(anna, 'Bernd');
  const thief = await world.secondPhone(bernd);

  await thief.session.leaving.deleteAccount();
  await world.server.sink.take(bernd.session.user.email, /nicht freigegebenen Telefon/);
  await expect(thief.session.leaving.cancelDeparture()).rejects.toThrow('forbidden');
  await afterDays(world, 13);
  await refresh(bernd);
  expect(bernd.state.departure.kind).toBe('delete');
  await bernd.session.leaving.cancelDeparture();
  await afterDays(world, 2);
  await refresh(bernd);
  expect([bernd.state.departure, bernd.board.trust]).toEqual([null, 'verified']);

  await thief.session.leaving.leave();
  await afterDays(world, 15);
  await expect
    .poll(() => anna.board.members.find(({ membershipId }) => membershipId === idOf(bernd)).left)
    .toBe(true);
});

test('a last admin without phone and recovery key is free after 14 days', async ({ world }) => {
  const spare = await world.secondPhone(await world.found());
  await spare.session.leaving.leave();
  await afterDays(world, 15);
  await refresh(spare);
  expect([spare.state.standing.kind, await rowsOf(world, 'associations')]).toEqual(['outside', []]);
});

test('only its last member deletes an association, and all of it goes', async ({ world }) => {
  const anna = await world.found();
  await addTopic(anna, 'Dach');
  const bernd = await world.member(anna, 'Bernd');
  await expect(anna.session.leaving.deleteAssociation()).rejects.toThrow('not_alone');
  await bernd.session.leaving.leave();

  await anna.session.leaving.deleteAssociation();

  for (const table of [
    'associations',
    'memberships',
    'joinRequests',
    'rosterEntries',
    'keyHolders',
    'topics',
  ]) {
    expect(await rowsOf(world, table)).toEqual([]);
  }
  expect([anna.state.standing.kind, anna.storage.size]).toEqual(['outside', 0]);
});

test('an admin cannot count on another whose departure is announced', async ({ world }) => {
  const anna = await world.found();
  await (await world.secondPhone(await world.coAdmin(anna, 'Clara'))).session.leaving.leave();
  await expect(anna.session.leaving.leave()).rejects.toThrow('last_admin');
  await expect(anna.session.admin.setRole(idOf(anna), 'member')).rejects.toThrow('last_admin');
});

test('recovering onto a new phone, or a new password, cancels an announced departure', async ({
  world,
}) => {
  const spare = await world.secondPhone(await world.found());
  await spare.session.leaving.deleteAccount();
  await spare.session.recovery.complete(world.recoveryCode);
  expect(spare.state.departure).toBeNull();

  const { email } = spare.session.user;
  await (await world.secondPhone(spare)).session.leaving.leave();
  const { signIn } = (await world.blankPhone()).client;
  await signIn.resetPassword({ email, password: crypto.randomUUID() });
  await signIn.withProof((await world.server.sink.takeProof(email)).code);
  await afterDays(world, 15);
  expect(await rowsOf(world, 'memberships')).toMatchObject([{ state: 'active' }]);
});

test('someone whom a repair lists against their will leaves at once', async ({ world }) => {
  const anna = await world.found();
  const bernd = await world.applicant(anna, 'Bernd');
  const request = requestOf(bernd);
  await bernd.session.joining.withdraw();
  const { board, device } = anna.session.membership.trusted();
  const { entry, wraps } = await changeRoster(
    board,
    { op: 'admit', request },
    device.identity.sign,
    Date.now(),
  );
  await anna.session.api.call(ROUTES.repairRoster, {
    params: { id: request.associationId },
    body: { entries: [entry], requests: [], wraps },
  });

  await bernd.session.leaving.leave();

  expect(bernd.state.standing.kind).toBe('outside');
});

test('a removal ends an announced leaving', async ({ world }) => {
  const anna = await world.found();
  const bernd = await world.member(anna, 'Bernd');
  const spare = await world.secondPhone(bernd);
  await spare.session.leaving.leave();
  await anna.session.admin.remove(idOf(bernd));
  await refresh(spare);
  expect([spare.state.standing.kind, spare.state.departure]).toEqual(['outside', null]);
});
