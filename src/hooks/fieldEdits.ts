export type Values = Record<string, unknown>;

/** What a user made of one field. */
export interface FieldEdit {
  field: string;
  typed: unknown;
  /** What the field held when they began. A draft of release 0.1 does not tell. */
  base?: unknown;
}

export const same = (a: unknown, b: unknown): boolean =>
  a === b || JSON.stringify(a) === JSON.stringify(b);

export const changesBetween = <T extends object>(before: Partial<T>, after: T): Partial<T> =>
  Object.fromEntries(
    Object.entries(after).filter(([field, value]) => !same(value, before[field as keyof T])),
  ) as Partial<T>;

/** The edits of a stored draft that still change something. Release 0.1 stored a text or fields. */
export function storedEdits(stored: unknown, current: Values): FieldEdit[] {
  const fields = typeof stored === 'string' ? { text: stored } : (stored ?? {});
  const edits: FieldEdit[] = Array.isArray(stored)
    ? stored
    : Object.entries(fields).map(([field, typed]) => ({ field, typed }));
  return edits.filter(({ field, typed }) => field in current && !same(typed, current[field]));
}

export function withEdit(
  edits: FieldEdit[],
  current: Values,
  field: string,
  typed: unknown,
): FieldEdit[] {
  const earlier = edits.find((edit) => edit.field === field);
  const others = edits.filter((edit) => edit !== earlier);
  // A list shows what others added and removed, so its user has seen the current one.
  const base = earlier && !Array.isArray(typed) ? earlier.base : current[field];
  return same(typed, current[field]) ? others : [...others, { field, typed, base }];
}

/** In these fields, a typed line that repeats what the field held takes its current value. */
export const withFollowingLines = (
  edits: FieldEdit[],
  current: Values,
  fields: readonly string[] = [],
): FieldEdit[] =>
  edits.map((edit) => {
    const { field, typed, base } = edit;
    if (!fields.includes(field) || typeof base !== 'string' || base === current[field]) {
      return edit;
    }
    const lines = String(typed)
      .split('\n')
      .map((line) => (line === base ? current[field] : line));
    return { field, typed: [...new Set(lines)].join('\n'), base: current[field] };
  });

function shownValue({ typed, base }: FieldEdit, current: unknown): unknown {
  if (!Array.isArray(typed) || !Array.isArray(base) || !Array.isArray(current)) {
    return typed;
  }
  const kept = typed.filter((item) => current.includes(item) || !base.includes(item));
  return [...new Set([...kept, ...current.filter((item) => !base.includes(item))])];
}

/** An untouched field has its current value, and a list has both sides' additions and removals. */
export const shownValues = <T extends Values>(edits: FieldEdit[], current: T): T => ({
  ...current,
  ...Object.fromEntries(edits.map((edit) => [edit.field, shownValue(edit, current[edit.field])])),
});

/** The current values that the edits would replace although their user may not have seen them. */
export function unseenValues<T extends Values>(edits: FieldEdit[], current: T): Partial<T> {
  const unseen = edits.filter(({ field, typed, base }) => {
    const value = current[field];
    const newer = base === undefined ? !!value && !same(value, []) : !same(value, base);
    return newer && !Array.isArray(base) && !same(value, typed);
  });
  return Object.fromEntries(unseen.map(({ field }) => [field, current[field]])) as Partial<T>;
}
