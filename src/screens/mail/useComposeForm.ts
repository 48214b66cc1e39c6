import { Email, Id, MailForm, randomId } from '@beiratsakte/protocol';
import { useTranslation } from 'react-i18next';
import { z } from 'zod';
import { useFeedback } from '../../components';
import { useAppState, useCaseFile } from '../../hooks/useApp';
import { useDraftForm, type DraftForm } from '../../hooks/useDraftForm';
import { languageOf } from '../../i18n';
import { problemText } from '../../i18n/problemText';
import { firstDraft } from '../../services/mail/firstDraft';
import { earlierMailId, isOnFile } from '../../services/mail/letter';
import type { Letter, Occasion, Wording } from '../../services/mail/letter';
import { addressedTo, splitAddresses } from '../../services/mail/recipient';
import { Problem, isProblem } from '../../services/problem';

const Addresses = z
  .string()
  .refine(
    (typed) => splitAddresses(typed).every((address) => Email.safeParse(address).success),
    'email_format',
  );

const Mail = MailForm.pick({ subject: true, body: true }).extend({
  /** All of To, under the name that stored drafts have for it. */
  toEmail: Addresses.refine((typed) => splitAddresses(typed).length > 0, 'required'),
  cc: Addresses,
  attachmentIds: z.array(Id),
  withoutQuote: z.boolean(),
  /** Chosen at the first attempt to send. */
  id: Id.nullable(),
  /** It was posted, and no answer came. */
  unconfirmed: z.boolean(),
});
type Mail = z.infer<typeof Mail>;
export type ComposeForm = DraftForm<Mail, Mail>;

const wordingOf = ({ toEmail, cc, subject, body, attachmentIds }: Mail): Wording => ({
  ...addressedTo(splitAddresses(toEmail), splitAddresses(cc)),
  subject,
  body,
  attachmentIds,
});

function draftName({ topicId, replyToMailId, replacesId, ...occasion }: Occasion): string {
  const { toAll, forwardMailId, remindOfMailId } = occasion;
  const more = [toAll && 'all', forwardMailId, remindOfMailId && `remind/${remindOfMailId}`];
  return ['mail', topicId, replyToMailId, replacesId, ...more.filter(Boolean)].join('/');
}

/** The form of a mail, with one draft for each occasion. */
export function useComposeForm(occasion: Occasion, onSent: (mailId: string) => void): ComposeForm {
  const { t, i18n } = useTranslation('mail');
  const { confirm } = useFeedback();
  const { mail } = useCaseFile();
  const state = useAppState((all) => all);
  const { inboundMails, outboundMails } = state.records;
  const earlierId = earlierMailId(occasion);
  const { toEmail, moreTo, cc, ...first } = firstDraft(occasion, state, languageOf(i18n.language));
  const send = async (letter: Letter): Promise<unknown> =>
    mail.send(letter).catch(async (error: unknown) => {
      const question = {
        title: t('compose.anywayTitle'),
        message: problemText(error),
        action: t('compose.anyway'),
      };
      if (isProblem(error, 'mail_handled') && (await confirm(question))) {
        return mail.send({ ...letter, anyway: true });
      }
      throw error;
    });

  const form: ComposeForm = useDraftForm({
    name: draftName(occasion),
    keepOnLeave: true,
    following: ['toEmail'],
    schema: Mail,
    problemFields: { too_many_recipients: 'cc', mail_without_words: 'body' },
    current: {
      ...first,
      toEmail: [toEmail, ...moreTo].join('\n'),
      cc: cc.join('\n'),
      withoutQuote: false,
      id: null,
      unconfirmed: false,
    },
    deleted: !!earlierId && !inboundMails.has(earlierId) && !outboundMails.has(earlierId),
    isObsolete: (values) => !!values.id && isOnFile({ ...wordingOf(values), id: values.id }, state),
    async onSubmit(values) {
      if (first.body === `\n\n${values.body}` && !occasion.forwardMailId) {
        throw new Problem('mail_without_words');
      }
      const id = values.id ?? randomId();
      // The id has to outlive a crash during the call.
      form.draft.change('id', id);
      await form.draft.stored();
      try {
        await send({ ...occasion, ...wordingOf(values), id, withoutQuote: values.withoutQuote });
      } catch (error) {
        if (isProblem(error, 'earlier_version_sent', 'deleted_meanwhile')) {
          form.draft.change('id', null);
          form.draft.change('unconfirmed', false);
        } else if (isProblem(error, 'send_unconfirmed')) {
          form.draft.change('unconfirmed', true);
        }
        throw error;
      }
      form.markSaved();
      onSent(id);
    },
  });
  // A prepared text is no one's newer work, so a draft replaces it without a word.
  const unseen = { ...form.draft.unseen };
  delete unseen.body;
  return { ...form, draft: { ...form.draft, unseen } };
}
