import { LIMITS, type MailDetails } from '@beiratsakte/protocol';
import { INBOUND, SmtpRefusal } from '../limits';
import type { Kept } from './attachment';
import { OMISSION, htmlToText } from './html';
import { cut, tidyText } from './text';

/** Hands a part to storage as it streams by. */
export type Keep = (content: AsyncIterable<Buffer>) => Promise<Kept>;

/** What one mail, with all the messages and containers inside it, may still use up. */
export class ReadBudget {
  flaw: MailDetails['flaw'];
  private parts: number = INBOUND.parts;
  private textBytes: number = INBOUND.textBytes;
  private htmlTagsAndLines: number = INBOUND.htmlTagsAndLines;
  private characters = 2 * LIMITS.mailBody;

  constructor(readonly keep: Keep) {}

  countPart(): void {
    if (--this.parts < 0) {
      throw new SmtpRefusal(552, `Message has more than ${INBOUND.parts} parts`);
    }
  }

  async collectText(content: AsyncIterable<Buffer>): Promise<Buffer> {
    const chunks: Buffer[] = [];
    for await (const chunk of content) {
      chunks.push(chunk.subarray(0, this.textBytes));
      if (chunk.length > this.textBytes) {
        this.textBytes = 0;
        this.flaw ??= 'shortened';
        break;
      }
      this.textBytes -= chunk.length;
    }
    return Buffer.concat(chunks);
  }

  /** Time grows with the square of the open tags, and memory with the lines, so both are limited. */
  fromHtml(html: string): string {
    let end = html.length;
    for (const { index } of html.matchAll(/[<\n]/g)) {
      if (--this.htmlTagsAndLines < 0) {
        end = index;
        break;
      }
    }
    const text = htmlToText(this.shorten(html, end));
    if (text.includes(OMISSION)) {
      this.flaw ??= 'shortened';
    }
    return tidyText(text);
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
