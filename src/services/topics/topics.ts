import { randomId, type Fields, type TopicStatus } from '@beiratsakte/protocol';
import type { RecordsChange } from '../../stores/slices/records';
import type { TopicsSlice } from '../../stores/slices/topics';
import type { CaseFileContext } from '../context';
import { logFailure } from '../failureLog';
import { Problem } from '../problem';
import type { SyncFeature } from '../sync/adapter';
import type { RowEdit } from '../sync/intent';
import type { Sync } from '../sync/sync';
import { TopicDigest } from './digest';
import { FirstLines } from './firstLines';
import { NoteForm, TaskChange, TaskForm, TitleForm } from './forms';
import { historyEntry, statusEdits, type TopicEvent } from './history';

/** Every edit shows at once and resolves when it is safe on this phone. */
export class Topics implements SyncFeature {
  private readonly digest = new TopicDigest();
  private readonly firstLines: FirstLines;

  constructor(
    private readonly context: CaseFileContext,
    private readonly sync: Sync,
  ) {
    this.firstLines = new FirstLines(context);
    this.firstLines.show().catch(logFailure('firstLines.show'));
  }

  project(change: RecordsChange): TopicsSlice {
    const slice = this.digest.apply(change);
    this.firstLines.keep(slice.topicLines);
    return slice;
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

  async addNote(topicId: string, text: string): Promise<string> {
    const payload = NoteForm.parse({ text });
    const { entryId, ...event } = this.eventIn(topicId);
    await this.submit(payload.text, historyEntry(entryId, { ...event, kind: 'note', payload }));
    return entryId;
  }

  async attachDocument(topicId: string, documentId: string): Promise<void> {
    const text = this.context.store.get().records.documents.get(documentId)?.name;
    if (text === undefined) {
      throw new Problem('not_found');
    }
    const { entryId, ...event } = this.eventIn(topicId);
    await this.submit(
      text,
      historyEntry(entryId, { ...event, kind: 'document', refId: documentId, payload: { text } }),
    );
  }

  /** Takes a note or a document's entry out of the history. The document itself stays. */
  removeEntry(id: string): Promise<void> {
    const text = this.context.store.get().records.historyEntries.get(id)?.payload.text ?? '';
    return this.submit(text, { op: 'delete', table: 'historyEntries', id });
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
