import type { TableName } from './tables';

/** The columns that a row's `metaEnc` vouches for, in the order in which it does. */
export interface Layout {
  clear: readonly string[];
  sealed: readonly string[];
}

/**
 * Each table's layouts, from version 1 on. Stored rows name theirs, so none is ever edited: a new
 * column takes a new one. Rows are written in the last.
 */
export const LAYOUTS: Record<TableName, readonly Layout[]> = {
  topics: [{ clear: ['status', 'createdBy'], sealed: ['title'] }],
  mailMarks: [{ clear: ['withoutOriginal'], sealed: [] }],
  tasks: [{ clear: ['topicId', 'assigneeId', 'dueDate', 'done'], sealed: ['text'] }],
  historyEntries: [{ clear: ['topicId', 'kind', 'refId', 'at', 'actorId'], sealed: ['payload'] }],
  meetings: [{ clear: ['date', 'createdAt'], sealed: ['location'] }],
  agendaItems: [
    {
      clear: [
        'meetingId',
        'position',
        'topicIds',
        'votesFor',
        'votesAgainst',
        'votesAbstain',
        'outcome',
      ],
      sealed: ['title', 'resolutionText'],
    },
  ],
  documents: [
    {
      clear: [
        'mimeType',
        'kind',
        'sizeBytes',
        'storageKey',
        'thumbnailKey',
        'uploadedBy',
        'uploadedAt',
      ],
      sealed: ['name', 'textIndex'],
    },
    {
      clear: [
        'mimeType',
        'kind',
        'sizeBytes',
        'storageKey',
        'thumbnailKey',
        'textKey',
        'uploadedBy',
        'uploadedAt',
      ],
      sealed: ['name', 'textIndex'],
    },
  ],
  outboundMails: [{ clear: ['topicId', 'toEmail', 'attachmentIds'], sealed: ['subject', 'body'] }],
};

/** A row has a later layout, or a value that this version does not know. */
export class NewerFormatError extends Error {}

export function layoutOf(table: TableName, version: number = LAYOUTS[table].length): Layout {
  const layout = LAYOUTS[table][version - 1];
  if (!layout) {
    throw new NewerFormatError();
  }
  return layout;
}
