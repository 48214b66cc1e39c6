import { act, screen, userEvent, waitFor } from '@testing-library/react-native';
import { t } from 'i18next';
import { RefreshControl } from 'react-native';
import { SCREENS } from '../../src/navigation/screens';
import { phonePlatform } from '../../src/platform/phone';
import { launch, launchMember, navigate, scene } from './support/app';
import { nativeFaults } from './support/nativeFaults';

const TOPIC = /Wasserschaden im Keller/;
const DOCUMENT = /^Vertrag/;
const ITEM = /Sanierung des Kellers/;

/** By phase and screen: its heading, a text of its body, and params beyond the scene's ids. */
const EXPECTED = {
  failed: { StartFailed: ['access:failed.heading', 'access:failed.text'] },
  unknown: { Loading: [/Beiratsakte/, 'access:signOut'] },
  signedOut: {
    SignIn: [/Beiratsakte/, 'signIn:forgot'],
    SignUp: ['signIn:signUp', 'signIn:signUpNote', () => ({ email: '' })],
    PasswordReset: ['signIn:reset.title', 'signIn:reset.intro', () => ({ email: '' })],
    EnterCode: ['signIn:code.heading', 'signIn:code.noMail'],
    About: ['about:cannot.heading', 'about:allLicences'],
    Licences: ['about:licences', /OpenMoji/],
    Licence: [/^zod$/, /Permission is hereby granted/, () => ({ name: 'zod' })],
  },
  outside: {
    Welcome: [/Otto Kern/, 'access:welcome.joinText'],
    Join: ['access:join.title', 'access:join.intro'],
    Create: ['access:create.title', 'access:create.note'],
  },
  pending: { Pending: [/WEG Lindenhof 12/, /^(\d{4}\s){3}\d{4}$/] },
  rejected: { Rejected: ['access:rejected.title', 'access:rejected.again'] },
  unconfirmedDevice: {
    NewDevice: ['access:device.title', 'access:device.useRecoveryKey'],
    Recover: ['access:recoveryKey.title', 'access:recover.intro'],
  },
  unverifiable: { Unverifiable: ['access:unverifiable.title', 'access:unverifiable.text'] },
  dropped: { Dropped: ['access:dropped.title', 'access:dropped.removed'] },
  needsRecoveryKey: { Setup: ['access:invite.title', 'access:invite.text'] },
  member: {
    Tabs: [/WEG Lindenhof 12/, 'tabs.Meetings'],
    TopicDetail: [TOPIC, /Die Wand ist noch feucht/],
    NewTopic: ['topics:add', 'topics:create'],
    RenameTopic: ['topics:title.rename', 'save'],
    EditTask: ['topics:task.new', 'pickDay'],
    EditNote: ['topics:note.new', 'topics:note.hint'],
    Tasks: ['topics:tasks.title', 'topics:tasks.mine'],
    NotSaved: ['topics:unsaved.title', 'topics:unsaved.empty'],
    ReplacedTexts: ['changes:replaced.title', 'changes:replaced.empty'],
    Trash: ['trash:title', /30 days/],
    MailDetail: ['mail:detail.title', /Rechnung\.pdf/],
    AttachMail: ['mail:detail.chooseTopic', TOPIC, ({ mailId }) => ({ mailIds: [mailId] })],
    DismissedMail: ['mail:dismissed.title', /Werbung/],
    SentMail: ['mail:detail.title', /Bitte um Termin/, ({ sentId }) => ({ mailId: sentId })],
    Compose: ['mail:compose.title.new', 'mail:compose.addFiles'],
    ComposeFiles: ['mail:attachments', DOCUMENT, () => ({ selectedIds: [] })],
    Document: ['files:document.title', DOCUMENT],
    Attachment: ['files:document.attachment', /Rechnung\.pdf/],
    RenameDocument: ['files:document.rename', 'save'],
    DocumentDate: ['files:document.setDate', 'files:document.dateHint'],
    DocumentToTopic: [
      'files:document.chooseTopic',
      /New topic|Create topic/,
      ({ documentId }) => ({ documentIds: [documentId] }),
    ],
    AttachDocument: ['files:attach.title', DOCUMENT],
    MeetingDetail: ['meetings:meeting.title', /Der Keller wird saniert/],
    MeetingFiles: ['meetings:meeting.files.minutes', DOCUMENT, () => ({ role: 'minutes' })],
    EditMeeting: ['meetings:meeting.title', /12 May 2026/],
    EditAgendaItem: ['meetings:item.edit', TOPIC],
    LinkTopic: ['meetings:item.link', TOPIC, (form) => ({ form, topicIds: [], title: '' })],
    AgendaOrder: ['meetings:order.title', ITEM],
    SavedQuestion: ['ask:saved', /nach Verbrauch/],
    NotSearchable: ['ask:gaps.title', /Rechnung\.pdf/],
    ExportFile: ['export:whole.title', 'export:whole.heading'],
    ExportTopic: ['export:topic.header', 'export:topic.text'],
    Settings: ['settings', /@akte\.example/],
    EditAssociation: ['board:settings.editTitle', 'save'],
    Members: ['board:members.title', /Bernd Roth/],
    AccessLog: ['board:log.title', /Anna Vogt.* created the case file/],
    RecoveryKey: ['access:recoveryKey.title', 'access:recoveryKey.keep'],
    Account: ['access:account', /anna\.vogt@post\.example/],
    ChangeName: ['account:name.title', 'account:name.note'],
    ChangeEmail: ['account:email.title', 'account:password.forgotten'],
    ChangePassword: ['account:password.title', 'account:password.note'],
  },
};

