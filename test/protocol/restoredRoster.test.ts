import { ROUTES, changeRoster } from '@beiratsakte/protocol';
import { expect } from 'vitest';
import { putAway, restoreFrom, takeBackup } from '../support/operations';
import { addTopic, idOf, keyringOf, refresh, rowsOf, test, titlesOf } from '../support/world';

const seatsOf = (phone) =>
  phone.board.members.map(
    ({ person, role, left }) => `${person?.displayName} ${left ? 'left' : role}`,
  );

/** Returns, for each phone, the function that opens its app again. */
async function restoreUnder(world, backup, ...phones) {
  const openers = await Promise.all(phones.map((phone) => putAway(world, phone)));
  await restoreFrom(world, backup);
  return openers;
}

test('scenario 26: members admitted after the backup are back once an admin has opened the app', async ({
  world,
}) => {
  const anna = await world.found();
  const waiting = await world.applicant(anna, 'Wartend');
  const fickle = await world.applicant(anna, 'Wankel');
  const later = await world.signUp('Spaeter');
  const backup = await takeBackup(world);
  await fickle.session.joining.withdraw();
  for (const phone of [fickle, later]) {
    await phone.session.joining.apply({ code: anna.board.code, unitLabel: 'Whg. 9' });
  }
  // This phone never learns of its confirmation from the old server.
  later.network.setOnline(false);
  for (const phone of [waiting, fickle, later]) {
    await anna.session.admin.confirm(await world.applicationOf(anna, phone));
  }
  await refresh(waiting, fickle);
  await addTopic(waiting, 'Dach');
  const [openAnna, openWaiting, ...openOthers] = await restoreUnder(
    world,
    backup,
    anna,
    waiting,
    fickle,
    later,
  );
  later.network.setOnline(true);

  await openWaiting();
  await addTopic(waiting, 'Keller');
  expect([waiting.board.trust, titlesOf(waiting)]).toEqual(['behind', ['Dach', 'Keller']]);
  expect(await rowsOf(world, 'topics')).toEqual([]);

  await openAnna();
  await Promise.all(openOthers.map((open) => open()));
  for (const phone of [anna, waiting, fickle, later]) {
    await expect
      .poll(() => [phone.state.board?.trust, titlesOf(phone)])
      .toEqual(['verified', ['Dach', 'Keller']]);
    expect(seatsOf(phone)).toEqual([
      'Anna Vogt admin',
      'Wartend member',
      'Wankel member',
      'Spaeter member',
    ]);
  }
  expect(anna.board.applications).toEqual([]);
});

test('scenario 26: a removal after the backup holds again, and content waits for it', async ({
  world,
}) => {
  const anna = await world.found();
  const bernd = await world.member(anna, 'Bernd');
  const carla = await world.member(anna, 'Carla');
  const backup = await takeBackup(world);
  const berndsSeat = idOf(bernd);
  const openBernd = await putAway(world, bernd);
  await anna.session.admin.remove(berndsSeat);
  await addTopic(carla, 'Nach der Entfernung');
  const [openAnna, openCarla] = await restoreUnder(world, backup, anna, carla);

  await openCarla();
  expect(carla.board.trust).toBe('behind');
  expect(await rowsOf(world, 'topics')).toEqual([]);

  await openAnna();
  await expect.poll(() => titlesOf(anna)).toEqual(['Nach der Entfernung']);
  expect(await rowsOf(world, 'associations')).toMatchObject([{ epoch: 2 }]);
  await openBernd();
  expect([bernd.state.standing.kind, titlesOf(bernd)]).toEqual(['dropped', []]);
});

