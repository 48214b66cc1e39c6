import { LIMITS, type MailDetails } from '@beiratsakte/protocol';
import { INBOUND, SmtpRefusal } from '../limits';
import type { Kept } from './attachment';
import { cut } from './text';

/** Hands a part to storage as it streams by. */
export type Keep = (content: AsyncIterable<Buffer>) => Promise<Kept>;

/** What one mail, with all the messages and containers inside it, may still use up. */
export class ReadBudget {
  flaw: MailDetails['flaw'];
  private parts: number = INBOUND.parts;
  private sourceLength: number = INBOUND.sourceLength;
  private characters = 2 * LIMITS.mailBody;

  constructor(readonly keep: Keep) {}

  countPart(): void {
    if (--this.parts < 0) {
      throw new SmtpRefusal(552, `Message has more than ${INBOUND.parts} parts`);
    }
  }

  /** Cuts a text part, plain or HTML, before it is read. */
  fitSource(text: string): string {
    const fitted = this.shorten(text, this.sourceLength);
    this.sourceLength -= fitted.length;
    return fitted;
  }

  /** Called for the mail's own text first, so attached messages share what is left. */
  fitBody(text: string): string {
    const fitted = this.shorten(text, Math.min(LIMITS.mailBody, this.characters));
    this.characters -= fitted.length;
    return fitted;
  }

  private shorten(text: string, max: number): string {
    if (text.length > max) {
      this.flaw ??= 'shortened';
    }
    return cut(text, max);
  }
}
