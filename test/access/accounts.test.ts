import { ROUTES, challengeMessage, sign } from '@beiratsakte/protocol';
import { expect, vi } from 'vitest';
import { DAY, MINUTE } from '../../server/src/time';
import { addTopic, loseReply, refresh, rowsOf, test, titlesOf, tokenOf } from '../support/world';

const newPassword = () => crypto.randomUUID();
const statusWith = async (world, token) =>
  (
    await fetch(`${world.server.url}/memberships/me`, {
      headers: { authorization: `Bearer ${token}` },
    })
  ).status;

test('an account exists only once its address is verified, and nothing usable is stored', async ({
  world,
}) => {
  const login = { email: 'anna@post.example', password: newPassword() };
  const phone = await world.blankPhone();
  await phone.client.signIn.signUp({ ...login, displayName: 'Anna' });
  const { code, link } = await world.server.sink.takeProof(login.email);
  await expect(phone.client.signIn.withPassword(login)).rejects.toThrow('wrong_credentials');
  const waiting = await rowsOf(world, 'mailProofs');

  await phone.client.signIn.withProof(code);

  const stored = JSON.stringify([
    waiting,
    await rowsOf(world, 'users'),
    await rowsOf(world, 'sessions'),
    world.server.logLines,
  ]);
  for (const secret of [
    login.password,
    `"${code.replace(' ', '')}"`,
    new URL(link).searchParams.get('token'),
    tokenOf(phone),
  ]) {
    expect(stored).not.toContain(secret);
  }
  await (
    await world.blankPhone()
  ).client.signIn.withPassword({ ...login, email: ' Anna@Post.example' });
});

test('replies do not tell whether an address has an account', async ({ world }) => {
  const known = (await world.signUp('Anna')).session.user.email;
  const transcriptFor = async (email) => {
    const phone = await world.blankPhone();
    const replies = [];
    phone.network.intercept = async (_, pass) => {
      const response = await pass();
      replies.push([response.status, await response.clone().text()]);
      return response;
    };
    const { signIn } = phone.client;
    await signIn.withPassword({ email, password: newPassword() }).catch(() => undefined);
    await signIn.askForMagicLink({ email });
    await signIn.resetPassword({ email, password: newPassword() });
    for (let guess = 0; guess < 7; guess++) {
      await signIn.withProof('00000000').catch(() => undefined);
    }
    await signIn.signUp({ email, password: newPassword(), displayName: 'X' });
    return replies;
  };
  expect(await transcriptFor('niemand@post.example')).toEqual(await transcriptFor(known));
});

test('a code expires', async ({ world }) => {
  const { email } = (await world.signUp('Anna')).session.user;
  const { signIn } = (await world.blankPhone()).client;
  await signIn.askForMagicLink({ email });
  world.server.clockSkew = 31 * MINUTE;
  await expect(signIn.withProof((await world.server.sink.takeProof(email)).code)).rejects.toThrow(
    'wrong_code',
  );
});

test('the first mail still works after a second was asked for', async ({ world }) => {
  const { email } = (await world.signUp('Anna')).session.user;
  const phone = await world.blankPhone();
  await phone.client.signIn.askForMagicLink({ email });
  const first = await world.server.sink.takeProof(email);
  await phone.client.signIn.askForMagicLink({ email });
  await phone.client.signIn.withProof(first.code);
  expect(phone.session.user.email).toBe(email);
});

test('a password reset takes effect with its code, ends other sessions and keeps the keys', async ({
  world,
}) => {
  const anna = await world.found();
  await addTopic(anna, 'Dach');
  const old = world.loginOf(anna);
  const renewed = { ...old, password: newPassword() };
  const other = await world.blankPhone();
  await other.client.signIn.resetPassword(renewed);
  await expect(other.client.signIn.withPassword(renewed)).rejects.toThrow('wrong_credentials');

  await other.client.signIn.withProof((await world.server.sink.takeProof(old.email)).code);

  await expect
    .poll(() => [anna.state.session, other.state.standing.kind])
    .toEqual([null, 'unconfirmedDevice']);
  await expect(anna.client.signIn.withPassword(old)).rejects.toThrow('wrong_credentials');
  await anna.client.signIn.withPassword(renewed);
  await expect.poll(() => titlesOf(anna)).toEqual(['Dach']);
});

