import { expect, test } from '../support/browser';
import { JUNE, openMeeting } from '../support/meetings';

test('a 401 returns to Sign-in, closes the dialog and keeps a half-typed resolution', async ({
  open,
  world,
}) => {
  const admin = await world.found();
  const login = world.loginOf(admin);
  await admin.file.meetings.create(JUNE);
  const anna = await open(admin);
  const wording = anna.role('textbox', 'Wording');
  await openMeeting(anna);
  await anna.tap('Add item');
  await wording.fill('The gutter is renewed.');

  await anna.setOnline(false);
  await anna.sees('Offline — will retry');
  await anna.tap('Back');
  await anna.sees('Discard');
  await world.server.db.deleteFrom('sessions').execute();
  await anna.setOnline(true);
  await anna.doesNotSee('Discard');
  await anna.signIn(login);

  await openMeeting(anna);
  await anna.tap('Add item');
  await expect(wording).toHaveValue('The gutter is renewed.');
  await anna.tap('Back');
  await anna.tap('Discard');
  await anna.tap('Add item');
  await expect(wording).toHaveValue('');
});

test('signing in offline says so, and goes through by itself later', async ({ open, world }) => {
  const login = world.loginOf(await world.signUp('Anna Vogt'));
  const anna = await open();
  await anna.sees('Forgot your password?');
  await anna.setOnline(false);
  await anna.signIn(login);
  await anna.sees('Offline — will retry');
  await anna.setOnline(true);
  await anna.sees('Hello, Anna Vogt');
});
