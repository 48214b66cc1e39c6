export type TopicsParams = {
  /** `entryId` is the history entry or task to open at. */
  TopicDetail: { topicId: string; entryId?: string };
  NewTopic: undefined;
  RenameTopic: { topicId: string };
  EditTask: { topicId: string; taskId?: string };
  EditNote: { topicId: string; noteId?: string };
  Tasks: undefined;
  NotSaved: undefined;
};
