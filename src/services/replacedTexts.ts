import { TABLE_NAMES, describeTable, recordOf } from '@beiratsakte/protocol';
import type { KeptTexts, ReplacedText } from '@beiratsakte/protocol';
import type { OwnReplacedText, RecordsChange, RecordsSlice } from '../stores/slices/records';
import type { CaseFileContext } from './context';
import { logFailure } from './failureLog';
import type { SyncFeature } from './sync/adapter';
import type { Intent } from './sync/intent';

const READ = 'replaced/read';

const keyOf = (id: string, { field, at }: ReplacedText): string => `${id}/${field}/${at}`;

/** Tells a member of each text of theirs that gave way to another's, until they have read it. */
export class ReplacedTexts implements SyncFeature {
  private readonly byRow = new Map<string, OwnReplacedText[]>();
  private read: Set<string> | null = null;
  private unseenFields: readonly string[] = [];

  constructor(private readonly context: CaseFileContext) {
    context.vault
      .get<string[]>(READ)
      .catch(logFailure('replacedTexts.read'))
      .then((keys) => {
        this.read = new Set(keys ?? []);
        context.store.set(this.unread());
      })
      .catch(logFailure('replacedTexts.show'));
  }

  /**
   * Sync takes a text for seen once it is on the phone. One that arrived under an open form was not,
   * so the edits that `save` makes to these fields keep what they replace.
   */
  async savingOver(unseenFields: readonly string[], save: () => unknown): Promise<void> {
    this.unseenFields = unseenFields;
    try {
      await save();
    } finally {
      this.unseenFields = [];
    }
  }

  amend(intent: Intent): Intent {
    const edits = intent.edits.map((edit) => {
      const unseen = this.unseenFields.filter((it) =>
        describeTable(edit.table).texts?.includes(it),
      );
      return edit.op === 'update' && unseen.length > 0
        ? { ...edit, base: recordOf(unseen, () => null) }
        : edit;
    });
    return { ...intent, edits };
  }

  project({ after, touched }: RecordsChange): Partial<RecordsSlice> {
    let changed = false;
    for (const table of TABLE_NAMES.filter((name) => describeTable(name).texts)) {
      for (const id of touched[table]) {
        const item = after[table].get(id) as (KeptTexts & Record<string, unknown>) | undefined;
        const own = item?.replaced
          ?.filter(({ by }) => by === this.context.user.id)
          .map((kept) => ({
            ...kept,
            key: keyOf(id, kept),
            row: { table, id },
            standing: { text: String(item[kept.field] ?? ''), by: item.writers?.[kept.field]?.by },
          }));
        changed = this.byRow.delete(id) || changed;
        if (own?.length) {
          this.byRow.set(id, own);
          changed = true;
        }
      }
    }
    return changed ? this.unread() : {};
  }

  /** The text itself stays in its row. */
  async markRead(key: string): Promise<void> {
    if (this.read) {
      await this.context.vault.set(READ, [...this.read.add(key)]);
      this.context.store.set(this.unread());
    }
  }

  private unread(): Pick<RecordsSlice, 'replacedTexts'> {
    const all = [...this.byRow.values()].flat();
    return { replacedTexts: all.filter(({ key }) => this.read?.has(key) === false) };
  }
}
