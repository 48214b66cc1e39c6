import { LIMITS, RestorableTable, type Trashed } from '@beiratsakte/protocol';
import type { CaseFileContext } from '../context';
import { Problem } from '../problem';
import type { IntentHandler, SyncFeature } from '../sync/adapter';
import { isDeletedForGood, isRestorable, ownersOf, trashedOf } from '../sync/deletion';
import type { Intent, RowEdit, RowLookup, RowName } from '../sync/intent';
import { inPortions } from '../sync/portions';
import type { Sync } from '../sync/sync';
import { historyNotes, noteEdits, type HistoryNote } from './historyNotes';
import {
  TRASH_MS,
  findAnywhere,
  nameOf,
  placeOf,
  topicsWithMail,
  trashItems,
  type AllRecords,
} from './items';
import { deletionForGood, markEdit, purgeEdits, purgeOf, type Purge } from './purge';

const MOVE = 'moveInTrash';
const PURGE = 'purge';

type Row = RowName<RestorableTable>;

interface Move {
  notes: HistoryNote[];
  mails?: { ids: string[]; trashed: Trashed };
}

function moveEdits({ notes, mails }: Move, rows: RowLookup): RowEdit[] {
  const marks = mails?.ids
    .filter((id) => !trashedOf(rows('mailMarks', id)?.fields))
    .map((id) => markEdit(id, { trashed: mails.trashed }, rows));
  return [...(marks ?? []), ...noteEdits(notes, rows)];
}

const trashEdit = ({ table, id }: RowName, trashed: Trashed | null): RowEdit =>
  ({ op: 'update', table, id, fields: { trashed } }) as RowEdit;

/** Whatever a feature deletes lies here for 30 days, until a member restores it or ends it sooner. */
export class Trash implements SyncFeature {
  readonly handlers: { [MOVE]: IntentHandler<Move>; [PURGE]: IntentHandler<Purge[]> } = {
    [MOVE]: { derive: moveEdits, prepare: async (move) => this.requireNoMail(move) },
    [PURGE]: { derive: purgeEdits, release: () => this.deleteForGood(this.orphans()) },
  };

  constructor(
    private readonly context: CaseFileContext,
    private readonly sync: Sync,
  ) {}

  /** Turns each delete of a row that can be restored into its move to the trash. */
  amend(intent: Intent): Intent {
    const moved = intent.edits.filter((edit): edit is RowEdit & Row => {
      const item =
        edit.op === 'delete' && !edit.forGood && findAnywhere(this.state, edit.table, edit.id);
      return !!item && isRestorable(edit.table, item);
    });
    if (moved.length === 0) {
      return intent;
    }
    const trashed = this.deletedNow();
    const others = intent.edits.filter((edit) => !moved.some((it) => it === edit));
    return {
      handler: { kind: MOVE, data: { notes: this.notes('deleted', moved) } satisfies Move },
      ...intent,
      edits: [...moved.map((row) => trashEdit(row, trashed)), ...others],
    };
  }

  /** Those of their attachments that are in Files stay there. */
  deleteMails(mailIds: readonly string[]): Promise<void> {
    return inPortions(mailIds, (ids) => {
      const marks = ids.map((id): Row => ({ table: 'mailMarks', id }));
      const data: Move = {
        notes: this.notes('deleted', marks),
        mails: { ids, trashed: this.deletedNow() },
      };
      return this.sync.submit({ text: '', edits: [], handler: { kind: MOVE, data } });
    });
  }

  /** A deleted topic or meeting that it lies in comes back too. */
  async restore(row: Row): Promise<void> {
    const { state } = this;
    if (!findAnywhere(state, row.table, row.id)) {
      throw new Problem('purged_meanwhile');
    }
    const rows = [row, placeOf(state, row)].filter(
      (it): it is Row => !!it && !!trashedOf(state.trash[it.table].get(it.id)),
    );
    if (rows.length > 0) {
      await this.sync.submit({
        text: nameOf(state, row) ?? '',
        edits: rows.map((it) => trashEdit(it, null)),
        handler: { kind: MOVE, data: { notes: this.notes('restored', rows) } satisfies Move },
      });
    }
  }

  /** Deletes for good, with all that holds the same bytes: see `purgeOf`. */
  purge(rows: readonly Row[], trashedBefore?: number): Promise<void> {
    const { state } = this;
    return inPortions(rows, (some) => {
      const data = some.map((row): Purge => ({ ...purgeOf(state, row), trashedBefore }));
      // Naming the rows keeps this behind their move to the trash, should that have to wait.
      const edits = data
        .flatMap((purge) => [...purge.along, purge])
        .map(({ table, id }): RowEdit => ({ op: 'update', table, id, fields: {} }));
      return this.sync.submit({ text: '', edits, handler: { kind: PURGE, data } });
    });
  }

  /** The server can neither read nor write these rows, so the first phone to see what is due does it. */
  async sideWork(): Promise<void> {
    const { store, platform } = this.context;
    for (const { id, problem, change } of store.get().unsaved) {
      if (problem === 'in_trash' && change && store.get().records[change.table].has(change.id)) {
        await this.sync.dismissUnsaved(id);
      }
    }
    const revived = topicsWithMail(this.state).filter(
      ({ id }) => !this.state.trash.topics.get(id)?.pending,
    );
    await Promise.all(revived.map((topic) => this.restore(topic)));
    // By both clocks, so that one wrong clock empties no trash.
    const cutoff = Math.min(this.sync.serverTime, platform.now()) - TRASH_MS;
    const expired = trashItems(this.state).filter(({ at, pending }) => at < cutoff && !pending);
    const orphans = this.orphans();
    await this.purge(expired, cutoff);
    await this.deleteForGood(orphans);
    if (revived.length + expired.length + orphans.length > 0) {
      await this.sync.replay();
    }
  }

  private get state(): AllRecords {
    return this.context.store.get();
  }

  private requireNoMail({ notes }: Move): RowEdit[] {
    const deletes = ({ id }: Row): boolean =>
      notes.some(({ kind, item }) => kind === 'deleted' && item.id === id);
    if (topicsWithMail(this.state).some(deletes)) {
      throw new Problem('topic_has_mail');
    }
    return [];
  }

  /** The rows that belong to one that is deleted for good. */
  private orphans(): Row[] {
    const isGone = ({ table, id }: RowName): boolean =>
      isDeletedForGood(table, id, this.sync.confirmed);
    return RestorableTable.options.flatMap((table) =>
      [...this.state.trash[table].values()]
        .filter((item) => ownersOf(table, item).some(isGone))
        .map(({ id }) => ({ table, id })),
    );
  }

  private deleteForGood(rows: readonly Row[]): Promise<void> {
    return inPortions(rows, (some) =>
      this.sync.submit({ text: '', edits: some.map(deletionForGood) }),
    );
  }

  private deletedNow(): Trashed {
    return { at: this.sync.now(), by: this.context.user.id };
  }

  private notes(kind: HistoryNote['kind'], rows: readonly Row[]): HistoryNote[] {
    const event = { kind, actorId: this.context.user.id, at: this.sync.now() };
    return historyNotes(this.state, rows, event).slice(0, LIMITS.pageRows - rows.length);
  }
}
