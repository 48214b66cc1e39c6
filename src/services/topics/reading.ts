import type { Item } from '../../stores/slices/records';
import type { TopicContent, TopicsSlice } from '../../stores/slices/topics';
import type { Board } from '../../types/board';

const NO_CONTENT: TopicContent = { tasks: [], history: [] };

export const contentOf = (
  { topicContents }: Pick<TopicsSlice, 'topicContents'>,
  topicId: string,
): TopicContent => topicContents.get(topicId) ?? NO_CONTENT;

export const openTasksIn = ({ tasks }: TopicContent): number =>
  tasks.filter(({ done }) => !done).length;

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
