import * as protocol from '@beiratsakte/protocol';
import { expect } from 'vitest';
import { inventBoard, requestOf, titlesOpenedBy } from '../support/forgery';
import {
  addTopic,
  alterReplies,
  idOf,
  keyringOf,
  loseReply,
  refresh,
  rowsOf,
  test,
  titlesOf,
} from '../support/world';

async function confirmDevice(world, admin, phone) {
  await phone.session.joining.requestDevice();
  await admin.session.admin.confirm(
    await world.applicationOf(admin, phone),
    phone.state.standing.checkNumber,
  );
  await refresh(phone);
}

test('scenario 15: a new device needs the typed number, which rotates and locks out the old one', async ({
  world,
}) => {
  const anna = await world.found();
  const old = await world.member(anna, 'Bernd');
  const oldKeys = keyringOf(old);
  const fresh = await world.secondPhone(old);
  expect(fresh.state.standing.kind).toBe('unconfirmedDevice');
  await fresh.session.joining.requestDevice();
  const application = await world.applicationOf(anna, fresh);
  const holders = await rowsOf(world, 'keyHolders');

  for (const typed of [undefined, '0000 0000 0000 0000']) {
    await expect(anna.session.admin.confirm(application, typed)).rejects.toThrow(
      'wrong_check_number',
    );
  }
  expect(await rowsOf(world, 'keyHolders')).toEqual(holders);
  await addTopic(old, 'Vorher');

  await anna.session.admin.confirm(
    application,
    fresh.state.standing.checkNumber.replace(/\d{4}/g, '$& '),
  );
  await addTopic(anna, 'Nachher');

  await expect.poll(() => titlesOf(fresh)).toEqual(['Nachher', 'Vorher']);
  await expect
    .poll(() => old.state.standing)
    .toMatchObject({ kind: 'dropped', reason: 'replaced' });
  await expect(old.session.api.call(protocol.LIST_ROUTES.topics, { query: {} })).rejects.toThrow(
    'forbidden',
  );
  expect(await titlesOpenedBy(world, oldKeys)).toEqual(['Vorher']);
});

test('scenario 15: an admin confirms their own new phone once the queue is empty', async ({
  world,
}) => {
  const old = await world.found();
  const fresh = await world.secondPhone(old);
  const failure = { code: 'server_error', message: '' };
  old.network.intercept = async ({ method }, pass) =>
    method === 'PUT' ? Response.json(failure, { status: 500 }) : pass();
  await addTopic(old, 'Wartet');
  await expect(confirmDevice(world, old, fresh)).rejects.toThrow('queue_not_empty');

  old.network.intercept = undefined;
  await confirmDevice(world, old, fresh);

  expect(titlesOf(fresh)).toEqual(['Wartet']);
  expect(fresh.board).toMatchObject({
    self: { role: 'admin', hasRecoveryKey: false },
    recoveryKeyNeed: 'voided',
  });
});

test('scenario 16: a sole admin recovers; a typo, a spent recovery key and an invented roster do not', async ({
  world,
}) => {
  const lost = await world.found();
  for (const name of ['Bernd', 'Clara']) {
    await addTopic(lost, `Vor ${name}`);
    await lost.session.admin.remove(idOf(await world.member(lost, name)));
  }
  await addTopic(lost, 'Zuletzt');
  const code = world.recoveryCode;
  const fresh = await world.secondPhone(lost);
  const { recovery } = fresh.session;

  await expect(recovery.preview((code[0] === 'A' ? 'B' : 'A') + code.slice(1))).rejects.toThrow(
    'recovery_code_typo',
  );

  // The operator's own chain lists the recovery key's public keys, with the proof copied from the real one.
  const { head } = lost.session.membership.board.roster;
  const recoveryKey = head.members[0].recovery;
  const invented = await inventBoard({ ...head, ...requestOf(lost) });
  const first = invented.roster.head;
  const members = [{ ...first.members[0], recovery: recoveryKey }];
  const entry = await protocol.signEntry(
    { ...first, seq: 1, prevHash: first.hash, op: 'recovery', members },
    invented.identity.sign,
  );
  const wrappedAssociationKey = await protocol.wrapBundle(
    invented.keyring,
    members[0].membershipId,
    recoveryKey.boxKey,
  );
  alterReplies(fresh, /recovery\/open/, () => ({
    entries: [first.signed, entry],
    requests: [],
    wrappedAssociationKey,
  }));
  await expect(recovery.complete(code)).rejects.toThrow('roster_untrusted');
  fresh.network.intercept = undefined;

  expect((await recovery.preview(code.toLowerCase())).members).toMatchObject([
    { person: { displayName: 'Anna Vogt' } },
  ]);
  // The chain from before Clara's removal would have the new keys wrapped to her again.
  const older = new protocol.Keyring(head.associationId, keyringOf(lost).seeds.slice(0, -1));
  alterReplies(fresh, /recovery\/open/, async (reply) => ({
    ...reply,
    entries: reply.entries.slice(0, -1),
    wrappedAssociationKey: await protocol.wrapBundle(older, idOf(lost), recoveryKey.boxKey),
  }));
  await expect(recovery.complete(code)).rejects.toThrow('roster_untrusted');

  loseReply(fresh, /recovery\/complete/);
  await recovery.complete(code);
  await recovery.complete(code);
  await refresh(fresh);
  expect(titlesOf(fresh)).toEqual(['Vor Bernd', 'Vor Clara', 'Zuletzt']);
  expect([keyringOf(fresh).epoch, fresh.board.recoveryKeyNeed]).toEqual([4, 'voided']);

  await expect((await world.secondPhone(fresh)).session.recovery.preview(code)).rejects.toThrow(
    'recovery_refused',
  );
});

