import { ROUTES, changeRoster } from '@beiratsakte/protocol';
import { expect } from 'vitest';
import { requestOf } from '../support/forgery';
import {
  addTopic,
  afterDays,
  idOf,
  keyringOf,
  refresh,
  rowsOf,
  test,
  titlesOf,
} from '../support/world';

test('confirming someone who has left first completes their removal', async ({ world }) => {
  const anna = await world.found();
  const bernd = await world.member(anna, 'Bernd');
  await bernd.session.leaving.leave();
  expect([bernd.state.standing.kind, bernd.storage.size]).toEqual(['outside', 0]);
  await expect.poll(() => anna.board.members.map(({ left }) => left)).toEqual([false, true]);

  await bernd.session.joining.apply({ code: anna.board.code, unitLabel: '8' });
  await anna.session.admin.confirm(await world.applicationOf(anna, bernd));

  expect(anna.board.events.slice(-2).map(({ what }) => what)).toEqual(['leave', 'admit']);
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
  const anna = await world.found();
  await world.coAdmin(anna, 'Clara');
  const spare = await world.secondPhone(anna);
  await spare.session.leaving.deleteAccount();
  await spare.session.recovery.complete(world.recoveryCode);
  expect(spare.state.departure).toBeNull();

  const { email } = spare.session.user;
  await (await world.secondPhone(spare)).session.leaving.leave();
  const { signIn } = (await world.blankPhone()).client;
  await signIn.resetPassword({ email, password: crypto.randomUUID() });
  await signIn.withProof((await world.server.sink.takeProof(email)).code);
  await afterDays(world, 15);
  expect(await rowsOf(world, 'memberships')).toMatchObject([
    { state: 'active' },
    { state: 'active' },
  ]);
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

test('whoever is outside again is told why, on any phone, until the next request', async ({
  world,
}) => {
  const anna = await world.found();
  const [bernd, clara] = [await world.member(anna, 'Bernd'), await world.member(anna, 'Clara')];
  const dieter = await world.applicant(anna, 'Dieter');
  await anna.session.admin.remove(idOf(bernd));
  await clara.session.leaving.leave();
  await anna.session.leaving.deleteAssociation();

  const spares = await Promise.all([bernd, clara, dieter].map((phone) => world.secondPhone(phone)));
  expect(spares.map(({ state }) => state.ending)).toEqual(
    ['removed', 'left', 'deleted'].map((kind) => ({ kind, associationName: 'WEG Lindenhof 12' })),
  );
  await dieter.session.joining.apply({
    code: (await world.found('Eva')).board.code,
    unitLabel: '1',
  });
  expect(dieter.state.ending).toBeNull();
});

test('a request says that its maker was removed, also from a new account of that name', async ({
  world,
}) => {
  const anna = await world.found();
  const [bernd, clara] = [
    await world.member(anna, 'Bernd Roth'),
    await world.member(anna, 'Clara'),
  ];
  const seats = [idOf(bernd), idOf(clara)];
  await clara.session.leaving.leave();
  for (const seat of seats) {
    await anna.session.admin.remove(seat);
  }
  const again = [await world.secondPhone(bernd), await world.signUp('bernd roth 2'), clara];
  await again[0].session.account.changeName({ displayName: 'B. R.' });

  const removals = [];
  for (const phone of again) {
    await phone.session.joining.apply({ code: anna.board.code, unitLabel: '7' });
    removals.push((await world.applicationOf(anna, phone)).removal);
  }
  const removal = { name: 'Bernd Roth', at: anna.board.events.at(-2).at };
  expect(removals).toEqual([removal, removal, null]);
});
