import { SIGN_IN_LINK } from '@beiratsakte/protocol';
import { expect } from 'vitest';
import { test } from '../support/world';

const follow = (phone, link) =>
  phone.client.signIn.followLink(SIGN_IN_LINK + new URL(link).searchParams.get('token'));

async function awaitingLink(world) {
  const login = world.loginOf(await world.signUp('Anna'));
  const phone = await world.blankPhone();
  await phone.client.signIn.askForMagicLink({ email: login.email });
  return {
    ...login,
    phone,
    signIn: phone.client.signIn,
    ...(await world.server.sink.takeProof(login.email)),
  };
}

async function guessFiveTimes(signIn) {
  for (const digit of '12345') {
    await expect(signIn.withProof(digit.repeat(8))).rejects.toThrow('wrong_code');
  }
}

test('a link works after wrong codes and Back, and says why not on another phone', async ({
  world,
}) => {
  const { email, phone, signIn, link } = await awaitingLink(world);
  await guessFiveTimes(signIn);
  signIn.stopWaiting();
  const other = await world.blankPhone();
  await follow(other, link);
  expect(other.state.linkProblem.code).toBe('link_elsewhere');

  await follow(phone, link);
  await follow(phone, link);
  expect([phone.session.user.email, phone.state.linkProblem]).toEqual([email, null]);
});

test('a reset that is confirmed with an earlier mail’s code sets the password typed last', async ({
  world,
}) => {
  const { email, password, signIn, code } = await awaitingLink(world);
  const [mistyped, meant] = [crypto.randomUUID(), crypto.randomUUID()];
  await signIn.resetPassword({ email, password: mistyped });
  await signIn.resetPassword({ email, password: meant });
  const stranger = (await world.blankPhone()).client.signIn;
  await stranger.resetPassword({ email, password: 'von einem Fremden' });

  await signIn.withProof(code);

  for (const wrong of [password, mistyped, 'von einem Fremden']) {
    await expect(stranger.withPassword({ email, password: wrong })).rejects.toThrow(
      'wrong_credentials',
    );
  }
  await stranger.withPassword({ email, password: meant });
});

test('five wrong guesses use up that mail’s code, and not the next one', async ({ world }) => {
  const { email, phone, signIn, code } = await awaitingLink(world);
  await guessFiveTimes(signIn);
  await signIn.askForMagicLink({ email });
  await expect(signIn.withProof(code)).rejects.toThrow('wrong_code');
  await signIn.withProof((await world.server.sink.takeProof(email)).code);
  expect(phone.session.user.email).toBe(email);
});
