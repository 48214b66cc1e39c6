import { expect } from 'vitest';
import { requestOf } from '../support/forgery';
import { idOf, interceptOnce, loseReply, refresh, rowsOf, test } from '../support/world';

/** Holds back every matching request, and returns the functions that would send them. */
function holdBack(phone, path) {
  const held = [];
  phone.network.intercept = async (request, pass) => {
    if (!path.test(request.path)) {
      return pass();
    }
    held.push(pass);
    throw new TypeError('Network request failed');
  };
  return held;
}

test('admin and applicant learn of request and decision by signal and by mail', async ({
  world,
}) => {
  const anna = await world.found();
  const bernd = await world.applicant(anna, 'Bernd');
  await expect.poll(() => anna.notifications).toEqual(['accessRequested']);
  await world.server.sink.take(anna.session.user.email, /bittet um Zugang/);

  await anna.session.admin.reject(anna.board.applications[0]);
  await expect.poll(() => bernd.state.standing.kind).toBe('rejected');
  await world.server.sink.take(bernd.session.user.email, /abgelehnt/);

  const first = requestOf(bernd);
  await bernd.restart();
  await refresh(bernd);
  expect(bernd.state.standing.typed).toEqual({ code: anna.board.code, unitLabel: 'Whg. 7' });
  await bernd.session.joining.apply({ code: anna.board.code.toLowerCase(), unitLabel: 'Whg. 7' });
  expect(requestOf(bernd).membershipId).not.toBe(first.membershipId);
  expect(requestOf(bernd).boxKey).not.toBe(first.boxKey);
  await anna.session.admin.confirm(await world.applicationOf(anna, bernd));
  await expect.poll(() => bernd.notifications).toEqual(['rejected', 'confirmed']);
  await world.server.sink.take(bernd.session.user.email, /jetzt in der App öffnen/);
});

test('without signals, Pending turns into the file on foreground', async ({ world }) => {
  const anna = await world.found();
  const bernd = await world.applicant(anna, 'Bernd');
  bernd.network.signals = false;
  await anna.session.admin.confirm(await world.applicationOf(anna, bernd));
  bernd.events.emit('foreground');
  await expect.poll(() => bernd.state.standing.kind).toBe('member');
});

test('Pending shows its number offline, and another phone shows none', async ({ world }) => {
  const bernd = await world.applicant(await world.found(), 'Bernd');
  const { standing } = bernd.state;
  expect((await world.secondPhone(bernd)).state.standing).toEqual({
    ...standing,
    checkNumber: null,
    unitLabel: null,
  });
  bernd.network.setOnline(false);
  await bernd.restart();
  expect(bernd.state.standing).toEqual(standing);
});

test('a resent request has the same bytes, and a lost reply founds no second association', async ({
  world,
}) => {
  const anna = await world.signUp('Anna');
  const form = { name: 'WEG Größe & Söhne', managementEmail: 'v@x.example', unitLabel: '1' };
  loseReply(anna, /associations$/);
  await anna.session.joining.createAssociation(form);
  await anna.session.joining.createAssociation(form);
  expect(await rowsOf(world, 'associations')).toHaveLength(1);
  expect(anna.board.inboundAddress).toMatch(/^weg-groesse-soehne-[a-z2-9]{6}@akte\.example$/);
  expect(anna.board.recoveryKeyNeed).toBe('soleAdmin');

  const bernd = await world.signUp('Bernd');
  const apply = () => bernd.session.joining.apply({ code: anna.board.code, unitLabel: '7' });
  holdBack(bernd, /memberships$/);
  await expect(apply()).rejects.toThrow('outcome_unknown');
  bernd.network.intercept = undefined;
  const { signed } = requestOf(bernd);
  await bernd.restart();
  await apply();
  expect((await world.applicationOf(anna, bernd)).request.signed).toBe(signed);
});