test('password guesses are limited for a while', async ({ world }) => {
  const login = world.loginOf(await world.signUp('Anna'));
  const { signIn } = (await world.blankPhone()).client;
  for (let guess = 0; guess < 10; guess++) {
    await expect(signIn.withPassword({ ...login, password: newPassword() })).rejects.toThrow(
      'wrong_credentials',
    );
  }
  await expect(signIn.withPassword(login)).rejects.toMatchObject({
    code: 'too_many_attempts',
    detail: { minutes: 15 },
  });
  world.server.clockSkew = 16 * MINUTE;
  await signIn.withPassword(login);
});

test('a renewed token keeps the device binding, survives a lost reply and ends the old one', async ({
  world,
}) => {
  const anna = await world.found();
  const first = tokenOf(anna);
  anna.clockSkew = world.server.clockSkew = 2 * DAY;
  loseReply(anna, /auth\/refresh/);
  await expect(anna.session.refresh()).rejects.toThrow('offline');
  expect(await statusWith(world, first)).toBe(200);

  for (const days of [80, 160]) {
    anna.clockSkew = world.server.clockSkew = days * DAY;
    await refresh(anna);
  }
  await addTopic(anna, 'Dach');

  expect([await statusWith(world, first), anna.state.queue]).toEqual([401, []]);
  world.server.clockSkew += 91 * DAY;
  expect(await statusWith(world, tokenOf(anna))).toBe(401);
});

test('sign-out ends the token on the server', async ({ world }) => {
  const anna = await world.found();
  const token = tokenOf(anna);
  await anna.client.signOut();
  await expect.poll(() => statusWith(world, token)).toBe(401);
});

test('a key proof counts once, and only for this server and purpose', async ({ world }) => {
  const anna = await world.found();
  const { api, user, membership } = anna.session;
  const keys = membership.device.identity.sign;
  const proofFor = async (change) => {
    const { challenge } = await api.call(ROUTES.challenge, {});
    const message = challengeMessage({
      purpose: 'session',
      serverUrl: world.server.url,
      userId: user.id,
      challenge,
      ...change,
    });
    return { body: { signKey: keys.publicKey, signature: await sign(keys, message) } };
  };
  for (const change of [{ serverUrl: 'https://other.example' }, { purpose: 'recover' }]) {
    await expect(api.call(ROUTES.bindDevice, await proofFor(change))).rejects.toThrow(
      'bad_signature',
    );
  }
  const proof = await proofFor({});
  await api.call(ROUTES.bindDevice, proof);
  await expect(api.call(ROUTES.bindDevice, proof)).rejects.toThrow('bad_signature');
});

test('a silent server counts as offline after 15 seconds', async ({ world }) => {
  const phone = await world.blankPhone();
  phone.network.fetch = (_, { signal }) =>
    new Promise((_resolve, reject) => signal.addEventListener('abort', reject));
  vi.useFakeTimers({ toFake: ['setTimeout'] });
  let outcome = 'waiting';
  phone.client.signIn
    .withPassword({ email: 'a@post.example', password: 'x' })
    .catch(({ code }) => (outcome = code));
  await vi.advanceTimersByTimeAsync(14_999);
  const before = outcome;
  await vi.advanceTimersByTimeAsync(1);
  vi.useRealTimers();
  expect([before, outcome]).toEqual(['waiting', 'offline']);
});

test('a reply that arrives after sign-out reaches no later session', async ({ world }) => {
  const anna = await world.found();
  const other = world.loginOf(await world.signUp('Bernd'));
  let release;
  const held = new Promise((resolve) => (release = resolve));
  const underWay = new Promise((resolve) => {
    anna.network.intercept = async (_, pass) => {
      const reply = await (await pass()).json();
      resolve();
      await held;
      return Response.json(reply);
    };
  });
  anna.session.membership.check();
  await underWay;
  anna.network.intercept = undefined;

  await anna.client.signOut();
  await anna.client.signIn.withPassword(other);
  release();
  await refresh(anna);

  expect(anna.state).toMatchObject({ standing: { kind: 'outside' }, board: null, caseFile: null });
});
