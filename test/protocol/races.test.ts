import { expect } from 'vitest';
import { titlesOpenedBy } from '../support/forgery';
import {
  addTopic,
  idOf,
  interceptOnce,
  keyringOf,
  loseReply,
  refresh,
  rowsOf,
  test,
  titlesOf,
} from '../support/world';

/** Lets `other` happen after the phone has built its change and before the server sees it. */
function overtake(phone, other) {
  const statuses = [];
  interceptOnce(phone, /decision|roster|withdrawal/, async (_, pass) => {
    await other();
    const response = await pass();
    statuses.push(response.status);
    return response;
  });
  return statuses;
}

const holdersOf = async (world, { membershipId }) =>
  (await rowsOf(world, 'keyHolders')).filter((row) => row.membershipId === membershipId);

async function twoAdmins(world) {
  const anna = await world.found();
  return [anna, await world.coAdmin(anna, 'Clara')];
}

test('scenario 8: two admins confirming one request admit it once', async ({ world }) => {
  const [anna, clara] = await twoAdmins(world);
  const bernd = await world.applicant(anna, 'Bernd');
  const application = await world.applicationOf(anna, bernd);
  const statuses = overtake(anna, async () =>
    clara.session.admin.confirm(await world.applicationOf(clara, bernd)),
  );

  await anna.session.admin.confirm(application);

  expect(statuses).toEqual([409]);
  expect(anna.board.events.filter(({ subject }) => subject?.displayName === 'Bernd')).toMatchObject(
    [{ what: 'admit', actor: { displayName: 'Clara' } }],
  );
  await expect.poll(() => bernd.state.standing.kind).toBe('member');
});

test('scenario 8: a confirmation that races a withdrawal or rejection has one outcome', async ({
  world,
}) => {
  const [anna, clara] = await twoAdmins(world);
  const bernd = await world.signUp('Bernd');
  const apply = async () => {
    await bernd.session.joining.apply({ code: anna.board.code, unitLabel: '7' });
    return world.applicationOf(anna, bernd);
  };

  for (const [kind, spoil] of [
    ['outside', () => bernd.session.joining.withdraw()],
    ['rejected', (application) => clara.session.admin.reject(application)],
  ]) {
    const application = await apply();
    overtake(anna, () => spoil(application));
    await expect(anna.session.admin.confirm(application)).rejects.toThrow('request_gone');
    expect(await holdersOf(world, application)).toEqual([]);
    await expect.poll(() => bernd.state.standing.kind).toBe(kind);
  }

  const application = await apply();
  overtake(bernd, () => anna.session.admin.confirm(application));
  await expect(bernd.session.joining.withdraw()).rejects.toThrow('request_gone');
  await expect(clara.session.admin.reject(application)).rejects.toThrow('request_gone');
  expect(bernd.state.standing.kind).toBe('member');
});

test.for(['confirmation', 'removal'])(
  'scenario 9: a confirmation races a removal, and the %s is rebuilt',
  async (loser, { world }) => {
    const [anna, clara] = await twoAdmins(world);
    const dieter = idOf(await world.member(anna, 'Dieter'));
    await addTopic(anna, 'Alt');
    const bernd = await world.applicant(anna, 'Bernd');
    const application = await world.applicationOf(anna, bernd);
    const confirm = () => anna.session.admin.confirm(application);
    const remove = () => clara.session.admin.remove(dieter);

    const statuses = loser === 'confirmation' ? overtake(anna, remove) : overtake(clara, confirm);
    await (loser === 'confirmation' ? confirm() : remove());
    await addTopic(clara, 'Neu');
    await refresh(bernd);

    expect(statuses).toEqual([409]);
    expect(keyringOf(bernd).epoch).toBe(2);
    expect(titlesOf(bernd)).toEqual(['Alt', 'Neu']);
  },
);