test('a new code ends the old one at once, and pending requests stay', async ({ world }) => {
  const anna = await world.found();
  const { code } = anna.board;
  const bernd = await world.applicant(anna, 'Bernd');
  await anna.session.admin.regenerateCode();

  expect(anna.board.code).toMatch(/^[A-Z2-9]{8}$/);
  await expect(
    (await world.signUp('Clara')).session.joining.apply({ code, unitLabel: '3' }),
  ).rejects.toThrow('code_not_found');
  await anna.session.admin.confirm(await world.applicationOf(anna, bernd));
  await expect.poll(() => bernd.state.standing.kind).toBe('member');
});

test('every member reads who confirmed whom, and only admins change settings', async ({
  world,
}) => {
  const anna = await world.found();
  const bernd = await world.member(anna, 'Bernd', 'Whg. 7');
  const settings = { name: 'WEG Neu', managementEmail: 'neu@verwaltung.example' };
  await expect(bernd.session.admin.saveSettings(settings)).rejects.toThrow('forbidden');
  await anna.session.admin.saveSettings(settings);
  await world.applicant(anna, 'Clara');
  await refresh(bernd);

  expect(bernd.board).toMatchObject(settings);
  expect(bernd.session.membership.board.details.applications).toEqual([]);
  expect(bernd.board.events).toMatchObject([
    { what: 'create' },
    { what: 'recovery' },
    {
      what: 'admit',
      actor: { displayName: 'Anna Vogt' },
      subject: { displayName: 'Bernd', unitLabel: 'Whg. 7' },
    },
    { what: 'settings', ...settings },
  ]);
});

test('a founding that arrives late opens, although the form was sent again with changes', async ({
  world,
}) => {
  const anna = await world.signUp('Anna');
  const delayed = [];
  for (const name of ['WEG Lindnhof', 'WEG Lindenhof']) {
    delayed.push(holdBack(anna, /associations$/));
    await expect(
      anna.session.joining.createAssociation({
        name,
        managementEmail: 'v@x.example',
        unitLabel: '1',
      }),
    ).rejects.toThrow('outcome_unknown');
  }
  await delayed[0][0]();
  await anna.restart();
  await refresh(anna);
  expect(anna.board).toMatchObject({ name: 'WEG Lindnhof', trust: 'verified' });
});

test('a request for a new phone ends with its membership', async ({ world }) => {
  const anna = await world.found();
  const endings = {
    Bernd: (phone) => phone.session.leaving.leave(),
    Clara: (phone) => anna.session.admin.remove(idOf(phone)),
  };
  for (const [name, end] of Object.entries(endings)) {
    const member = await world.member(anna, name);
    await (await world.secondPhone(member)).session.joining.requestDevice();
    await end(member);
    await refresh(anna);
    expect(anna.board.applications).toEqual([]);
  }
});

test('a renaming keeps the management address that another admin saves meanwhile', async ({
  world,
}) => {
  const anna = await world.found();
  const clara = await world.coAdmin(anna, 'Clara');
  interceptOnce(anna, /roster/, async (_, pass) => {
    await clara.session.admin.saveSettings({ managementEmail: 'neu@hv.example' });
    return pass();
  });
  await anna.session.admin.saveSettings({ name: 'WEG Neu' });
  expect(anna.board).toMatchObject({ name: 'WEG Neu', managementEmail: 'neu@hv.example' });
});

test('a recovery key stays the same until it is activated, and is then erased', async ({
  world,
}) => {
  const anna = await world.found();
  const stored = () => [...anna.storage.keys()].filter((key) => key.endsWith('recovery-key'));
  const { code } = await anna.session.recoveryKeyDraft.open();
  await anna.restart();
  expect(await anna.session.recoveryKeyDraft.open()).toEqual({ code, shownBefore: true });
  expect(stored()).toHaveLength(1);

  await anna.session.admin.saveRecoveryKey(code);

  await expect.poll(stored).toEqual([]);
  expect(anna.board.recoveryKeySince).toBe(anna.board.events.at(-1).at);
  expect((await anna.session.recoveryKeyDraft.open()).code).not.toBe(code);
});
