import { askForAccess, copyRecoveryKey } from '../support/access';
import { expect, test } from '../support/browser';

const stateOfUnits = async ({ server }) =>
  Object.fromEntries(
    (await server.db.selectFrom('memberships').selectAll().execute()).map((row) => [
      row.unitLabel,
      row.state,
    ]),
  );

test('a second tap on Confirm admits nobody, and an arriving request moves nothing', async ({
  open,
  world,
}) => {
  const admin = await world.found();
  const { code } = admin.board;
  await world.applicant(admin, 'Bernd Roth', 'Flat 7');
  await world.applicant(admin, 'Fremde Person', 'Flat 8');
  const anna = await open(admin);
  await anna.openSettings('Members');
  const confirm = anna.page.getByRole('button', { name: 'Confirm', exact: true });
  await expect(confirm).toBeEnabled();
  const places = () =>
    Promise.all(
      [/^Flat 7$/, /^Flat 8$/, /^Anna Vogt/].map((text) => anna.text(text).boundingBox()),
    );
  const before = await places();
  const button = await confirm.boundingBox();

  await (await world.signUp('Clara')).session.joining.apply({ code, unitLabel: 'Flat 9' });
  await anna.sees('Flat 9');
  expect([await places(), await confirm.boundingBox()]).toEqual([before, button]);

  // The later taps come after the shield over the first one's spot has gone.
  for (const pause of [650, 1_000, 1_500, 0]) {
    await anna.page.mouse.click(button.x + button.width / 2, button.y + button.height / 2);
    await anna.page.waitForTimeout(pause);
  }
  await anna.sees(/^Confirmed$/);
  await expect(confirm).toHaveCount(0);
  expect(await places()).toEqual(before);
  expect(await stateOfUnits(world)).toMatchObject({
    'Flat 7': 'active',
    'Flat 8': 'pending',
    'Flat 9': 'pending',
  });

  await anna.tap(/^Flat 9/);
  await anna.tap(/^Flat 8/);
  await expect(confirm).toHaveCount(1);
  await anna.tap('Reject');
  await anna.sees(/^Rejected$/);
  expect(await stateOfUnits(world)).toMatchObject({ 'Flat 8': 'rejected', 'Flat 9': 'pending' });

  await anna.setOnline(false);
  await anna.tap(/^Bernd Roth/);
  await anna.tap('Remove access');
  await anna.sees('Remove access?');
  await anna.tap('Remove access');
  await anna.sees('problems:no_connection');
  await anna.doesNotSee('will retry');
});

test('a request that arrives on the open screen keeps its place when it is confirmed', async ({
  open,
  world,
}) => {
  const admin = await world.found();
  const { code } = admin.board;
  const anna = await open(admin);
  await anna.openSettings('Members');
  await anna.sees('board:members.noRequests');
  await (await world.signUp('Clara')).session.joining.apply({ code, unitLabel: 'Flat 9' });
  const place = () => anna.text(/^Flat 9$/).boundingBox();
  const before = await place();
  await anna.tap('Confirm');
  await anna.sees('Flat 9 · Member');
  expect(await place()).toEqual(before);
});

test('asking again keeps code and unit, and offline it says that nothing was done', async ({
  open,
  world,
}) => {
  const admin = await world.found();
  const bernd = await open(await world.signUp('Bernd'));
  await bernd.tap('Join association');
  await askForAccess(bernd, admin.board.code, 'Flat 7');
  await admin.session.admin.reject(await world.applicationOf(admin, 'bernd@post.example'));

  await bernd.tap('Ask again');
  await bernd.setOnline(false);
  await bernd.tap('Send request');
  await bernd.sees('problems:no_connection');
  await bernd.doesNotSee('will retry');
  await bernd.setOnline(true);
  await bernd.tap('Send request');

  await bernd.sees('Your check number');
  expect(await stateOfUnits(world)).toMatchObject({ 'Flat 7': 'pending' });
});

test('a recovery key outlasts a restart, and a lost reply ends in the truth', async ({
  open,
  world,
}) => {
  const anna = await open(await world.found());
  await anna.openSettings('Recovery key');
  const written = await copyRecoveryKey(anna);
  await anna.page.reload();
  await anna.openSettings('Recovery key');
  await anna.sees('access:recoveryKey.shownBefore');
  expect(await copyRecoveryKey(anna)).toBe(written);

  let cut = false;
  await anna.page.route('**/api/**', async (route) => {
    if (!cut && route.request().url().endsWith('/api/roster')) {
      cut = true;
      await route.fetch();
    }
    await (cut ? route.abort() : route.continue());
  });
  await anna.tap('access:recoveryKey.submit');
  await anna.sees('problems:outcome_unknown');
  cut = false;

  await anna.sees(/^Active since/);
});
