import { drawRecoveryCode } from '@beiratsakte/protocol';
import { expect } from 'vitest';
import { dump } from '../support/operations';
import { idOf, interceptOnce, keyringOf, loseReply, refresh, rowsOf, test } from '../support/world';

const ANY_CHANGE = /^(?!\/auth|.*lookup)/;

test('offline, each change says that it was not done, and is not done later', async ({ world }) => {
  const anna = await world.found();
  const bernd = await world.member(anna, 'Bernd');
  const clara = await world.applicant(anna, 'Clara');
  const dieter = await world.signUp('Dieter');
  const application = await world.applicationOf(anna, clara);
  const phones = [anna, bernd, clara, dieter];
  const { admin, account } = anna.session;
  const before = await dump(world.server.db, ['sessions']);

  phones.forEach(({ network }) => network.setOnline(false));
  for (const change of [
    () => admin.remove(idOf(bernd)),
    () => admin.confirm(application),
    () => admin.reject(application),
    () => admin.regenerateCode(),
    () => admin.saveRecoveryKey(drawRecoveryCode()),
    () => account.changeName({ displayName: 'Anna Berg' }),
    () => account.changePassword({ ...world.loginOf(anna), newPassword: crypto.randomUUID() }),
    () => bernd.session.leaving.leave(),
    () => bernd.session.leaving.deleteAccount(),
    () => clara.session.joining.withdraw(),
    () => dieter.session.joining.apply({ code: anna.board.code, unitLabel: '7' }),
  ]) {
    await expect(change()).rejects.toThrow('offline');
  }
  phones.forEach(({ network }) => network.setOnline(true));
  await refresh(...phones);

  expect(await dump(world.server.db, ['sessions'])).toEqual(before);
});

test('each change whose reply is lost succeeds, and happens once', async ({ world }) => {
  const anna = await world.found();
  const [bernd, clara] = [await world.signUp('Bernd'), await world.signUp('Clara')];
  const unanswered = async (phone, change) => {
    loseReply(phone, ANY_CHANGE);
    await change(phone.session);
    expect(phone.network.intercept, 'a reply was lost').toBeUndefined();
  };
  const apply = ({ joining }) => joining.apply({ code: anna.board.code, unitLabel: '7' });
  const { code } = anna.board;

  await unanswered(anna, ({ admin }) => admin.regenerateCode());
  await unanswered(anna, ({ admin }) => admin.saveRecoveryKey(drawRecoveryCode()));
  expect([anna.board.code === code, keyringOf(anna).epoch]).toEqual([false, 2]);

  await unanswered(clara, apply);
  await unanswered(anna, async ({ admin }) => admin.reject(await world.applicationOf(anna, clara)));
  await unanswered(clara, ({ joining }) => joining.withdraw());
  await unanswered(clara, ({ leaving }) => leaving.deleteAccount());
  expect([clara.state.session, clara.keychain.size]).toEqual([null, 0]);

  await unanswered(bernd, apply);
  await unanswered(anna, async ({ admin }) =>
    admin.confirm(await world.applicationOf(anna, bernd)),
  );
  await refresh(bernd);
  await unanswered(anna, ({ admin }) => admin.setRole(idOf(bernd), 'admin'));
  await unanswered(anna, ({ admin }) => admin.setRole(idOf(anna), 'member'));
  const login = world.loginOf(anna);
  const newPassword = crypto.randomUUID();
  await unanswered(anna, ({ account }) => account.changePassword({ ...login, newPassword }));
  await clara.client.signIn.withPassword({ ...login, password: newPassword });
  const former = idOf(anna);
  await unanswered(anna, ({ leaving }) => leaving.leave());
  await unanswered(bernd, ({ admin }) => admin.remove(former));

  const next = await world.secondPhone(bernd);
  await unanswered(next, ({ joining }) => joining.requestDevice());
  const own = await world.applicationOf(bernd, next);
  await unanswered(bernd, ({ admin }) => admin.confirm(own, next.state.standing.checkNumber));
  await refresh(next);
  expect(next.board.events.map(({ what }) => what).join()).toBe(
    'create,recovery,recovery,admit,promote,demote,leave,replace',
  );
  await unanswered(next, ({ leaving }) => leaving.deleteAssociation());
  expect([next.storage.size, await rowsOf(world, 'associations')]).toEqual([0, []]);
});

test('if the line stays down, the outcome is called unknown and shows once it is back', async ({
  world,
}) => {
  const anna = await world.found();
  const bernd = await world.member(anna, 'Bernd');
  interceptOnce(anna, /roster/, async (_, pass) => {
    anna.network.setOnline(false);
    await pass();
    throw new TypeError('Network request failed');
  });
  await expect(anna.session.admin.remove(idOf(bernd))).rejects.toThrow('outcome_unknown');
  anna.network.setOnline(true);
  await expect.poll(() => anna.board.members).toHaveLength(1);
});

test('a sign-up whose last reply is lost ends signed in', async ({ world }) => {
  const login = { email: 'anna@post.example', password: crypto.randomUUID() };
  const phone = await world.blankPhone();
  await phone.client.signIn.signUp({ ...login, displayName: 'Anna' });
  loseReply(phone, /verify/);
  await phone.client.signIn.withProof((await world.server.sink.takeProof(login.email)).code);
  expect(phone.session.user.displayName).toBe('Anna');
});