test('scenario 26: an admin promoted after the backup repairs a whole handover', async ({
  world,
}) => {
  const anna = await world.found();
  const bernd = await world.applicant(anna, 'Bernd');
  const brief = await world.signUp('Kurz');
  const backup = await takeBackup(world);
  await brief.session.joining.apply({ code: anna.board.code, unitLabel: 'Whg. 1' });
  for (const phone of [bernd, brief]) {
    await anna.session.admin.confirm(await world.applicationOf(anna, phone));
  }
  await refresh(bernd, brief);
  await anna.session.admin.setRole(idOf(bernd), 'admin');
  await bernd.session.admin.remove(idOf(brief));
  await bernd.session.admin.remove(idOf(anna));
  await bernd.session.admin.saveSettings({ name: 'WEG Neu', managementEmail: 'neu@hv.example' });
  const { events } = bernd.board;
  const [openBernd] = await restoreUnder(world, backup, bernd, anna, brief);

  await openBernd();
  expect(bernd.board).toMatchObject({ trust: 'verified', events });
  expect(await rowsOf(world, 'associations')).toMatchObject([{ name: 'WEG Neu', epoch: 3 }]);
  expect(seatsOf(await world.member(bernd, 'Dora'))).toEqual(['Bernd admin', 'Dora member']);
});

test('scenario 26: phones replaced or recovered after the backup take their seats again', async ({
  world,
}) => {
  const lost = await world.found();
  const old = await world.member(lost, 'Bernd');
  const carla = await world.member(lost, 'Carla');
  await (await world.secondPhone(carla)).session.joining.requestDevice();
  await addTopic(lost, 'Dach');
  const backup = await takeBackup(world);
  const [anna, bernd] = [await world.secondPhone(lost), await world.secondPhone(old)];
  const openReplaced = [await putAway(world, lost), await putAway(world, old)];
  await anna.session.recovery.complete(world.recoveryCode);
  await bernd.session.joining.requestDevice();
  await anna.session.admin.confirm(
    await world.applicationOf(anna, bernd),
    bernd.state.standing.checkNumber,
  );
  await refresh(bernd);
  await addTopic(bernd, 'Keller');

  for (const open of [...(await restoreUnder(world, backup, anna, bernd)), ...openReplaced]) {
    await open();
  }
  await expect.poll(() => titlesOf(anna)).toEqual(['Dach', 'Keller']);
  for (const phone of [lost, old]) {
    expect(phone.state.standing).toMatchObject({ kind: 'dropped', reason: 'replaced' });
  }
  expect(anna.board.applications).toMatchObject([{ email: 'carla@post.example', forDevice: true }]);
  const finder = await world.secondPhone(anna);
  await expect(finder.session.recovery.complete(world.recoveryCode)).rejects.toThrow(
    'recovery_refused',
  );
});

test('scenario 26: someone whose account is newer than the backup is removed and joins again', async ({
  world,
}) => {
  const anna = await world.found();
  const backup = await takeBackup(world);
  const bernd = await world.member(anna, 'Bernd');
  await addTopic(bernd, 'Von Bernd');
  await refresh(anna);
  const [openAnna, openBernd] = await restoreUnder(world, backup, anna, bernd);

  await expect(openBernd()).rejects.toThrow('wrong_credentials');
  await openAnna();
  expect(seatsOf(anna)).toEqual(['Anna Vogt admin', 'Bernd left']);

  await anna.session.admin.remove(anna.board.members[1].membershipId);
  const again = await world.member(anna, 'Bernd');
  expect(seatsOf(again)).toEqual(['Anna Vogt admin', 'Bernd member']);
  expect(titlesOf(again)).toEqual(['Von Bernd']);
});

test('scenario 26: an admin who has left cannot use the repair to sign their way back in', async ({
  world,
}) => {
  const anna = await world.found();
  const bernd = await world.coAdmin(anna, 'Bernd');
  const friend = await world.member(anna, 'Freund');
  await refresh(bernd);
  const { board, device } = bernd.session.membership.trusted();
  await bernd.session.api.call(ROUTES.leave, {});
  const promotion = { op: 'role', membershipId: idOf(friend), role: 'admin' };
  const { entry, wraps } = await changeRoster(board, promotion, device.identity.sign, Date.now());
  const repair = {
    params: { id: keyringOf(anna).associationId },
    body: { entries: [entry], requests: [], wraps },
  };

  for (const phone of [bernd, friend]) {
    await expect(phone.session.api.call(ROUTES.repairRoster, repair)).rejects.toThrow('forbidden');
  }
  await refresh(anna);
  expect(seatsOf(anna)).toEqual(['Anna Vogt admin', 'Bernd left', 'Freund member']);
});
