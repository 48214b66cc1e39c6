import { parseISO } from 'date-fns/parseISO';
import { startOfMonth } from 'date-fns/startOfMonth';
import type { Item } from '../../stores/slices/records';

type Document = Item<'documents'>;

/** A name, or the first moment of a month. */
export type Group = 'first' | 'pinned' | 'signatures' | number;

/** The day that a member has set, or else the moment at which it was uploaded or mailed. */
export const dateOf = ({ date, uploadedAt }: Document): string | number => date ?? uploadedAt;

/** `firstIds`, the pinned, the months and the signature images, each with the newest first. */
export function inGroups(
  documents: Iterable<Document>,
  firstIds?: ReadonlySet<string>,
): [Group, Document[]][] {
  const dated = [...documents]
    .map((item) => ({ item, at: item.date ? parseISO(item.date).getTime() : item.uploadedAt }))
    .sort((a, b) => b.at - a.at || (a.item.name < b.item.name ? -1 : 1));
  const groups = new Map<Group, Document[]>([
    ['first', []],
    ['pinned', []],
  ]);
  const signatures: Document[] = [];
  for (const { item, at } of dated) {
    if (item.kind === 'signature_image') {
      signatures.push(item);
      continue;
    }
    const group = firstIds?.has(item.id)
      ? 'first'
      : item.pinned
        ? 'pinned'
        : startOfMonth(at).getTime();
    const members = groups.get(group) ?? [];
    members.push(item);
    groups.set(group, members);
  }
  return [...groups.set('signatures', signatures)].filter(([, members]) => members.length > 0);
}
