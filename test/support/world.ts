import { drawRecoveryCode, randomId } from '@beiratsakte/protocol';
import { test as base } from 'vitest';
import { deliverMail } from '../../dev/mail/deliver';
import { MANAGEMENT, World } from '../../dev/node/world';
import { DAY } from '../../server/src/time';

/** Each test gets its own real server, and phones that run the app's real services. */
export const test = base.extend({
  async world({ task: _ }, provide) {
    const world = await World.start();
    await provide(world);
    await world.close();
  },
});

export const refusedWith = (code) => ({ code });

export const idOf = (phone) => phone.board.self.membershipId;

export const keyringOf = (phone) => phone.session.membership.board.keyring;

export const titlesOf = (phone) =>
  [...phone.state.records.topics.values()].map(({ title }) => title).sort();

/** Queues a topic, and saves it if the phone can. */
export async function addTopic(phone, title) {
  const id = randomId();
  const fields = { title, status: 'open', createdBy: phone.session.user.id, createdAt: Date.now() };
  await phone.file.sync.submit({
    text: title,
    edits: [{ op: 'create', table: 'topics', id, fields }],
  });
  await phone.file.sync.refresh().catch(() => undefined);
  return id;
}

export async function refresh(...phones) {
  for (const phone of phones) {
    await phone.session.refresh();
  }
}

/** Makes the server lie to one phone: `alter` changes the JSON replies of matching paths. */
export function alterReplies(phone, path, alter) {
  phone.network.intercept = async (request, pass) => {
    const response = await pass();
    if (!path.test(request.path) || !response.ok) {
      return response;
    }
    return Response.json(await alter(await response.json()));
  };
}

/** Runs `meddle` in place of the first matching request that is not a GET. */
export function interceptOnce(phone, path, meddle) {
  phone.network.intercept = (request, pass) => {
    if (request.method === 'GET' || !path.test(request.path)) {
      return pass();
    }
    phone.network.intercept = undefined;
    return meddle(request.body, pass);
  };
}

/** The server acts on the next matching request, but its reply never arrives. */
export const loseReply = (phone, path) =>
  interceptOnce(phone, path, async (_, pass) => {
    await pass();
    throw new TypeError('Network request failed');
  });

export const rowsOf = (world, table) => world.server.db.selectFrom(table).selectAll().execute();

export const tokenOf = (phone) => JSON.parse(phone.keychain.get('session').slice(1)).token;

/** Replacing a recovery key is the quickest change that starts a new epoch. */
export const rotate = (admin) => admin.session.admin.saveRecoveryKey(drawRecoveryCode());

export const mailTo = (world, phone, subject, more = {}) =>
  deliverMail(world.server.running.inboundPort, {
    from: MANAGEMENT,
    to: phone.board.inboundAddress,
    subject,
    text: 'Guten Tag',
    ...more,
  });

export const subjectsOf = (phone) =>
  [...phone.state.records.inboundMails.values()].map(({ subject }) => subject).sort();

export async function afterDays(world, days) {
  world.server.clockSkew += days * DAY;
  await world.server.ctx.background.runChores();
}
