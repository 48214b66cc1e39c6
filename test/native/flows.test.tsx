import { act, fireEvent, screen, userEvent, waitFor } from '@testing-library/react-native';
import { t } from 'i18next';
import { BackHandler, Linking, Modal } from 'react-native';
import Share from 'react-native-share';
import { launch, launchMember, navigate, scene } from './support/app';
import { looseFiles } from './support/disk';
import { nativeFaults } from './support/nativeFaults';

const NOTE = /Die Wand ist noch feucht/;

const topicLink = () => `beiratsakte://topic/${scene.ids.topicId}`;
const tap = async (name) => userEvent.press(await screen.findByRole('button', { name }));

const openLink = (url) =>
  act(() => Linking.addEventListener.mock.calls.forEach(([, listener]) => listener({ url })));

test('a link that launches the app opens its topic, above the list', async () => {
  Linking.getInitialURL.mockResolvedValueOnce(topicLink()).mockResolvedValueOnce(topicLink());
  await launch(scene.devices.member);
  await screen.findByText(NOTE);
  await tap(t('back'));
  expect(await screen.findByRole('tab', { name: 'Topics' })).toBeSelected();
});

test('a running app follows a topic link and ignores any other', async () => {
  await launchMember();
  ['beiratsakte://topic/', 'beiratsakte://topic/../members', `x${topicLink()}`].forEach(openLink);
  expect(screen.getByRole('tab', { name: 'Topics' })).toBeOnTheScreen();
  openLink(`beiratsakte://topic/${crypto.randomUUID()}`);
  await screen.findByText(t('topics:detail.missing'));
  openLink(topicLink());
  await screen.findByText(NOTE);
});

test('a topic link waits for sign-in', async () => {
  const { secrets, storage } = scene.devices.member;
  await launch({ storage, secrets: secrets.filter(([name]) => name !== 'session') });
  fireEvent.changeText(await screen.findByLabelText(t('signIn:email')), scene.login.email);
  fireEvent.changeText(screen.getByLabelText(t('signIn:password')), scene.login.password);
  openLink(topicLink());
  await tap(t('signIn:signIn'));
  expect(await screen.findByText(NOTE)).toBeOnTheScreen();
});

test('a topic link shows an applicant nothing but Pending', async () => {
  await launch(scene.devices.pending);
  await screen.findByText(t('access:pending.checkNumber'));
  openLink(topicLink());
  expect(screen.getByText(t('access:pending.checkNumber'))).toBeOnTheScreen();
});

test('a cited PDF opens at its page from a scratch file, which goes with the screen', async () => {
  await launchMember();
  navigate('Document', { documentId: scene.ids.documentId, page: 2 });
  const { page, source } = (await screen.findByTestId('pdf')).props;
  const [file] = looseFiles();
  expect([page, source.uri]).toEqual([2, expect.stringMatching(`^file:///.+/${file}$`)]);
  await tap(t('back'));
  await waitFor(() => expect(looseFiles()).toEqual([]));
});

test('the date picker sets a due date, and a dialog guards it', async () => {
  const onHardwareBack = jest.spyOn(BackHandler, 'addEventListener');
  await launchMember();
  navigate('EditTask', { topicId: scene.ids.topicId });
  await tap(new RegExp(t('topics:task.dueDate')));
  const timestamp = new Date(2031, 2, 30, 23, 30).getTime();
  fireEvent(screen.UNSAFE_getByType('RNDateTimePicker'), 'change', { nativeEvent: { timestamp } });
  await tap(t('apply'));
  await screen.findByText('30 March 2031');

  await tap(t('back'));
  await screen.findByRole('heading', { name: t('discard.title') });
  expect(nativeFaults()).toEqual([]);
  expect(screen.UNSAFE_queryAllByType(Modal)).toEqual([]);
  expect(screen.queryByRole('button', { name: t('save') })).toBeNull();

  act(() => void onHardwareBack.mock.lastCall[1]());
  await screen.findByRole('button', { name: t('save') });
});

test('an action sheet changes a topic’s status', async () => {
  await launchMember();
  openLink(topicLink());
  await tap(/^Change status/);
  await screen.findByRole('heading', { name: t('topics:detail.changeStatus') });
  expect(nativeFaults()).toEqual([]);
  await tap(t('topics:status.done'));
  await screen.findByRole('button', { name: 'Change status, now: Done' });
});

const sharedText = async (label) => {
  await tap(label);
  await waitFor(() => expect(Share.open).toHaveBeenCalled());
  return Share.open.mock.lastCall[0].message;
};

test('an invitation says where to get the app', async () => {
  await launchMember({ appDownloadUrl: 'https://akte.example/app?a&b' });
  navigate('Settings');
  expect(await sharedText(t('access:invite.share'))).toMatch(/https:\/\/akte\.example\/app\?a&b$/);
});

test('a screen that fails to draw leads on, and is logged without content', async () => {
  const { store } = await launchMember();
  const { topicLines } = store.getState();
  const failing = new Proxy([], {
    get() {
      throw new RangeError('Dachrinne');
    },
  });
  console.error.mockImplementation(() => undefined);
  act(() => store.setState({ topicLines: failing }));
  await screen.findByText(t('about:crash.heading'));
  const log = await sharedText(t('about:log.share'));
  expect(log).toContain('screen: RangeError');
  expect(log).not.toContain('Dachrinne');

  store.setState({ topicLines });
  await tap(t('about:crash.goOn'));
  expect(await screen.findByRole('tab', { name: 'Topics' })).toBeSelected();
});
