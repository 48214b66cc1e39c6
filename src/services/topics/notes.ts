import type { Fields } from '@beiratsakte/protocol';
import { addDays } from 'date-fns/addDays';
import { differenceInCalendarDays } from 'date-fns/differenceInCalendarDays';
import { parseISO } from 'date-fns/parseISO';
import { Problem } from '../problem';

type Note = Pick<Fields<'historyEntries'>, 'at' | 'payload'>;

/** Moves a note to `day`. One that stands on another day than it was written on remembers when that was. */
export function datedOn({ at, payload }: Note, day: string | null | undefined, now: number): Note {
  if (!day) {
    return { at, payload };
  }
  const written = payload.writtenAt ?? at;
  const shift = differenceInCalendarDays(parseISO(day), written);
  const moved = addDays(written, shift).getTime();
  if (moved < 0 || differenceInCalendarDays(moved, now) > 0) {
    throw new Problem('note_day');
  }
  return {
    at: Math.min(moved, now),
    payload: { ...payload, writtenAt: shift === 0 ? undefined : written },
  };
}
