import type { Meeting } from './agenda';

/** The field that lists a meeting's documents of each role. */
export const FILE_FIELDS = {
  invitation: 'invitationIds',
  minutes: 'minutesIds',
  other: 'otherFileIds',
} as const;
export type FileRole = keyof typeof FILE_FIELDS;
export const FILE_ROLES = Object.keys(FILE_FIELDS) as FileRole[];

export const fileIdsOf = (meeting: Meeting | undefined, role: FileRole): string[] =>
  meeting?.[FILE_FIELDS[role]] ?? [];
