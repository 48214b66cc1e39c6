import {
  Day,
  LIMITS,
  TABLES,
  line,
  paragraphs,
  recordOf,
  type Fields,
  type Language,
} from '@beiratsakte/protocol';
import { z } from 'zod';
import type { Records } from '../../stores/slices/records';
import {
  VOTE_FIELDS,
  VOTE_SIDES,
  formatVotes,
  hasVotes,
  readVotes,
  voteCount,
  type VoteCount,
  type VoteSide,
} from './votes';

export const MeetingForm = z.object({
  date: z.string().min(1, 'meeting_date_missing').pipe(Day),
  // A meeting is often planned before its place is known.
  location: line(LIMITS.location).or(z.string().trim().pipe(z.literal(''))),
  circular: TABLES.meetings.extra.circular,
});
export type MeetingContent = z.output<typeof MeetingForm>;

export type AgendaItemContent = Omit<Fields<'agendaItems'>, 'meetingId' | 'position'>;

/** An agenda item as it stands in its form. */
export type TypedAgendaItem = Pick<
  AgendaItemContent,
  'title' | 'topicIds' | 'voteBasis' | 'outcome'
> &
  Record<'resolutionText' | (typeof VOTE_FIELDS)[VoteSide], string>;

const { clear, extra } = TABLES.agendaItems;
export const OUTCOMES = clear.outcome.options;
export const VOTE_BASES = extra.voteBasis.options;

const BLANK_AGENDA_ITEM: AgendaItemContent = {
  title: '',
  topicIds: [],
  resolutionText: null,
  votesFor: null,
  votesAgainst: null,
  votesAbstain: null,
  voteFractions: recordOf(VOTE_SIDES, () => ''),
  voteBasis: 'heads',
  outcome: 'pending',
};

/** What a form opens with. An association keeps to one way of voting, so a new item gets the last. */
export function startingContent(items: Records['agendaItems'], id?: string): AgendaItemContent {
  const item = items.get(id ?? '');
  if (item) {
    return item;
  }
  const [last] = [...items.values()].filter(hasVotes).sort((a, b) => b.updatedAt - a.updatedAt);
  return last ? { ...BLANK_AGENDA_ITEM, voteBasis: last.voteBasis } : BLANK_AGENDA_ITEM;
}

const typedVotes = (language: Language): z.ZodType<VoteCount | null, string> =>
  z.string().transform((typed, context) => {
    const reading = readVotes(typed, language);
    if (reading.kind === 'refused') {
      context.addIssue(reading.problem);
    }
    return reading.kind === 'count' ? reading.count : null;
  });

export const agendaItemForm = (language: Language): z.ZodType<AgendaItemContent, TypedAgendaItem> =>
  z
    .object({
      title: line(LIMITS.title),
      topicIds: clear.topicIds,
      resolutionText: paragraphs(LIMITS.resolutionText),
      ...recordOf(Object.values(VOTE_FIELDS), () => typedVotes(language)),
      voteBasis: extra.voteBasis,
      outcome: clear.outcome,
    })
    .superRefine((read, context) => {
      for (const field of Object.values(VOTE_FIELDS)) {
        if (read.voteBasis === 'heads' && read[field]?.fraction) {
          context.addIssue({ code: 'custom', path: [field], message: 'votes_whole_heads' });
        }
      }
    })
    .transform((read) => ({
      ...read,
      ...recordOf(Object.values(VOTE_FIELDS), (field) => read[field]?.whole ?? null),
      voteFractions: recordOf(VOTE_SIDES, (side) => read[VOTE_FIELDS[side]]?.fraction ?? ''),
      resolutionText: read.resolutionText || null,
    }));

export function asTyped(item: AgendaItemContent, language: Language): TypedAgendaItem {
  const { title, topicIds, resolutionText, voteBasis, outcome } = item;
  const typed = (side: VoteSide): string => {
    const count = voteCount(item, side);
    // Ungrouped: deleting a digit of 5.123 would turn its thousands mark into a decimal one.
    return count ? formatVotes(count, language, { useGrouping: false }) : '';
  };
  return {
    title,
    topicIds,
    resolutionText: resolutionText ?? '',
    votesFor: typed('for'),
    votesAgainst: typed('against'),
    votesAbstain: typed('abstain'),
    voteBasis,
    outcome,
  };
}
