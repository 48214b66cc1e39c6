import { useRef, useState } from 'react';
import { logFailure } from '../services/failureLog';
import {
  shownValues,
  storedEdits,
  unseenValues,
  withEdit,
  withFollowingLines,
  type FieldEdit,
  type Values,
} from './fieldEdits';
import { useCaseFile } from './useApp';

export interface Draft<T> {
  values: T;
  /** It was typed before this screen opened. */
  restored: boolean;
  /** Current values that the draft would replace, and that its user may not have seen. */
  unseen: Partial<T>;
  change(field: keyof T & string, typed: unknown): void;
  /** Resolves once every change so far is safe on this phone. */
  stored(): Promise<void>;
  /** Goes back to the current values. */
  discard(): void;
  /** Stores nothing any more, while the values stay on the closing screen. */
  close(): void;
}

const typedText = (edits: FieldEdit[]): string =>
  edits
    .flatMap(({ field, typed }) => (typeof typed === 'string' && !/id$/i.test(field) ? typed : []))
    .join('\n');

export interface DraftOptions<T> {
  /** Such a stored draft does not come back. */
  isObsolete?(values: T): boolean;
  /** Fields with one item a line. The line that one began with follows `current`, whatever is added. */
  following?: readonly (keyof T & string)[];
}

/** A user's changes to `current`, which outlast a closed screen, a 401 and a killed app. */
export function useDraft<T extends Values>(
  name: string,
  current: T,
  { isObsolete, following }: DraftOptions<T> = {},
): Draft<T> {
  const { drafts } = useCaseFile();
  const [made, setEdits] = useState(() => {
    const kept = storedEdits(drafts.get(name), current);
    return isObsolete?.(shownValues(kept, current)) ? [] : kept;
  });
  const followed = (some: FieldEdit[]): FieldEdit[] => withFollowingLines(some, current, following);
  const edits = followed(made);
  const [restored, setRestored] = useState(edits.length > 0);
  const latest = useRef({ edits, write: Promise.resolve(), closed: false }).current;

  const store = (next: FieldEdit[]): void => {
    latest.write = next.length ? drafts.keep(name, next, typedText(next)) : drafts.discard(name);
    latest.write.catch(logFailure('draft.store'));
  };
  const update = (next: FieldEdit[]): void => {
    if (!latest.closed) {
      latest.edits = next;
      setEdits(next);
      setRestored((was) => was && next.length > 0);
      store(next);
    }
  };

  return {
    values: shownValues(edits, current),
    restored,
    unseen: latest.closed ? {} : unseenValues(edits, current),
    change: (field, typed) => update(withEdit(followed(latest.edits), current, field, typed)),
    stored: () => latest.write,
    discard: () => update([]),
    close() {
      latest.closed = true;
      store([]);
    },
  };
}