/** A member with one saved topic, and one that the server has not received. */
async function withUnsentEdit(world) {
  const anna = await world.found();
  const bernd = await world.member(anna, 'Bernd');
  await addTopic(bernd, 'Gespeichert');
  bernd.network.setOnline(false);
  await addTopic(bernd, 'Ungesendet');
  const expectNothingLost = async () => {
    await refresh(bernd, anna);
    expect(titlesOf(anna)).toEqual(['Gespeichert', 'Ungesendet']);
  };
  return { anna, bernd, login: world.loginOf(bernd), expectNothingLost };
}

test('scenario 17: sign-out keeps keys and queue, and a second account sees neither', async ({
  world,
}) => {
  const { anna, bernd, login, expectNothingLost } = await withUnsentEdit(world);
  await bernd.client.signOut();
  expect([
    bernd.state.session,
    bernd.state.board,
    titlesOf(bernd),
    bernd.keychain.has('session'),
  ]).toEqual([null, null, [], false]);

  bernd.network.setOnline(true);
  await bernd.client.signIn.withPassword(world.loginOf(anna));
  await refresh(bernd, anna);
  expect([bernd.state.standing.kind, titlesOf(bernd), titlesOf(anna)]).toEqual([
    'unconfirmedDevice',
    [],
    ['Gespeichert'],
  ]);
  await bernd.session.membership.erase();
  await bernd.client.signOut();

  await bernd.client.signIn.withPassword(login);
  await expectNothingLost();
});

test('scenario 17: a 401 returns to sign-in and loses nothing', async ({ world }) => {
  const { bernd, login, expectNothingLost } = await withUnsentEdit(world);
  await world.server.db
    .deleteFrom('sessions')
    .where('userId', '=', bernd.session.user.id)
    .execute();
  bernd.network.setOnline(true);
  await expect.poll(() => [bernd.state.session, titlesOf(bernd)]).toEqual([null, []]);

  await bernd.client.signIn.withPassword(login);
  await expectNothingLost();
});

test('scenario 17: a keychain error makes no new keys', async ({ world }) => {
  const { bernd, expectNothingLost } = await withUnsentEdit(world);
  const keychain = new Map(bernd.keychain);
  bernd.keychainLocked = true;
  await bernd.restart();
  expect(bernd.state.launch).toBe('failed');

  bernd.keychainLocked = false;
  bernd.network.setOnline(true);
  await bernd.client.start();
  await expectNothingLost();
  expect(bernd.keychain).toEqual(keychain);
});

test('scenario 17: a cache without its keys needs confirming again, and then sends its queue', async ({
  world,
}) => {
  const { anna, bernd, expectNothingLost } = await withUnsentEdit(world);
  bernd.keychain.delete(`device.${bernd.session.user.id}`);
  await bernd.restart();
  bernd.network.setOnline(true);
  await refresh(bernd);
  expect([bernd.state.standing.kind, titlesOf(bernd)]).toEqual(['unconfirmedDevice', []]);

  await confirmDevice(world, anna, bernd);
  await expectNothingLost();
});

test('scenario 17: keys without their cache, as after reinstalling on iOS, open the file again', async ({
  world,
}) => {
  const anna = await world.found();
  await addTopic(anna, 'Dach');
  await anna.client.stop();
  anna.storage.clear();
  await anna.restart();
  await refresh(anna);
  expect(titlesOf(anna)).toEqual(['Dach']);
});

test('scenario 17: a dropped phone offers unsent text before it erases itself', async ({
  world,
}) => {
  const { anna, bernd } = await withUnsentEdit(world);
  await bernd.file.drafts.keep('note', 'Halb getippt', 'Halb getippt');
  await anna.session.admin.remove(idOf(bernd));
  bernd.network.setOnline(true);
  const dropped = {
    kind: 'dropped',
    reason: 'removed',
    unsentTexts: ['Ungesendet', 'Halb getippt'],
  };
  await expect.poll(() => bernd.state.standing).toEqual(dropped);
  await bernd.restart();
  expect([bernd.state.standing, titlesOf(bernd)]).toEqual([dropped, []]);

  await bernd.session.membership.erase();
  expect([bernd.state.standing.kind, bernd.storage.size]).toEqual(['outside', 0]);
});

test('scenario 17: a server that merely claims a removal erases nothing', async ({ world }) => {
  const { bernd } = await withUnsentEdit(world);
  await world.server.db.deleteFrom('memberships').where('id', '=', idOf(bernd)).execute();
  bernd.network.setOnline(true);
  await expect(bernd.session.refresh()).rejects.toThrow('forbidden');
  expect([bernd.board.trust, titlesOf(bernd)]).toEqual(['refused', ['Gespeichert', 'Ungesendet']]);
});
