import type { TopicStatus } from '@beiratsakte/protocol';
import type { Item } from './records';

/** All that a row of the topic list shows. */
export interface TopicLine {
  id: string;
  title: string;
  status: TopicStatus;
  openTasks: number;
  /** The earliest due date of an open task. */
  firstDue: string | null;
  waitingSince: number | null;
  lastActivity: number;
  /** The topic, or something in it, holds an edit that the server has not confirmed yet. */
  pending: boolean;
  mailFailed: boolean;
}

export interface TopicContent {
  /** In the order they were added. */
  tasks: readonly Item<'tasks'>[];
  /** Oldest first. */
  history: readonly Item<'historyEntries'>[];
}

export interface TopicsSlice {
  /** Newest activity first. Until the cache is read, only the newest lines as last stored. */
  topicLines: readonly TopicLine[];
  topicContents: ReadonlyMap<string, TopicContent>;
  /** Those of all topics, by due date. */
  openTasks: readonly Item<'tasks'>[];
  /** The ids of the rows that others added or changed since this member last opened the topic. */
  unseenByTopic: ReadonlyMap<string, ReadonlySet<string>>;
}

export const topicsSlice = (): TopicsSlice => ({
  topicLines: [],
  topicContents: new Map(),
  openTasks: [],
  unseenByTopic: new Map(),
});