test('scenario 10: two removals at once make two epochs, and neither opens the last', async ({
  world,
}) => {
  const [anna, clara] = await twoAdmins(world);
  const [bernd, dieter] = [await world.member(anna, 'Bernd'), await world.member(anna, 'Dieter')];
  const kept = [keyringOf(dieter)];
  await addTopic(anna, 'Vorher');
  overtake(anna, async () => {
    await clara.session.admin.remove(idOf(dieter));
    await refresh(bernd);
    kept.push(keyringOf(bernd));
  });

  await anna.session.admin.remove(idOf(bernd));
  await addTopic(anna, 'Nachher');

  expect([...kept, keyringOf(anna)].map(({ epoch }) => epoch)).toEqual([1, 2, 3]);
  for (const keyring of kept) {
    expect(await titlesOpenedBy(world, keyring)).toEqual(['Vorher']);
  }
});

test('scenario 11: of two admins who remove each other, one remains', async ({ world }) => {
  const [anna, clara] = await twoAdmins(world);
  const [annaId, claraId] = [idOf(anna), idOf(clara)];

  const outcomes = await Promise.allSettled([
    anna.session.admin.remove(claraId),
    clara.session.admin.remove(annaId),
  ]);

  expect(outcomes.map(({ status }) => status).sort()).toEqual(['fulfilled', 'rejected']);
  expect(
    (await rowsOf(world, 'memberships')).filter(({ state }) => state === 'active'),
  ).toMatchObject([{ role: 'admin' }]);
});

test('scenario 11: a sole admin cannot step down, also after the other has left', async ({
  world,
}) => {
  const anna = await world.found();
  await expect(anna.session.admin.setRole(idOf(anna), 'member')).rejects.toThrow('last_admin');

  const clara = await world.coAdmin(anna, 'Clara');
  await clara.session.leaving.leave();

  await expect(anna.session.admin.setRole(idOf(anna), 'member')).rejects.toThrow('last_admin');
  await expect(anna.session.leaving.leave()).rejects.toThrow('last_admin');
  await expect(anna.session.leaving.deleteAccount()).rejects.toThrow('last_admin');
  expect(anna.board.self.role).toBe('admin');
});

test('scenario 12: a rotation is all or nothing, and a repeat answers 200', async ({ world }) => {
  const anna = await world.found();
  const bernd = idOf(await world.member(anna, 'Bernd'));
  const remove = () => anna.session.admin.remove(bernd);
  const { ctx } = world.server;
  const healthy = ctx.db;
  const snapshot = () =>
    Promise.all(
      ['associations', 'rosterEntries', 'memberships', 'keyHolders'].map((table) =>
        rowsOf(world, table),
      ),
    );
  const before = await snapshot();

  interceptOnce(anna, /roster/, (body, pass) => pass({ ...body, wraps: body.wraps.slice(1) }));
  await expect(remove()).rejects.toThrow('wrong_wraps');

  // The database fails at the first write of the transaction, then at the second, and so on.
  let crashes = 0;
  for (let done = false; !done;) {
    expect(await snapshot()).toEqual(before);
    expect(keyringOf(anna).epoch).toBe(1);
    let writes = 0;
    ctx.db = healthy.withPlugin({
      transformResult: async ({ result }) => result,
      transformQuery({ node }) {
        if (/^(Insert|Update|Delete)/.test(node.kind) && writes++ === crashes) {
          throw new Error('crash');
        }
        return node;
      },
    });
    interceptOnce(anna, /roster/, async (_, pass) => {
      const first = await pass();
      ctx.db = healthy;
      return first.ok ? pass() : first;
    });
    done = await remove().then(
      () => true,
      () => false,
    );
    crashes += Number(!done);
  }
  expect(crashes).toBeGreaterThan(8);
  expect(keyringOf(anna).epoch).toBe(2);

  const clara = idOf(await world.member(anna, 'Clara'));
  loseReply(anna, /roster/);
  await anna.session.admin.remove(clara);
  await anna.restart();
  await anna.session.admin.remove(clara);
  expect(keyringOf(anna).epoch).toBe(3);
});
