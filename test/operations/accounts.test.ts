import { expect } from 'vitest';
import { runAccountCommand } from '../../server/src/cli/account';
import { readStorageSettings } from '../../server/src/settings';
import { blobFiles } from '../support/mail';
import { addFile, blankStorage, command } from '../support/operations';
import { addTopic, refresh, rowsOf, test, titlesOf, tokenOf } from '../support/world';

const account = (world, action, address, yes) =>
  runAccountCommand(world.server.ctx.settings, { action, address, yes });

test("the command leads from a board's address to its accounts, and suspends one", async ({
  world,
}) => {
  const anna = await world.found();
  await world.applicant(anna, 'Bernd Roth');
  const { DATA_DIR, DATABASE_URL } = world.server.env;
  const run = (...args) => command(['account', ...args], { DATA_DIR, DATABASE_URL });

  expect(await run('suspend', 'Bernd.Roth@Post.example')).toMatchObject({ exitCode: 0 });
  expect((await run('show', anna.board.inboundAddress)).stdout).toMatch(
    /"WEG Lindenhof 12".*\n {2}admin: anna.vogt@.*\d\n {2}applicant: bernd.roth@.*suspended/,
  );
  expect(await run('delete', 'niemand@post.example', '--yes')).toMatchObject({
    exitCode: 1,
    stderr: 'No account has the address niemand@post.example.\n',
  });
  await expect(
    runAccountCommand(readStorageSettings(await blankStorage()), { action: 'show', address: 'a' }),
  ).rejects.toThrow(/^DATA\w+: .*has not run/);
});

test('a suspended account is out by every door, and comes back with all it had', async ({
  world,
}) => {
  const anna = await world.found();
  const bernd = await world.member(anna, 'Bernd Roth');
  const login = world.loginOf(anna);
  const headers = { authorization: `Bearer ${tokenOf(anna)}` };
  anna.network.intercept = () => Promise.reject(new TypeError('Network request failed'));
  await addTopic(anna, 'Ungesendet');
  await account(world, 'suspend', login.email);
  await account(world, 'suspend', login.email);

  expect((await fetch(`${world.server.url}/memberships/me`, { headers })).status).toBe(401);
  anna.network.intercept = undefined;
  await anna.restart();
  await expect.poll(() => anna.keychain.has('session')).toBe(false);
  const { signIn } = anna.client;
  await expect(signIn.withPassword({ ...login, password: 'nur geraten' })).rejects.toThrow(
    'wrong_credentials',
  );
  await expect(signIn.withPassword(login)).rejects.toThrow('account_suspended');
  await signIn.askForMagicLink({ email: login.email });
  const { code } = await world.server.sink.takeProof(login.email);
  await expect(signIn.withProof(code)).rejects.toThrow('account_suspended');
  await addTopic(bernd, 'Inzwischen');

  await account(world, 'resume', login.email);
  await signIn.withPassword(login);
  await refresh(anna, bernd);
  expect([anna, bernd].map(titlesOf)).toEqual(Array(2).fill(['Inzwischen', 'Ungesendet']));
});

test('deleting asks first, keeps an admin, and takes the board with its last member', async ({
  world,
}) => {
  const anna = await world.found();
  const phones = [anna, await world.member(anna, 'Bernd Roth'), await world.signUp('Clara Lang')];
  const [admin, member, loner] = phones.map((phone) => phone.session.user.email);
  await addFile(anna, 'Liste.txt');

  await expect(account(world, 'delete', member)).rejects.toThrow(/Lindenhof[^]*Add --yes/);
  await expect(account(world, 'delete', admin, true)).rejects.toThrow('is the last admin');
  expect(await rowsOf(world, 'users')).toHaveLength(3);

  await account(world, 'delete', loner, true);
  await account(world, 'delete', member, true);
  await anna.session.refresh();
  expect(anna.board.members.map(({ left }) => left)).toEqual([false, true]);

  await account(world, 'delete', admin, true);
  await world.server.ctx.background.runChores();
  expect([
    await rowsOf(world, 'users'),
    await rowsOf(world, 'associations'),
    blobFiles(world),
  ]).toEqual([[], [], []]);
});
