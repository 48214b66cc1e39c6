import { randomId, type Fields, type TopicStatus } from '@beiratsakte/protocol';
import type { RecordsChange } from '../../stores/slices/records';
import type { CaseFileContext } from '../context';
import { logFailure } from '../failureLog';
import { Problem } from '../problem';
import type { SyncFeature } from '../sync/adapter';
import type { RowEdit } from '../sync/intent';
import type { Sync } from '../sync/sync';
import { TopicDigest, type Digest } from './digest';
import { FirstLines } from './firstLines';
import { NoteForm, TaskChange, TaskForm, TitleForm } from './forms';
import { historyEntry, statusEdits, type TopicEvent } from './history';
import { News } from './news';
import { datedOn } from './notes';
import { contentOf, holdsDocument, holdsMail } from './reading';

/** Every edit shows at once and resolves when it is safe on this phone. */
export class Topics implements SyncFeature {
  private readonly digest = new TopicDigest();
  private readonly firstLines: FirstLines;
  private readonly news: News;

  constructor(
    private readonly context: CaseFileContext,
    private readonly sync: Sync,
  ) {
    this.news = new News(context);
    this.firstLines = new FirstLines(context);
    this.firstLines.show().catch(logFailure('firstLines.show'));
  }

  project(change: RecordsChange): Digest {
    const slice = this.digest.apply(change);
    this.firstLines.keep(slice.topicLines);
    this.news.follow(change).catch(logFailure('news.follow'));
    return slice;
  }

  /** A topic that is opened during the first sync does not wait for all the others. */
  fetchFirst(topicId: string): void {
    this.sync.prefer({ table: 'tasks', parentId: topicId });
    this.sync.prefer({ table: 'historyEntries', parentId: topicId });
  }

  markSeen(topicId: string): Promise<void> {
    return this.news.markSeen(topicId).catch(logFailure('news.markSeen'));
  }

  async create(typed: string): Promise<string> {
    const { title } = TitleForm.parse({ title: typed });
    const id = randomId();
    const fields: Fields<'topics'> = {
      title,
      status: 'open',
      createdBy: this.context.user.id,
      createdAt: this.sync.now(),
    };
    await this.submit(title, { op: 'create', table: 'topics', id, fields });
    return id;
  }

  async rename(id: string, title: string): Promise<void> {
    const fields = TitleForm.parse({ title });
    await this.submit(fields.title, { op: 'update', table: 'topics', id, fields });
  }

  async setStatus(id: string, status: TopicStatus): Promise<void> {
    const topic = this.context.store.get().records.topics.get(id);
    if (topic && topic.status !== status) {
      await this.submit(topic.title, ...statusEdits(this.eventIn(id), status));
    }
  }

  /** Its tasks and notes go with it, and its documents stay. Mail is a record, so it stops this. */
  async remove(id: string): Promise<void> {
    const state = this.context.store.get();
    if (holdsMail(contentOf(state, id))) {
      throw new Problem('topic_has_mail');
    }
    const title = state.records.topics.get(id)?.title ?? '';
    await this.submit(title, { op: 'delete', table: 'topics', id });
  }

  async addTask(topicId: string, task: TaskForm): Promise<string> {
    const id = randomId();
    const fields = { ...TaskForm.parse(task), topicId, done: false, createdAt: this.sync.now() };
    await this.submit(fields.text, { op: 'create', table: 'tasks', id, fields });
    return id;
  }

  /** Pass only the fields that the member changed, so that others' edits to the rest stand. */
  async updateTask(id: string, change: TaskChange): Promise<void> {
    const given = Object.entries(TaskChange.parse(change)).filter(([, to]) => to !== undefined);
    const fields: TaskChange = Object.fromEntries(given);
    if (given.length > 0) {
      const text = fields.text ?? this.textOfTask(id);
      await this.submit(text, { op: 'update', table: 'tasks', id, fields });
    }
  }

  deleteTask(id: string): Promise<void> {
    return this.submit(this.textOfTask(id), { op: 'delete', table: 'tasks', id });
  }

  async addNote(topicId: string, typed: string, onDay: string | null = null): Promise<string> {
    const { text, day } = NoteForm.parse({ text: typed, day: onDay });
    const { entryId, at, ...event } = this.eventIn(topicId);
    const note = datedOn({ at, payload: { text } }, day, at);
    await this.submit(text, historyEntry(entryId, { ...event, ...note, kind: 'note' }));
    return entryId;
  }

  async editNote(id: string, change: Partial<NoteForm>): Promise<void> {
    const note = this.context.store.get().records.historyEntries.get(id);
    if (note?.kind !== 'note' || note.actorId !== this.context.user.id) {
      throw new Problem(note ? 'forbidden' : 'not_found');
    }
    const { text = note.payload.text ?? '', day } = NoteForm.partial().parse(change);
    const editedAt = this.sync.now();
    const payload = { ...note.payload, text, editedAt };
    const fields = datedOn({ at: note.at, payload }, day, editedAt);
    if (text !== note.payload.text || fields.at !== note.at) {
      await this.submit(text, { op: 'update', table: 'historyEntries', id, fields });
    }
  }

  /** Does nothing if the topic has it already. */
  async attachDocument(topicId: string, documentId: string): Promise<void> {
    const text = this.context.store.get().records.documents.get(documentId)?.name;
    if (text === undefined) {
      throw new Problem('not_found');
    }
    if (holdsDocument(contentOf(this.context.store.get(), topicId), documentId)) {
      return;
    }
    const { entryId, ...event } = this.eventIn(topicId);
    await this.submit(
      text,
      historyEntry(entryId, { ...event, kind: 'document', refId: documentId, payload: { text } }),
    );
  }

  /** Takes a note or a document's entry out of the history. The document itself stays. */
  async removeEntry(entryId: string): Promise<void> {
    const entries = this.context.store.get().records.historyEntries;
    const entry = entries.get(entryId);
    if (!entry) {
      return;
    }
    // Another phone may have attached the same document at the same time.
    const alike =
      entry.kind === 'document'
        ? [...entries.values()].filter(
            ({ kind, topicId, refId }) =>
              kind === entry.kind && topicId === entry.topicId && refId === entry.refId,
          )
        : [entry];
    await this.submit(
      entry.payload.text ?? '',
      ...alike.map(({ id }): RowEdit => ({ op: 'delete', table: 'historyEntries', id })),
    );
  }

  private eventIn(topicId: string): TopicEvent {
    return { topicId, entryId: randomId(), actorId: this.context.user.id, at: this.sync.now() };
  }

  private textOfTask(id: string): string {
    return this.context.store.get().records.tasks.get(id)?.text ?? '';
  }

  private async submit(text: string, ...edits: RowEdit[]): Promise<void> {
    await this.sync.submit({ text, edits });
  }
}
