import { isMarker, mailIdIn, type DeliveryReport, type SendOutcome } from '@beiratsakte/protocol';
import type { ServerContext } from '../../context';
import { withAssociationLock } from '../../db/lock';
import { readDelivery, writeOutcomes, type Delivery } from './delivery';
import { recipientTag } from './marker';

const MAY_BOUNCE: SendOutcome[] = ['queued', 'sent', 'maybe_delivered'];

/** Marks the recipients that a report names, if it returns the very attempt that went to them. */
export async function recordBounce(
  ctx: ServerContext,
  associationId: string,
  { failed, messageId, references, token }: DeliveryReport,
): Promise<void> {
  const marker = references.findLast(isMarker);
  const id = mailIdIn(marker ?? messageId ?? '');
  const tags = marker ? failed.map((address) => recipientTag({ marker, token }, address)) : [];
  // A mail that release 0.1 sent, or that a phone handed back after a restore, has no tags.
  const names = ({ recipientTags, attempt, toEmail }: Delivery, position: number): boolean =>
    recipientTags.length > 0
      ? tags.includes(recipientTags[position] ?? '')
      : position === 0 && attempt === 1 && failed.includes(toEmail);
  if (!id) {
    return;
  }
  await withAssociationLock(ctx, associationId, 1, async (locked) => {
    const mail = await readDelivery(locked, { id });
    const outcomes = mail?.outcomes.map((outcome, at) =>
      MAY_BOUNCE.includes(outcome) && names(mail, at) ? 'undeliverable' : outcome,
    );
    if (outcomes && outcomes.join() !== mail?.outcomes.join()) {
      await writeOutcomes(locked, id, outcomes);
    }
  });
}
