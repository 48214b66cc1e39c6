import { deriveCodeKey } from '@beiratsakte/protocol';
import { screen } from '@testing-library/react-native';
import QuickCrypto from 'react-native-quick-crypto';
import { nodeScrypt } from '../../server/src/scrypt';
import { launchMember, navigate, scene } from './support/app';

const NODE = globalThis.crypto;
const install = (value) =>
  Object.defineProperty(globalThis, 'crypto', { value, configurable: true });

let protocol;

/** Also loads the protocol anew, since hpke keeps keys of the implementation that it first met. */
function turnTo(implementation) {
  install(implementation);
  jest.isolateModules(() => {
    protocol = {
      ...require('@beiratsakte/protocol'),
      ...require('../../packages/protocol/src/crypto/box'),
    };
  });
}

afterAll(() => install(NODE));

// A view into a larger buffer, as the protocol hands them over.
const bytes = (length, first) =>
  Uint8Array.from({ length: length + 9 }, (_, index) => first + index).subarray(4, 4 + length);
const [SEED, BOUND, OTHER] = [bytes(32, 1), bytes(20, 2), bytes(20, 3)];

async function keys() {
  const [aes, box, signing] = await Promise.all(
    [protocol.importAesKey, protocol.deriveBoxKeys, protocol.deriveSignKeys].map((make) =>
      make(SEED),
    ),
  );
  return { aes, box, signing };
}

test('a phone derives the same keys and hashes as the server', async () => {
  turnTo(NODE);
  const [code, id] = [protocol.drawRecoveryCode(), protocol.randomId()];
  const derive = async () => {
    const { box, signing } = await keys();
    const recovery = await protocol.deriveRecoveryIdentity(code, id);
    const hashes = [await protocol.sha256(BOUND), await protocol.hkdf(SEED, BOUND)];
    return [box.publicKey, signing.publicKey, recovery.sign.publicKey, ...hashes];
  };
  const expected = await derive();
  turnTo(QuickCrypto);
  expect(crypto.subtle).not.toBe(NODE.subtle);
  expect(await derive()).toEqual(expected);
  expect(protocol.Id.parse(protocol.randomId())).not.toBe(protocol.randomId());
  expect(protocol.randomBytes(32)).not.toEqual(protocol.randomBytes(32));
});

test.each([
  ['a phone', 'the server', QuickCrypto, NODE],
  ['the server', 'a phone', NODE, QuickCrypto],
])('what %s seals and signs, %s opens, and only in its place', async (_, __, writer, reader) => {
  for (const plain of [bytes(0, 0), bytes(1, 7), bytes(5_000, 9)]) {
    turnTo(writer);
    const ours = await keys();
    const sealed = await protocol.encrypt(ours.aes, new Uint8Array(), plain, BOUND);
    const boxed = await protocol.sealBox(ours.box.publicKey, plain, BOUND);
    const signature = await protocol.sign(ours.signing, plain);

    turnTo(reader);
    const { aes, box, signing } = await keys();
    expect(await protocol.decrypt(aes, sealed, BOUND)).toEqual(plain.slice());
    expect(await protocol.openBox(box, boxed, BOUND)).toEqual(plain.slice());
    expect(await protocol.isSignedBy(signing.publicKey, plain, signature)).toBe(true);
    await expect(protocol.decrypt(aes, sealed, OTHER)).rejects.toThrow(protocol.VerificationError);
    await expect(protocol.openBox(box, boxed, OTHER)).rejects.toThrow(protocol.VerificationError);
    expect(await protocol.isSignedBy(signing.publicKey, OTHER, signature)).toBe(false);
  }
});

test('the app reads the file, writes to it, confirms an applicant and rotates the key', async () => {
  install(QuickCrypto);
  const { store } = await launchMember();
  const { session, caseFile } = store.getState();
  navigate('TopicDetail', { topicId: scene.ids.topicId });
  await screen.findByText(/Die Wand ist noch feucht/);

  const members = () => store.getState().board.members.map(({ membershipId }) => membershipId);
  const application = store.getState().board.applications.find(({ forDevice }) => !forDevice);
  await session.admin.confirm(application);
  expect(members()).toContain(application.membershipId);
  await session.admin.remove(application.membershipId);
  expect(members()).not.toContain(application.membershipId);

  const { code } = store.getState().board;
  await session.admin.regenerateCode();
  const drawn = session.membership.board.invitation;
  expect(drawn.code).not.toBe(code);
  expect(drawn.key).toBe(await deriveCodeKey(nodeScrypt, drawn.code));

  await caseFile.topics.addNote(scene.ids.topicId, 'Mit dem neuen Schlüssel');
  await caseFile.sync.refresh();
  expect(await caseFile.unsentTexts()).toEqual([]);
});
