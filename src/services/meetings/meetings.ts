import { LIMITS, TABLES, randomId, recordOf } from '@beiratsakte/protocol';
import type { Records } from '../../stores/slices/records';
import type { CaseFileContext } from '../context';
import { Problem } from '../problem';
import type { RowEdit } from '../sync/intent';
import type { Sync } from '../sync/sync';
import { agendaOf, nextPosition, positionsAfterMove, type AgendaItem } from './agenda';
import { asTyped, type AgendaItemContent, type MeetingContent } from './forms';
import { FILE_FIELDS, fileIdsOf, type FileRole } from './meetingFiles';
import { hasVotes } from './votes';

const textOfMeeting = ({ date, location }: MeetingContent): string => `${date} ${location}`.trim();

/** The groups of fields in which `next` differs from `seen`, each whole. */
function changes<T>(seen: T, next: T, ...groups: (readonly (keyof T & string)[])[]): Partial<T> {
  const differs = (field: keyof T): boolean =>
    JSON.stringify(seen[field]) !== JSON.stringify(next[field]);
  const fields = groups.filter((group) => group.some(differs)).flat();
  return recordOf(fields, (field) => next[field]) as Partial<T>;
}

/**
 * Every edit shows at once and resolves when it is safe on this phone. `seen` is what a form opened
 * with: only what differs from it is sent, so that other members' edits to the rest stand.
 */
export class Meetings {
  constructor(
    private readonly context: CaseFileContext,
    private readonly sync: Sync,
  ) {}

  async create(content: MeetingContent): Promise<string> {
    const id = randomId();
    const fields = { ...content, createdAt: this.sync.now() };
    await this.submit(textOfMeeting(content), { op: 'create', table: 'meetings', id, fields });
    return id;
  }

  async edit(id: string, seen: MeetingContent, next: MeetingContent): Promise<void> {
    const fields = changes(seen, next, ['date'], ['location'], ['circular']);
    await this.update(textOfMeeting(next), { op: 'update', table: 'meetings', id, fields });
  }

  /** Its agenda goes with it. */
  delete(id: string): Promise<void> {
    return this.submit('', { op: 'delete', table: 'meetings', id });
  }

  async addItem(meetingId: string, content: AgendaItemContent): Promise<string> {
    this.requirePresent('meetings', meetingId);
    const id = randomId();
    const fields = { ...content, meetingId, position: nextPosition(this.agenda(meetingId)) };
    await this.submit(this.textOfItem(content), { op: 'create', table: 'agendaItems', id, fields });
    return id;
  }

  async editItem(id: string, seen: AgendaItemContent, next: AgendaItemContent): Promise<void> {
    const { together } = TABLES.agendaItems;
    const fields = changes(seen, next, ['title'], ['topicIds'], ['resolutionText'], ...together);
    await this.update(this.textOfItem(next), { op: 'update', table: 'agendaItems', id, fields });
  }

  /** Attaches and detaches the documents in which `next` differs from `seen`. */
  async editFiles(id: string, role: FileRole, seen: string[], next: string[]): Promise<void> {
    const stored = fileIdsOf(this.records.meetings.get(id), role);
    const kept = stored.filter((file) => next.includes(file) || !seen.includes(file));
    const added = next.filter((file) => !seen.includes(file) && !stored.includes(file));
    if (kept.length + added.length > LIMITS.meetingFiles) {
      throw new Problem('meeting_files_full', { limit: LIMITS.meetingFiles });
    }
    if (added.length > 0 || kept.length < stored.length) {
      const names = added.map((file) => this.records.documents.get(file)?.name).join('\n');
      const fields = { [FILE_FIELDS[role]]: [...kept, ...added] };
      await this.update(names, { op: 'update', table: 'meetings', id, fields });
    }
  }

  async moveItem(item: AgendaItem, step: -1 | 1): Promise<void> {
    const edits = positionsAfterMove(this.agenda(item.meetingId), item.id, step).map(
      ({ id, ...fields }): RowEdit => ({ op: 'update', table: 'agendaItems', id, fields }),
    );
    if (edits.length > 0) {
      await this.submit(item.title, ...edits);
    }
  }

  deleteItem(id: string): Promise<void> {
    return this.submit('', { op: 'delete', table: 'agendaItems', id });
  }

  private get records(): Records {
    return this.context.store.get().records;
  }

  private agenda(meetingId: string): AgendaItem[] {
    return agendaOf(this.records.agendaItems, meetingId);
  }

  private textOfItem(item: AgendaItemContent): string {
    const typed = asTyped(item, this.context.platform.language);
    const counts = [typed.votesFor, typed.votesAgainst, typed.votesAbstain];
    const votes = hasVotes(item) && counts.map((count) => count || '–').join(' / ');
    return [typed.title, typed.resolutionText, votes].filter(Boolean).join('\n');
  }

  /** Refused at once, while the form still holds what was typed. */
  private requirePresent(table: keyof Records, id: string): void {
    if (!this.records[table].has(id)) {
      throw new Problem('deleted_meanwhile');
    }
  }

  private async update(text: string, edit: RowEdit & { op: 'update' }): Promise<void> {
    if (Object.keys(edit.fields).length > 0) {
      this.requirePresent(edit.table, edit.id);
      await this.submit(text, edit);
    }
  }

  private async submit(text: string, ...edits: RowEdit[]): Promise<void> {
    await this.sync.submit({ text, edits });
  }
}
