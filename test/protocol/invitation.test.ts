import * as protocol from '@beiratsakte/protocol';
import { expect, onTestFinished, vi } from 'vitest';
import { inventBoard, requestOf, storeRequestInPlaceOf, strangerKeys } from '../support/forgery';
import { dump, putAway, restoreFrom, takeBackup } from '../support/operations';
import {
  alterReplies,
  idOf,
  interceptOnce,
  keyringOf,
  refresh,
  rowsOf,
  test,
} from '../support/world';

const invitationOf = (phone) => phone.session.membership.board.invitation;
const inventBoardLike = (phone) => inventBoard(phone.session.membership.board.roster.head);

test('scenario 28: one tap wraps no key for a request that the server has swapped', async ({
  world,
}) => {
  const anna = await world.found();
  const bernd = await world.applicant(anna, 'Bernd');
  const real = requestOf(bernd);
  expect((await world.applicationOf(anna, bernd)).invited).toBe(true);
  await storeRequestInPlaceOf(world, real, await protocol.signRequest(real, await strangerKeys()));
  const posted = [];
  interceptOnce(anna, /decision/, (body) => posted.push(body));
  const [{ code, codeMac }] = await rowsOf(world, 'associations');
  const { mac: realMac, requestHash } = await world.applicationOf(anna, bernd);

  for (const mac of [realMac, null, codeMac, await protocol.requestMac(code, requestHash)]) {
    await world.server.db.updateTable('joinRequests').set({ mac }).execute();
    const swapped = await world.applicationOf(anna, bernd);
    expect(swapped).toMatchObject({ invited: false, request: { displayName: 'Bernd' } });
    for (const typed of [undefined, bernd.state.standing.checkNumber]) {
      await expect(anna.session.admin.confirm(swapped, typed)).rejects.toThrow(
        'wrong_check_number',
      );
    }
  }
  expect(posted).toEqual([]);
});

test('scenario 28: a real request without its MAC is confirmed by typing the number', async ({
  world,
}) => {
  const anna = await world.found();
  const bernd = await world.applicant(anna, 'Bernd');
  await world.server.db.updateTable('joinRequests').set({ mac: null }).execute();
  const application = await world.applicationOf(anna, bernd);
  await anna.session.admin.confirm(application, bernd.state.standing.checkNumber);
  await expect.poll(() => bernd.state.standing.kind).toBe('member');
});

test('scenario 28: an applicant sends no request to a false association', async ({ world }) => {
  const anna = await world.found();
  const { hash } = (await inventBoardLike(anna)).roster.head;
  const bernd = await world.signUp('Bernd');
  for (const lie of [
    { firstEntry: hash },
    { associationId: protocol.randomId() },
    { codeMac: '' },
  ]) {
    alterReplies(bernd, /lookup/, (reply) => ({ ...reply, ...lie }));
    await expect(
      bernd.session.joining.apply({ code: anna.board.code, unitLabel: '7' }),
    ).rejects.toThrow('association_unproved');
  }
  expect(await rowsOf(world, 'memberships')).toHaveLength(1);
});

test('scenario 28: a false association that contains the anchor and admits him opens nothing', async ({
  world,
}) => {
  const anna = await world.found();
  const invented = await inventBoardLike(anna);
  const { hash: anchor, signed } = invented.roster.head;
  const bernd = await world.signUp('Bernd');
  alterReplies(bernd, /lookup/, (reply) => ({ ...reply, anchor }));
  await expect(
    bernd.session.joining.apply({ code: anna.board.code, unitLabel: '7' }),
  ).rejects.toThrow('invalid_input');

  const pretend = async (standing) => {
    const request = requestOf(bernd);
    const admit = { op: 'admit', request };
    const { entry, wraps } = await protocol.changeRoster(
      invented,
      admit,
      invented.identity.sign,
      1,
    );
    const { own, board } = anna.session.membership;
    const membership = { ...own, id: request.membershipId, anchor, ...standing };
    const roster = {
      entries: [signed, entry],
      requests: [],
      details: { ...board.details, ...wraps[0] },
    };
    bernd.network.intercept = async ({ path }, pass) =>
      Response.json({
        ...(await (await pass()).json()),
        ...(path.endsWith('/roster') ? roster : { membership }),
      });
    await refresh(bernd);
    return [bernd.state.standing.kind, bernd.state.caseFile];
  };
  expect(await pretend({})).toEqual(['unverifiable', null]);

  // Nor does it help to tell him that he is a member whose phone is new.
  const id = protocol.randomId();
  expect(await pretend({ id, associationId: id })).toEqual(['unverifiable', null]);
  expect(await pretend({ id })).toEqual(['unconfirmedDevice', null]);
  await bernd.session.joining.requestDevice();
  expect(await pretend({})).toEqual(['unverifiable', null]);
});

