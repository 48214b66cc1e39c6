import type { Excerpt } from '../search/finding/excerpt';
import type { SourceLabel } from '../search/sources';

export interface Citation {
  source: SourceLabel;
  page: number;
  /** The source's own words. */
  excerpt: Excerpt;
  /** The words that are marked when the source is opened. */
  quote: string;
  /** Set where the excerpt is a table's row. `marked` is the cell that is asked for. */
  row?: { header: string; marked?: number };
  /** The stamp that a source had, if its text can be edited. */
  stamp?: string;
}

/** `citations` are places in its question's list, from 0. */
export interface CitedStatement {
  text: string;
  citations: number[];
}

/** Kept on the device only. With no citation, nothing fitted. */
export interface SavedQuestion {
  id: string;
  text: string;
  askedAt: number;
  statements: CitedStatement[];
  citations: Citation[];
  /** The best place of each other passage that was found. */
  further?: Citation[];
  /** The documents that could not be read, and whose name fits the question. */
  fittingUnread?: { id: string; name: string }[];
  /** How many documents the search could not read when it was asked. */
  unread: number;
  /** It has lost a citation, whose source was deleted. */
  incomplete?: boolean;
}

export type SourceName = Pick<SourceLabel, 'kind' | 'id'>;

/** Drops every word that came from a deleted source. Returns `question` itself if there is none. */
export function withoutSources(
  question: SavedQuestion,
  isDeleted: (source: SourceName) => boolean,
): SavedQuestion {
  const stays = ({ source }: Citation): boolean => !isDeleted(source);
  const citations = question.citations.filter(stays);
  const further = question.further?.filter(stays);
  const fittingUnread = question.fittingUnread?.filter(
    ({ id }) => !isDeleted({ kind: 'document', id }),
  );
  const lostCitation = citations.length < question.citations.length;
  if (
    !lostCitation &&
    further?.length === question.further?.length &&
    fittingUnread?.length === question.fittingUnread?.length
  ) {
    return question;
  }
  const newPlaces = question.citations.map((citation) => citations.indexOf(citation));
  const statements = question.statements
    .map(({ text, citations: cited }) => ({
      text,
      citations: cited.map((at) => newPlaces[at] ?? -1),
    }))
    .filter((statement) => !statement.citations.includes(-1));
  const incomplete = question.incomplete || lostCitation;
  return { ...question, statements, citations, further, fittingUnread, incomplete };
}
