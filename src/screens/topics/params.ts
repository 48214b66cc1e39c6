export type TopicsParams = {
  /** `entryId` is the history entry or task to open at, and `quote` the words to mark in a note. */
  TopicDetail: { topicId: string; entryId?: string; quote?: string };
  NewTopic: undefined;
  RenameTopic: { topicId: string };
  EditTask: { topicId: string; taskId?: string };
  EditNote: { topicId: string; noteId?: string };
  Tasks: undefined;
  NotSaved: undefined;
};
