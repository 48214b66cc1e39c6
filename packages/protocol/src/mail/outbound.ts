import { z } from 'zod';
import { LIMITS } from '../limits';
import { Email, line, paragraphs } from '../values';

export const MessageId = z.string().regex(/^<[!-;=?-~]{1,900}>$/);
export const MAX_REFERENCES = 100;

/** Keeps a long thread's first mail and its newest ones. */
export const trimReferences = (ids: readonly string[]): string[] =>
  [...new Set(ids)].filter((_, at, all) => at === 0 || at > all.length - MAX_REFERENCES);

/** The same for every attempt, so that a recipient's program can tell a repeat. */
export const messageIdOf = (mailId: string, mailDomain: string): string =>
  `<${mailId}@${mailDomain}>`;

const OURS = /^<([0-9a-f-]{36})(\.[0-9a-f]{24})?@/;

/** The outbound mail that a Message-ID or an attempt's marker stands for, if it is one of ours. */
export const mailIdIn = (messageId: string): string | undefined =>
  OURS.exec(messageId.toLowerCase())?.[1];

/** The server adds one to a mail's References, which names the attempt. */
export const isMarker = (reference: string): boolean => !!OURS.exec(reference)?.[2];

export const MailForm = z.object({
  toEmail: Email,
  moreTo: z.array(Email).max(LIMITS.mailRecipients).default([]),
  cc: z.array(Email).max(LIMITS.mailRecipients).default([]),
  subject: line(LIMITS.mailSubject),
  body: paragraphs(LIMITS.mailBody).min(1),
});
export type MailForm = z.infer<typeof MailForm>;

export interface Addressed {
  toEmail: string;
  moreTo?: string[];
  cc?: string[];
}

/** In the order in which their outcomes are kept. */
export const recipientsOf = ({ toEmail, moreTo = [], cc = [] }: Addressed): string[] => [
  toEmail,
  ...moreTo,
  ...cc,
];
