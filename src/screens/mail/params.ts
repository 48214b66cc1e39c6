import type { Occasion } from '../../services/mail/letter';

/** The words to open at. From page 2 on they stand in an attached message. */
export interface MailPlace {
  page?: number;
  quote?: string;
}

export type MailParams = {
  MailDetail: { mailId: string } & MailPlace;
  /**
   * Picks the topic that mails are attached to, or moved to from `fromTopicId`. With `next`, a mail
   * is then written there.
   */
  AttachMail: { mailIds: string[]; fromTopicId?: string; next?: Occasion };
  DismissedMail: undefined;
  SentMail: { mailId: string; quote?: string };
  /** `pickedIds` is how `ComposeFiles` answers. */
  Compose: Occasion & { pickedIds?: string[] };
  ComposeFiles: { topicId?: string; selectedIds: string[] };
};
