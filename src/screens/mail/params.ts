export type MailParams = {
  MailDetail: { mailId: string };
  /** Picks the topic that a mail is attached or moved to. */
  AttachMail: { mailId: string };
  DismissedMail: undefined;
  SentMail: { mailId: string };
  /** `replacesId` is a failed mail to correct. `pickedIds` is how `ComposeFiles` answers. */
  Compose: {
    topicId: string;
    replyToMailId?: string;
    replacesId?: string;
    /** A sent mail that is still unanswered. */
    remindOfMailId?: string;
    pickedIds?: string[];
  };
  ComposeFiles: { topicId: string; selectedIds: string[] };
};
