import { signNameChange } from '@beiratsakte/protocol';
import { expect } from 'vitest';
import { requestOf, strangerKeys } from '../support/forgery';
import { refresh, test } from '../support/world';

const takeCode = async (world, email) =>
  (await world.server.sink.take(email, /\d{4} \d{4}/)).parsed.text.match(/\d{4} \d{4}/)[0];

test('a new password needs the present one, and ends only the other sessions', async ({
  world,
}) => {
  const anna = await world.found();
  const spare = await world.secondPhone(anna);
  const login = world.loginOf(anna);
  const newPassword = crypto.randomUUID();
  const { account } = anna.session;
  await expect(account.changePassword({ password: 'falsch', newPassword })).rejects.toThrow(
    'wrong_password',
  );

  await account.changePassword({ password: login.password, newPassword });

  await expect.poll(() => spare.state.session).toBeNull();
  await refresh(anna);
  await expect(spare.client.signIn.withPassword(login)).rejects.toThrow('wrong_credentials');
  await spare.client.signIn.withPassword({ ...login, password: newPassword });
  await world.server.sink.take(login.email, /neues Passwort/);
});

test('the board sees a new name, which neither the server nor a password can change', async ({
  world,
}) => {
  const anna = await world.found();
  const bernd = await world.member(anna, 'Bernd Rot');
  const { id } = bernd.session.user;
  const spare = await world.secondPhone(bernd);
  await expect(spare.session.account.changeName({ displayName: 'Dieb' })).rejects.toThrow(
    'confirmed_phone_needed',
  );

  await bernd.session.account.changeName({ displayName: ' Bernd  Roth-Ku\u0308hn\n' });

  await expect.poll(() => anna.board.people[id].displayName).toBe('Bernd Roth-Kühn');
  expect(anna.board.events.at(-1).subject.displayName).toBe('Bernd Rot');
  bernd.network.setOnline(false);
  await bernd.restart();
  expect(bernd.state.user.displayName).toBe('Bernd Roth-Kühn');

  await spare.session.joining.requestDevice();
  await anna.session.admin.confirm(
    await world.applicationOf(anna, spare),
    spare.state.standing.checkNumber,
  );
  const forged = { requestHash: requestOf(spare).hash, displayName: 'Dieb' };
  const nameChange = await signNameChange(forged, (await strangerKeys()).sign);
  await world.server.db.updateTable('joinRequests').set({ nameChange }).execute();
  await refresh(anna);
  expect(anna.board.people[id].displayName).toBe('Bernd Roth-Kühn');
});

test('a name that is mended before applying stands in the request', async ({ world }) => {
  const anna = await world.found();
  const bernd = await world.signUp('Brend');
  await bernd.session.account.changeName({ displayName: 'Bernd' });
  await bernd.session.joining.apply({ code: anna.board.code, unitLabel: '7' });
  expect((await world.applicationOf(anna, bernd)).request.displayName).toBe('Bernd');
});

test('a new address needs the password, the confirmed phone and its own mailbox', async ({
  world,
}) => {
  const anna = await world.found();
  const old = world.loginOf(anna);
  const moved = { ...old, email: 'neu@post.example' };
  const { account } = anna.session;
  const spare = await world.secondPhone(anna);
  await expect(spare.session.account.changeEmail(moved)).rejects.toThrow('confirmed_phone_needed');
  await expect(account.changeEmail({ ...moved, password: 'x' })).rejects.toThrow('wrong_password');
  const taken = (await world.signUp('Bernd')).session.user.email;
  await account.changeEmail({ ...old, email: taken });
  expect((await world.server.sink.take(taken, /bereits eines/)).parsed.text).not.toMatch(/\d/);

  await account.changeEmail(moved);
  const code = await takeCode(world, moved.email);
  await expect(account.verifyEmail({ email: 'fremd@post.example', code })).rejects.toThrow(
    'wrong_code',
  );
  await account.verifyEmail({ email: moved.email, code });

  expect([anna.state.user.email, anna.board.self.email]).toEqual([moved.email, moved.email]);
  await world.server.sink.take(old.email, /neu@post.example/);
  await expect(spare.client.signIn.withPassword(old)).rejects.toThrow('wrong_credentials');
  await spare.client.signIn.withPassword(moved);
});
