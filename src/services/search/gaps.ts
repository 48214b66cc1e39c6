import type { Item, MailItem } from '../../stores/slices/records';
import type { DocumentText } from '../documents/documentTexts';
import { READERS, awaitsReading, waitingPagesOf } from './reading/readers';

export type GapReason =
  | NonNullable<DocumentText['problem']>
  | 'partial'
  | 'waiting'
  | 'abandoned'
  | 'format'
  | 'encoding';

/** A document whose content a search does not reach, or not all of it. */
export interface Gap {
  id: string;
  name: string;
  reason: GapReason;
  /** Set where only these pages are missing. */
  pages?: readonly number[];
}

function lackOf(item: Item<'documents'>, abandoned: boolean): Omit<Gap, 'id' | 'name'> | null {
  const { textIndex: text, mimeType } = item;
  const [waiting, unread] = [waitingPagesOf(item), text?.unreadPages ?? []];
  const missing = [...unread, ...waiting];
  const some = missing.length > 0 && missing.length < (text?.pageCount ?? 0) && { pages: missing };
  if (awaitsReading(item) || waiting.length > 0) {
    return { reason: abandoned ? 'abandoned' : 'waiting', ...some };
  }
  // A photo without text is no gap: most show a wall or a pipe.
  if (/^(image|video|audio)\//.test(mimeType)) {
    return null;
  }
  if (!text || text.otherEncoding) {
    return { reason: text ? 'encoding' : 'format' };
  }
  if (text.problem || text.partial) {
    return { reason: text.problem ?? 'partial' };
  }
  return unread.length > 0 ? { reason: 'no_text', ...some } : null;
}

export function gapOf(item: Item<'documents'>, abandoned: ReadonlySet<string>): Gap | null {
  const lack = lackOf(item, abandoned.has(item.id));
  return lack && { id: item.id, name: item.name, ...lack };
}

export const gapsOf = (
  documents: ReadonlyMap<string, Item<'documents'>>,
  abandoned: ReadonlySet<string>,
): Gap[] => [...documents.values()].flatMap((item) => gapOf(item, abandoned) ?? []);

/** Attachments become documents, and are read, only when their mail is filed. */
export const unreadInInbox = (
  inbox: readonly MailItem[],
): { id: string; name: string; mailId: string }[] =>
  inbox.flatMap(({ id: mailId, attachments }) =>
    attachments
      // An attached message is searched with the mail that brought it.
      .filter(
        ({ mimeType, kind }) =>
          mimeType !== 'message/rfc822' && (READERS.has(mimeType) || kind === 'image'),
      )
      .map(({ id, name }) => ({ id, name, mailId })),
  );

/** "2–4, 7" */
export function pageRanges(pages: readonly number[]): string {
  const all = new Set(pages);
  const sorted = [...all].sort((a, b) => a - b);
  const lasts = sorted.filter((page) => !all.has(page + 1));
  return sorted
    .filter((page) => !all.has(page - 1))
    .map((first, at) => (first === lasts[at] ? first : `${first}–${lasts[at]}`))
    .join(', ');
}
