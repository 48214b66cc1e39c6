import type { Occasion } from '../../services/mail/letter';

export type MailParams = {
  MailDetail: { mailId: string };
  /**
   * Picks the topic that mails are attached to, or moved to from `fromTopicId`. With `next`, a mail
   * is then written there.
   */
  AttachMail: { mailIds: string[]; fromTopicId?: string; next?: Occasion };
  DismissedMail: undefined;
  SentMail: { mailId: string };
  /** `pickedIds` is how `ComposeFiles` answers. */
  Compose: Occasion & { pickedIds?: string[] };
  ComposeFiles: { topicId?: string; selectedIds: string[] };
};