const TABS = {
  Topics: TOPIC,
  Inbox: /Rechnung der Trocknung/,
  Files: DOCUMENT,
  Meetings: /Gemeindesaal/,
  Ask: /Wer zahlt die Heizkosten/,
};

const neverAnswer = (_, { signal }) =>
  new Promise((_resolve, reject) => signal.addEventListener('abort', reject));

const LAUNCHES = {
  member: launchMember,
  failed: () => launch({ secrets: [['session', 'unreadable']], storage: [] }),
  unknown: () =>
    launch(scene.devices.outside, { network: { ...phonePlatform.network, fetch: neverAnswer } }),
};

const CASES = Object.entries(EXPECTED).flatMap(([phase, screens]) =>
  Object.entries(screens).map(([name, [heading, text, params]]) => ({
    phase,
    name,
    heading,
    text,
    params,
  })),
);

const worded = (text) => (typeof text === 'string' ? t(text) : text);

test('every screen of the navigator has a case below', () => {
  const registered = new Set(Object.values(SCREENS).flatMap(Object.keys));
  expect(CASES.map(({ name }) => name).sort()).toEqual([...registered].sort());
});

test.each(CASES)('$name renders', async ({ phase, name, heading, text, params }) => {
  await (LAUNCHES[phase]?.() ?? launch(scene.devices[phase]));
  const [first] = Object.values(SCREENS[phase]);
  await waitFor(() => screen.UNSAFE_getByType(first));
  navigate(name, { ...scene.ids, ...params?.(scene.ids) });

  await screen.findAllByRole('heading', { name: worded(heading) });
  await screen.findAllByText(worded(text));
  expect(screen.UNSAFE_getByType(SCREENS[phase][name]).props.navigation.isFocused()).toBe(true);
  expect(nativeFaults()).toEqual([]);
});

test('every tab renders', async () => {
  await launch(scene.devices.member);
  expect(await screen.findAllByRole('tab')).toHaveLength(Object.keys(TABS).length);
  for (const [name, text] of Object.entries(TABS)) {
    await userEvent.press(screen.getByRole('tab', { name: new RegExp(name) }));
    await screen.findAllByText(text);
    expect(screen.getByRole('tab', { selected: true })).toHaveTextContent(new RegExp(name));
    expect(nativeFaults()).toEqual([]);
  }
});

test.each(['Topics', 'Inbox', 'Files', 'Meetings'])(
  'pulling %s down asks the server for news',
  async (name) => {
    const fetch = jest.fn(phonePlatform.network.fetch);
    await launchMember({ network: { ...phonePlatform.network, fetch } });
    await userEvent.press(screen.getByRole('tab', { name: new RegExp(name) }));
    await screen.findAllByText(TABS[name]);
    const control = () => screen.UNSAFE_getAllByType(RefreshControl).at(-1).props;
    fetch.mockClear();

    act(() => void control().onRefresh());
    expect(control().refreshing).toBe(true);
    await waitFor(() => expect(control().refreshing).toBe(false));
    expect(fetch.mock.calls.map(([url]) => String(url))).toContainEqual(
      expect.stringContaining('/changes'),
    );
  },
);
