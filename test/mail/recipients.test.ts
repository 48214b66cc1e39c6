import { expect } from 'vitest';
import { deliverMail } from '../../dev/mail/deliver';
import { receiveMail } from '../../dev/mail/reader';
import { World } from '../../dev/node/world';
import { INBOUND } from '../../server/src/mail/limits';
import { mailedTo, refuseAtRelay } from '../support/mail';
import { refresh } from '../support/world';
import { test } from './board';

const OPERATOR = 'betrieb@anbieter.example';
const COMPLAINT = 'Subject: Beschwerde\r\n\r\nSpam von Ihrem Server.\r\n';

const deliver = (world, to, raw = COMPLAINT) =>
  deliverMail(world.server.running.inboundPort, { envelope: { from: 'a@fremd.example', to }, raw });

test('postmaster@ and abuse@ reach the operator, once and beside a board', async ({
  world,
  anna,
}) => {
  const { settings } = world.server.ctx;
  const [postmaster, abuse] = ['Postmaster', 'abuse'].map((it) => `${it}@${settings.MAIL_DOMAIN}`);
  await expect(deliver(world, abuse)).rejects.toMatchObject({ responseCode: 550 });
  settings.OPERATOR_EMAIL = OPERATOR;
  await expect(deliver(world, 'abuse@fremd.example')).rejects.toMatchObject({ responseCode: 550 });

  const accept = refuseAtRelay(world, 421);
  const everyone = [postmaster, abuse, anna.board.inboundAddress];
  await expect(deliver(world, everyone)).rejects.toMatchObject({ responseCode: 451 });
  accept();
  await deliver(world, everyone);
  await deliver(world, 'Postmaster', COMPLAINT + 'Zeile\r\n'.repeat(INBOUND.operatorBytes / 5));

  const [small, large] = mailedTo(world, OPERATOR).map(
    ({ parsed }) => parsed.attachments[0].content,
  );
  expect([small.toString(), large.length]).toEqual([COMPLAINT, INBOUND.operatorBytes]);
  await refresh(anna);
  expect(anna.state.inbox).toMatchObject([{ subject: 'Beschwerde' }]);
});

test('the server does not start if it would forward to itself', async () => {
  const env = { MAIL_DOMAIN: 'akte.example', OPERATOR_EMAIL: 'Abuse@akte.example' };
  await expect(World.start(env)).rejects.toThrow(/^OPERATOR_EMAIL: /);
});

test('a punycode domain receives mail', async ({ world }) => {
  world.server.ctx.settings.MAIL_DOMAIN = 'xn--beirte-eua.example';
  const anna = await world.found();
  expect(anna.board.inboundAddress).toMatch(/@xn--beirte-eua\.example$/);
  expect(await receiveMail(world, anna, { subject: 'Dach' })).toMatchObject({ subject: 'Dach' });
});
