import type { TopicStatus } from '@beiratsakte/protocol';
import type { AppState } from '../../stores/appStore';
import type { Item, Records } from '../../stores/slices/records';
import type { TopicContent, TopicsSlice } from '../../stores/slices/topics';
import type { Board } from '../../types/board';
import { asksManagement } from '../mail/recipient';

const NO_CONTENT: TopicContent = { tasks: [], history: [] };

export const contentOf = (
  { topicContents }: Pick<TopicsSlice, 'topicContents'>,
  topicId: string,
): TopicContent => topicContents.get(topicId) ?? NO_CONTENT;

export const openTasksIn = ({ tasks }: TopicContent): Item<'tasks'>[] =>
  tasks.filter(({ done }) => !done);

/** Whether others did something in a topic, or answered its mail, and this member has not seen it. */
export const hasNews = (state: AppState, topicId: string): boolean =>
  state.unseenByTopic.has(topicId) ||
  state.unreadMailIds.has(state.repliesByTopic.get(topicId)?.id ?? '');

export const hasNewsUnder = (state: AppState, status: TopicStatus): boolean =>
  [...state.unseenByTopic.keys(), ...state.repliesByTopic.keys()].some(
    (topicId) => state.records.topics.get(topicId)?.status === status && hasNews(state, topicId),
  );

export const holdsMail = ({ history }: TopicContent): boolean =>
  history.some(({ kind }) => kind === 'mail_in' || kind === 'mail_out');

export const holdsDocument = ({ history }: TopicContent, documentId: string): boolean =>
  history.some(({ kind, refId }) => kind === 'document' && refId === documentId);

/** The mail that a waiting topic's reminder is about: the last one to the management, if any. */
export function unansweredMailId(
  { status }: Item<'topics'>,
  { history }: TopicContent,
  { outboundMails }: Records,
  managementEmail: string | undefined,
): string | undefined {
  const entries = status === 'waiting_management' ? history : [];
  const mails = entries.flatMap(({ refId }) => outboundMails.get(refId ?? '') ?? []);
  const sent = mails.filter(({ state }) => state === 'sent').reverse();
  return (sent.find((mail) => asksManagement(mail, managementEmail)) ?? sent[0])?.id;
}

/** The user ids of those who can be given a task. */
export const assignable = ({ members }: Board): string[] =>
  members.flatMap(({ userId, left }) => (left ? [] : userId));

/** A former member's task counts as unassigned. */
export const assigneeOf = ({ assigneeId }: Item<'tasks'>, board: Board): string | null =>
  assignable(board).find((userId) => userId === assigneeId) ?? null;

/** When a topic began to wait for the management, or null if it does not wait. */
export function waitingSince(topic: Item<'topics'>, { history }: TopicContent): number | null {
  if (topic.status !== 'waiting_management') {
    return null;
  }
  let since: number | undefined;
  for (const { at, payload } of history.filter(({ kind }) => kind === 'status')) {
    since = payload.status === topic.status ? (since ?? at) : undefined;
  }
  return since ?? topic.updatedAt;
}