test('scenario 28: the code and its key are in no request, table, log or mail', async ({
  world,
}) => {
  const sent = vi.spyOn(globalThis, 'fetch');
  onTestFinished(() => sent.mockRestore());
  const anna = await world.found();
  const first = invitationOf(anna);
  const bernd = await world.member(anna, 'Bernd');
  const before = await dump(world.server.db);
  await anna.session.admin.regenerateCode();
  await world.applicant(anna, 'Clara');
  await refresh(bernd);

  const seen = JSON.stringify([
    sent.mock.calls,
    before,
    await dump(world.server.db),
    world.server.logLines,
    world.server.sink.mails.map(({ parsed }) => parsed.text),
  ]);
  expect(bernd.board.code).toBe(anna.board.code);
  for (const { code, key } of [first, invitationOf(anna)]) {
    expect(
      [code, key, await protocol.lookUpValue(key)].map((value) => seen.includes(value)),
    ).toEqual([false, false, true]);
  }
});

test('a replaced code proves no new request, and a removed member cannot bring it back', async ({
  world,
}) => {
  const anna = await world.found();
  const dieter = await world.member(anna, 'Dieter');
  const [known, keyring] = [invitationOf(dieter), keyringOf(dieter)];
  await anna.session.admin.remove(idOf(dieter));
  await anna.session.admin.regenerateCode();
  const { code } = anna.board;
  const bernd = await world.applicant(anna, 'Bernd');

  const forged = await protocol.signRequest(requestOf(bernd), await strangerKeys());
  await storeRequestInPlaceOf(world, requestOf(bernd), forged);
  const mac = await protocol.requestMac(known.key, forged.hash);
  await world.server.db.updateTable('joinRequests').set({ mac }).execute();
  const { codeEnc } = await protocol.sealInvitation(keyring, { ...known, drawnAt: 2 * Date.now() });
  await world.server.db.updateTable('associations').set({ codeEnc }).execute();

  expect((await world.applicationOf(anna, bernd)).invited).toBe(false);
  expect(anna.board.code).toBe(code);
});

test('a restore does not bring back a replaced code', async ({ world }) => {
  const anna = await world.found();
  const { code } = anna.board;
  const backup = await takeBackup(world);
  await anna.session.admin.regenerateCode();
  const newer = anna.board.code;
  const reopen = await putAway(world, anna);
  await restoreFrom(world, backup);
  await reopen();

  const { joining } = (await world.signUp('Bernd')).session;
  await expect(joining.apply({ code, unitLabel: '7' })).rejects.toThrow('code_not_found');
  await joining.apply({ code: newer, unitLabel: '7' });
  expect(anna.board).toMatchObject({ code: newer, codeReplaced: false });
});

test('two admins who replace the code at once see the same one, and requests stay one tap', async ({
  world,
}) => {
  const anna = await world.found();
  const clara = await world.coAdmin(anna, 'Clara');
  const { code } = anna.board;
  const bernd = await world.applicant(anna, 'Bernd');
  interceptOnce(anna, /code$/, async (_, pass) => {
    await clara.session.admin.regenerateCode();
    return pass();
  });
  await anna.session.admin.regenerateCode();
  expect([anna.board.code === code, anna.board.code]).toEqual([false, clara.board.code]);

  await anna.session.admin.regenerateCode();
  expect((await world.applicationOf(clara, bernd)).invited).toBe(true);
});
