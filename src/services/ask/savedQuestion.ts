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
}
