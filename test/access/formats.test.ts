import * as protocol from '@beiratsakte/protocol';
import fc from 'fast-check';
import { createDecipheriv, createHmac, hkdfSync, pbkdf2Sync, scryptSync } from 'node:crypto';
import { expect, test } from 'vitest';
import { nodeScrypt } from '../../server/src/scrypt';
import frozen from '../fixtures/format-1.json';

const request = await protocol.verifyRequest(frozen.request);
const roster = await protocol.verifyRoster(frozen.entries);
const device = await protocol.deriveIdentity(protocol.fromBase64(frozen.deviceSecret));
const keyring = await protocol.unwrapBundle(
  roster,
  request.membershipId,
  device.box,
  frozen.deviceWrap,
);

/** The frame of docs/security.md, written a second time. */
const T = (label, ...items) =>
  Buffer.concat(
    [`beiratsakte/1/${label}`, ...items].flatMap((item) => {
      const bytes = Buffer.isBuffer(item) ? item : Buffer.from(String(item));
      return [Buffer.from([0, 0, 0, bytes.length]), bytes];
    }),
  );

test('the frozen request, roster, wraps and rows of format 1 open', async () => {
  expect(request).toMatchObject({ displayName: 'Jürgen Groß', unitLabel: 'Whg. 7' });
  expect(roster.head).toMatchObject({ name: 'WEG Lindenhof 12', epoch: 2 });
  const recoveryKey = await protocol.deriveRecoveryIdentity(
    frozen.recoveryCode,
    request.associationId,
  );
  const recovered = await protocol.unwrapBundle(
    roster,
    request.membershipId,
    recoveryKey.box,
    frozen.sheetWrap,
  );
  for (const keys of [keyring, recovered]) {
    const rows = await Promise.all(
      frozen.topics.map((row) => protocol.openRow(keys, 'topics', row)),
    );
    expect(rows.map(({ fields }) => fields.title)).toEqual(['Wasserschaden Keller', 'Tür zum Hof']);
  }
});

test('an envelope opens with plain node:crypto, as documented', () => {
  const { id, titleEnc } = frozen.topics[1];
  const envelope = Buffer.from(titleEnc, 'base64');
  const key = hkdfSync('sha256', keyring.seeds[1], '', T('content', request.associationId, 2), 32);
  const decipher = createDecipheriv('aes-256-gcm', Buffer.from(key), envelope.subarray(5, 17))
    .setAAD(T('field', 1, 2, request.associationId, 'topics', id, 'title'))
    .setAuthTag(envelope.subarray(-16));
  expect([...envelope.subarray(0, 5)]).toEqual([1, 0, 0, 0, 2]);
  expect(`${decipher.update(envelope.subarray(17, -16))}${decipher.final()}`).toBe('"Tür zum Hof"');
});

test('the check number is the documented slow hash of the request', async () => {
  const hash = pbkdf2Sync(Buffer.from(request.hash, 'base64'), T('check'), 600_000, 32, 'sha256');
  expect(BigInt(frozen.checkNumber)).toBe(BigInt(`0x${hash.toString('hex')}`) % 10n ** 16n);
  expect(await protocol.checkNumberOf(request.hash)).toBe(frozen.checkNumber);
});

test('no flipped bit in a request, entry, wrap or envelope goes unnoticed', async () => {
  const [topic] = frozen.topics;
  const readers = [
    [frozen.request, protocol.verifyRequest],
    [frozen.entries[1], (entry) => protocol.verifyRoster([frozen.entries[0], entry])],
    [
      frozen.deviceWrap,
      (wrap) => protocol.unwrapBundle(roster, request.membershipId, device.box, wrap),
    ],
    [topic.titleEnc, (titleEnc) => protocol.openRow(keyring, 'topics', { ...topic, titleEnc })],
    [topic.metaEnc, (metaEnc) => protocol.openRow(keyring, 'topics', { ...topic, metaEnc })],
  ];
  await fc.assert(
    fc.asyncProperty(
      fc.constantFrom(...readers),
      fc.nat(),
      fc.nat(7),
      async ([stored, read], at, bit) => {
        const bytes = Buffer.from(stored, 'base64');
        // eslint-disable-next-line no-bitwise
        bytes[at % bytes.length] ^= 1 << bit;
        const { name } = await read(bytes.toString('base64')).then(
          () => ({}),
          (error) => error,
        );
        expect(['VerificationError', 'MissingKeyError']).toContain(name);
      },
    ),
    { seed: 2, numRuns: 400 },
  );
});

test('a writer keeps the fields of a later version', async () => {
  const row = await protocol.openRow(keyring, 'topics', frozen.topics[0]);
  const reseal = async (plain, more) =>
    protocol.openRow(
      keyring,
      'topics',
      await protocol.sealRow(keyring, 'topics', { ...plain, fields: { ...plain.fields, ...more } }),
    );
  const edited = await reseal(await reseal(row, { colour: 'grün' }), { title: 'Neu' });
  expect(edited.fields).toMatchObject({ title: 'Neu', colour: 'grün' });
});

test('code key, look-up value, both MACs and a name change follow the documented formulas', async () => {
  const key = scryptSync('ABCD2345', T('invite'), 32, { N: 65_536, r: 8, p: 1, maxmem: 2 ** 27 });
  const mac = (message) => createHmac('sha256', key).update(message).digest('base64');
  const { associationId, hash } = request;
  const hashBytes = Buffer.from(hash, 'base64');

  const codeKey = await protocol.deriveCodeKey(nodeScrypt, 'ABCD2345');

  expect([
    await protocol.lookUpValue(codeKey),
    await protocol.associationMac(codeKey, associationId, hash),
    await protocol.requestMac(codeKey, hash),
  ]).toEqual(
    [T('lookup'), T('invites', associationId, hashBytes), T('invited', hashBytes)].map(mac),
  );
  const signed = await protocol.attachSignature(device.sign, T('name', hashBytes, 'Jürgen Klein'));
  expect((await protocol.verifyNameChange(signed, [request])).displayName).toBe('Jürgen Klein');
});
