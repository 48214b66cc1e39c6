import { authorshipOf } from '@beiratsakte/protocol';
import i18next from 'i18next';
import { formatDate, formatSize } from '../../i18n/format';
import type { Item } from '../../stores/slices/records';
import { dateOf } from '../documents/groups';
import {
  agendaOf,
  meetingKind,
  newestFirst,
  type AgendaItem,
  type Meeting,
} from '../meetings/agenda';
import { FILE_ROLES, fileIdsOf } from '../meetings/meetingFiles';
import {
  asOf,
  happeningOf,
  historyOf,
  itemNumber,
  receivedMail,
  statusLine,
  taskLines,
  voteLine,
  type Happening,
  type NamedFile,
} from './chronicle';
import { markup, pageHead, type Html } from './html';
import type { Job } from './job';
import { readAhead } from './readAhead';
import { t } from './wording';
import type { Write } from './zipWriter';

/** Where each document and mail lies in the archive, by its id. */
type Paths = ReadonlyMap<string, string>;

const PARTS = ['topics', 'meetings', 'documents', 'inbox', 'dismissed'] as const;

const list = (items: (Html | string)[]): Html | false =>
  items.length > 0 && markup`<ul>${items.map((item) => markup`<li>${item}</li>\n`)}</ul>`;

const quiet = (text: string): Html => markup`<p><small>${text}</small></p>`;

function fileLink(paths: Paths, { id, name }: NamedFile): Html | string {
  const address = paths.get(id)?.split('/').map(encodeURIComponent).join('/');
  return address ? markup`<a href="${address}">${name}</a>` : name;
}

const topicLink = ({ id, title, status }: Item<'topics'>): Html =>
  markup`<a href="#${id}">${title}</a> <small>${t(`topics:status.${status}`)}</small>`;

function card(paths: Paths, happening: Happening): Html {
  const { kind, when, label, title, facts, text, files, mailId = '' } = happening;
  const eml = paths.has(mailId) ? [{ id: mailId, name: t('export:page.eml') }] : [];
  return markup`<article class="${kind}">${[
    quiet(`${when} · ${label}`),
    title && markup`<h4>${title}</h4>`,
    facts.map(quiet),
    text && markup`<p class="text">${text}</p>`,
    list([...files, ...eml].map((file) => fileLink(paths, file))),
  ]}</article>\n`;
}

function agendaCard(job: Job, item: AgendaItem, number: string): Html {
  return markup`<article>${[
    quiet(number),
    markup`<h4>${item.title}</h4>`,
    item.resolutionText && markup`<p class="text">${item.resolutionText}</p>`,
    quiet(voteLine(job, item)),
    list(item.topicIds.flatMap((id) => job.state.records.topics.get(id) ?? []).map(topicLink)),
  ]}</article>\n`;
}

function meetingSection(job: Job, paths: Paths, meeting: Meeting): Html {
  const { agendaItems, documents } = job.state.records;
  const kind = meetingKind(meeting);
  const title = `${t(`meetings:${kind}.title`)} · ${formatDate(meeting.date, 'long')}`;
  const files = FILE_ROLES.flatMap((role) =>
    fileIdsOf(meeting, role)
      .flatMap((id) => documents.get(id) ?? [])
      .map((file) => markup`${t(`meetings:${kind}.files.${role}`)}: ${fileLink(paths, file)}`),
  );
  return markup`<section><h3>${title}</h3>${[
    quiet(meeting.location),
    list(files),
    agendaOf(agendaItems, meeting.id).map((item, at) =>
      agendaCard(job, item, itemNumber(meeting, at + 1)),
    ),
  ]}</section>\n`;
}

const gapsCard = (gaps: Job['gaps']): Html | false =>
  gaps.length > 0 &&
  markup`<article class="gaps"><h4>${t('export:gaps.title')}</h4>${list(
    gaps.map(({ name, reason }) => markup`${name} <small>${reason}</small>`),
  )}</article>`;

/** Writes the page a card at a time, and calls `step` after each topic. */
export async function writeIndexPage(
  job: Job,
  paths: Paths,
  write: Write<string>,
  step: () => void,
): Promise<void> {
  const { records } = job.state;
  const put = (html: Html | false): Promise<void> => write(markup`${html}`.source);
  const putCard = (happening: Happening): Promise<void> => put(card(paths, happening));
  const collator = new Intl.Collator(i18next.language);
  const topics = [...records.topics.values()].sort((a, b) => collator.compare(a.title, b.title));
  const filed = new Set(topics.flatMap(({ id }) => historyOf(job, id).map(({ refId }) => refId)));
  const unfiled = [...records.inboundMails.values()]
    .filter(({ id }) => !filed.has(id))
    .sort((a, b) => authorshipOf(b).at - authorshipOf(a).at);
  const content = {
    topics,
    meetings: newestFirst(records.meetings),
    documents: [...records.documents.values()]
      .filter(({ kind }) => kind !== 'signature_image')
      .sort((a, b) => collator.compare(a.name, b.name)),
    inbox: unfiled.filter(({ dismissed }) => !dismissed),
    dismissed: unfiled.filter(({ dismissed }) => dismissed),
  };
  const parts = PARTS.filter((part) => content[part].length > 0);
  const heading = (part: (typeof PARTS)[number]): Html | false =>
    parts.includes(part) && markup`<h2 id="${part}">${t(`export:parts.${part}`)}</h2>\n`;
  const gapsAtStart = job.gaps.length;

  await put(
    markup`${[
      pageHead(i18next.language, `Beiratsakte · ${job.board.name}`),
      markup`<h1>${job.board.name}</h1>`,
      quiet(`Beiratsakte · ${asOf(job)} · ${t('export:page.unencrypted')}`),
      markup`<nav>${parts.map((part) => markup`<a href="#${part}">${t(`export:parts.${part}`)}</a>`)}</nav>`,
      gapsCard(job.gaps),
      heading('topics'),
      list(topics.map(topicLink)),
    ]}`,
  );
  for (const { id, title, status } of topics) {
    const tasks = list(taskLines(job, id).map(({ mark, text }) => `${mark} ${text}`));
    await put(markup`<section id="${id}"><h3>${title}</h3>${quiet(statusLine(status))}${tasks}`);
    await readAhead(historyOf(job, id), (entry) => happeningOf(job, entry), putCard);
    await put(markup`</section>\n`);
    step();
  }
  await put(heading('meetings'));
  for (const meeting of content.meetings) {
    await put(meetingSection(job, paths, meeting));
  }
  await put(heading('documents'));
  for (const item of content.documents) {
    const facts = `${formatDate(dateOf(item), 'date')} · ${formatSize(item.sizeBytes)}`;
    await put(markup`<p>${fileLink(paths, item)} <small>${facts}</small></p>\n`);
  }
  for (const part of ['inbox', 'dismissed'] as const) {
    await put(heading(part));
    await readAhead(content[part], (mail) => receivedMail(job, mail), putCard);
  }
  await put(markup`${gapsCard(job.gaps.slice(gapsAtStart))}</html>\n`);
}
