export type ExportParams = {
  ExportFile: undefined;
  ExportTopic: { topicId: string };
};
