export type FilesParams = {
  /** `quote` is a cited passage, shown above its page. */
  Document: { documentId: string; page?: number; quote?: string };
  /** An attachment of a mail that has not been filed yet. */
  Attachment: { mailId: string; attachmentId: string };
  RenameDocument: { documentId: string };
  DocumentDate: { documentId: string };
  /** Picks a topic for documents. */
  DocumentToTopic: { documentIds: string[] };
  /** Picks documents for a topic. */
  AttachDocument: { topicId: string };
};
