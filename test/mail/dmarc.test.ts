import { ROUTES } from '@beiratsakte/protocol';
import { dkimSign } from 'mailauth';
import { generateKeyPairSync, randomUUID } from 'node:crypto';
import { afterAll, beforeAll, expect, test } from 'vitest';
import { receiveMail } from '../../dev/mail/reader';
import { MANAGEMENT, World } from '../../dev/node/world';
import { dnsWith } from '../../dev/stack/dnsWith';
import { refresh } from '../support/world';

const STRANGER = 'bote@fremd.example';
const { publicKey, privateKey } = generateKeyPairSync('rsa', {
  modulusLength: 1024,
  publicKeyEncoding: { type: 'spki', format: 'der' },
  privateKeyEncoding: { type: 'pkcs8', format: 'pem' },
});
const RECORDS = {
  '_dmarc.verwaltung.example': 'v=DMARC1; p=none',
  'post._domainkey.verwaltung.example': `v=DKIM1; p=${publicKey.toString('base64')}`,
  'verwaltung.example': 'v=spf1 ip4:127.0.0.1 -all',
  'fremd.example': 'v=spf1 +all',
};
const working = dnsWith(RECORDS);
const failing = () => Promise.reject(Object.assign(new Error('Down.'), { code: 'ESERVFAIL' }));
const silent = () => new Promise(() => undefined);
const only = (names, broken) => (name, type) => (names.test(name) ? broken : working)(name, type);

const unsigned = async () => `From: ${MANAGEMENT}\r\nSubject: ${randomUUID()}\r\n\r\nIBAN DE01\r\n`;
async function signed(rest = '') {
  const raw = (await unsigned()) + rest;
  return (await signature(raw)) + raw;
}
const signature = async (raw, data) =>
  (
    await dkimSign(raw, {
      signatureData: [
        { signingDomain: 'verwaltung.example', selector: 'post', privateKey, ...data },
      ],
    })
  ).signatures;
async function behindSilentKey() {
  const raw = await unsigned();
  return (
    (await signature(raw, { signingDomain: 'fremd.example' })) +
    (await signature(raw, { selector: 'erfunden' })) +
    raw
  );
}
async function signedToLength() {
  const raw = await unsigned();
  return (await signature(raw, { maxBodyLength: 'IBAN DE01\r\n'.length })) + raw;
}
const extended = async () => `${await signedToLength()}Neu: IBAN DE02\r\n`;
const secondSubject = async () => `Subject: Neue IBAN DE02\r\n${await signed()}`;
const altered = async () => (await signed()).replace('IBAN DE01', 'IBAN DE02');
const large = () => signed('Beleg Nummer 1\r\n'.repeat(100_000));
const largeAltered = async () => `${await large()}IBAN DE02\r\n`;

let world;
let anna;
beforeAll(async () => {
  world = await World.start();
  anna = await world.found();
});
afterAll(() => world.close());

async function receive(write, from, resolveDns) {
  world.server.ctx.resolveDns = resolveDns;
  const envelope = { from, to: anna.board.inboundAddress };
  return receiveMail(world, anna, { envelope, raw: await write() });
}

async function verdictOn({ id }) {
  await world.server.ctx.background.idle();
  await refresh(anna);
  return anna.state.records.inboundMails.get(id).failsDmarc;
}

test.each([
  ['sent by the domain’s own server', unsigned, MANAGEMENT, working, false],
  ['signed, and passed on by another server', signed, STRANGER, working, false],
  ['sent by a stranger', unsigned, STRANGER, working, true],
  ['altered after signing', altered, STRANGER, working, true],
  ['that is large, from the domain’s own server', large, MANAGEMENT, working, false],
  ['that is large, passed on by another server', large, STRANGER, working, false],
  ['that is large, with a line added at its end', largeAltered, STRANGER, working, true],
  [
    'with a bogus signature behind one whose DNS is silent',
    behindSilentKey,
    STRANGER,
    only(/_domainkey\.fremd/, silent),
    true,
  ],
  ['signed up to its length', signedToLength, STRANGER, working, false],
  ['with text after the signed length', extended, STRANGER, working, true],
  ['with a second subject above the signed one', secondSubject, STRANGER, working, true],
  ['from a domain without DMARC', unsigned, STRANGER, dnsWith({}), false],
  ['while DNS fails', unsigned, STRANGER, failing, false],
  ['while DNS is silent', unsigned, STRANGER, silent, false],
  [
    'while only the signing key cannot be fetched',
    signed,
    STRANGER,
    only(/_domainkey/, failing),
    false,
  ],
  ['by a stranger who silences his own DNS', unsigned, STRANGER, only(/fremd/, silent), true],
])('a mail %s', async (_, write, from, resolveDns, failsDmarc) => {
  expect(await verdictOn(await receive(write, from, resolveDns))).toBe(failsDmarc);
});

test.each([unsigned, altered])(
  'a mail is in the inbox before DNS answers, and is marked after',
  async (write) => {
    let answer;
    const answering = new Promise((resolve) => (answer = resolve));
    const mail = await receive(write, STRANGER, (...asked) =>
      answering.then(() => working(...asked)),
    );
    expect(mail.failsDmarc).toBe(false);
    answer();
    expect(await verdictOn(mail)).toBe(true);
  },
);

test.each([
  '=?utf-8?q?buero=40verwaltung.example?=',
  '=?utf-8?q?B=C3=BCro_=3Cbuero=40verwaltung.example=3E?= <>',
  'buero@verwaltung.example.',
  '<buero@verwal\u200btung.example>',
  '<buero@verwaltung.example@fremd.example>',
  'buero\uff20verwaltung.example',
  'buero@verwaltung\u3002example',
  'buero@_post.verwaltung.example',
  'buero@xn--0.verwaltung.example',
  'buero@.verwaltung.example',
  'buero@[verwaltung.example]',
])('a stranger’s mail from %j is marked', async (from) => {
  const write = async () => (await unsigned()).replace(MANAGEMENT, from);
  expect(await verdictOn(await receive(write, STRANGER, working))).toBe(true);
});

test('a phone that hands a mail back after a restore cannot clear its mark', async () => {
  const { id } = await receive(unsigned, STRANGER, working);
  expect(await verdictOn({ id })).toBe(true);
  await world.server.db.updateTable('associations').set({ restoredAt: Date.now() }).execute();
  const { row } = await anna.session.api.call(ROUTES.getMail, { params: { id } });
  const mails = [{ ...row, dismissed: true, failsDmarc: false }];
  await anna.session.api.call(ROUTES.repairRecords, {
    body: { writes: [], deliveries: {}, mails },
  });

  const stored = await anna.session.api.call(ROUTES.getMail, { params: { id } });
  expect(stored.row).toMatchObject({ dismissed: true, failsDmarc: true });
});

test('no record is looked up twice for one mail', async () => {
  const asked = [];
  const noting = (name, type) => asked.push(name) && working(name, type);
  await verdictOn(await receive(signed, STRANGER, noting));
  expect(asked).toContain('_dmarc.verwaltung.example');
  expect(asked).toEqual([...new Set(asked)]);
});
