import { Id, MailForm, randomId } from '@beiratsakte/protocol';
import { z } from 'zod';
import { useAppState, useCaseFile } from '../../hooks/useApp';
import { useDraftForm, type DraftForm } from '../../hooks/useDraftForm';
import { firstDraft, isOnFile, type Occasion } from '../../services/mail/letter';
import { isProblem } from '../../services/problem';

const Mail = MailForm.extend({
  /** Chosen at the first attempt to send. */
  id: Id.nullable(),
  attachmentIds: z.array(Id),
  /** It was posted, and no answer came. */
  unconfirmed: z.boolean(),
});
type Mail = z.infer<typeof Mail>;

/** The form of a mail, with one draft for each occasion. */
export function useComposeForm(occasion: Occasion, onSent: () => void): DraftForm<Mail, Mail> {
  const { topicId, replyToMailId, replacesId } = occasion;
  const { mail } = useCaseFile();
  const state = useAppState((all) => all);
  const { inboundMails, outboundMails } = state.records;
  const isGone = (id?: string): boolean => !!id && !inboundMails.has(id) && !outboundMails.has(id);

  const form: DraftForm<Mail, Mail> = useDraftForm({
    name: ['mail', topicId, replyToMailId, replacesId].join('/'),
    keepOnLeave: true,
    schema: Mail,
    current: { ...firstDraft(occasion, state), id: null, unconfirmed: false },
    deleted: isGone(replyToMailId) || isGone(replacesId),
    isObsolete: ({ id, ...wording }) => !!id && isOnFile({ id, ...wording }, state),
    async onSubmit(values) {
      const id = values.id ?? randomId();
      // The id has to outlive a crash during the call.
      form.draft.change('id', id);
      await form.draft.stored();
      try {
        await mail.send({ ...occasion, ...values, id });
      } catch (error) {
        if (isProblem(error, 'earlier_version_sent')) {
          form.draft.change('id', null);
          form.draft.change('unconfirmed', false);
        } else if (isProblem(error, 'send_unconfirmed')) {
          form.draft.change('unconfirmed', true);
        }
        throw error;
      }
      form.markSaved();
      onSent();
    },
  });
  return form;
}
