import libmime from 'libmime';
import { Readable } from 'node:stream';
import { fanOut } from '../fanOut';
import { INBOUND, SmtpRefusal } from '../limits';
import type { Kept, Label } from './attachment';
import { Headers } from './headers';
import { invitationText } from './invitation';
import { textOf, walkMime, type Part } from './mimeTree';
import {
  isCalendar,
  isShownText,
  isSignature,
  labelOf,
  packagingOf,
  standsBetweenTexts,
} from './partKinds';
import type { PlacedPicture } from './picturePlaces';
import type { ReadBudget } from './readBudget';
import { readHtml, readPlain, type ShownText } from './shownText';
import { openSmime } from './smime';
import { charsetInHtml, decodeText, tidyText } from './text';
import { openWinmail } from './tnef';

interface MailFile extends Kept, Label {
  /** Set for an attached message. */
  message?: Message;
}

const SLICE_BYTES = 64 * 1024;
const PASTED_PICTURE = /\bsrc=["']?data:(image\/[\w+.-]{1,20});base64,([^"'>]*)["']?/gi;

const whole = async (content: Readable): Promise<Buffer> => Buffer.concat(await content.toArray());

/** A stream copies what it is handed several times, so it gets a large buffer in slices. */
const streamOf = (bytes: Buffer): Readable =>
  Readable.from(
    Array.from({ length: Math.ceil(bytes.length / SLICE_BYTES) }, (_, at) =>
      bytes.subarray(at * SLICE_BYTES, (at + 1) * SLICE_BYTES),
    ),
  );

/** One message, read as it streams by: files go to storage, and only text stays in memory. */
export class Message {
  headers = new Headers();
  body = '';
  readonly files: MailFile[] = [];
  /** Attached messages that are left to be read as mails of their own. */
  readonly attachedMails: Kept[] = [];
  /** Where the body shows its files. */
  readonly pictures: PlacedPicture[] = [];
  colouredQuote = false;
  /** The text parts that were read, in their order. Not all of them end up in the body. */
  private readonly texts: ShownText[] = [];
  private readonly calendars: string[] = [];
  /** What Outlook shows of a winmail.dat, in place of the plain text beside it. */
  private containedText = '';
  /** Texts that count only where there is no other. */
  private readonly spareTexts: (() => string)[] = [];

  private constructor(
    private readonly budget: ReadBudget,
    private readonly leaveAttachedMails: boolean,
  ) {}

  static async read(
    budget: ReadBudget,
    source: Readable,
    { depth = 0, leaveAttachedMails = false },
  ): Promise<Message> {
    const message = new Message(budget, leaveAttachedMails);
    const root = await message.readEntity(source, depth);
    message.headers = root?.headers ?? message.headers;
    const shown = message.containedText || (root ? textOf(root) : '');
    const text = message.spareTexts.reduce((found, spare) => found || spare(), shown);
    const invitations = new Set(message.calendars.map((it) => invitationText(it, !text)));
    message.body = [...invitations, text].filter(Boolean).join('\n\n');
    message.findPictures();
    return message;
  }

  /** Counts each picture's place from the start of the body, and not from that of its part. */
  private findPictures(): void {
    let end = 0;
    for (const { text, pictures } of this.texts) {
      const start = this.body.indexOf(text, end);
      end = start < 0 ? end : start + text.length;
      this.pictures.push(...pictures.map((it) => ({ ...it, at: start < 0 ? end : start + it.at })));
    }
  }

  private async readEntity(source: Readable, depth: number): Promise<Part | undefined> {
    const parts = await walkMime(source, (part, content) =>
      this.readLeaf(part, content, depth).catch((error: unknown) => {
        if (error instanceof SmtpRefusal) {
          throw error;
        }
        this.budget.flaw = 'unreadable';
      }),
    );
    for (const part of parts.filter(({ node }) => node.multipart)) {
      if (part.children.length === 0) {
        this.budget.flaw = 'unreadable';
        part.text = () => tidyText(part.preamble);
      } else if (part.type === 'multipart/encrypted') {
        this.budget.flaw = 'encrypted';
      }
    }
    return parts[0];
  }

  private async readLeaf(part: Part, content: Readable, depth: number): Promise<void> {
    const packaging = depth < INBOUND.unpacking && packagingOf(part);
    if (packaging === 'message' && this.leaveAttachedMails) {
      if (this.attachedMails.push(await this.budget.keep(content)) > INBOUND.attachedMails) {
        throw new SmtpRefusal(552, `Message has more than ${INBOUND.attachedMails} attached mails`);
      }
      return;
    }
    this.budget.countPart();
    if (packaging === 'message') {
      await this.readEnclosed(labelOf(part), content, depth + 1);
    } else if (packaging === 'winmail') {
      await this.readWinmail(labelOf(part), await whole(content));
    } else if (packaging === 'smime') {
      await this.readSmime(part, await whole(content), depth + 1);
    } else if (isShownText(part) && !part.headers.fileName) {
      part.text = await this.textIn(part, await whole(content));
    } else if (standsBetweenTexts(part)) {
      const contentId = labelOf(part).contentId || `inline-${this.files.length}`;
      await this.keep({ ...labelOf(part), contentId }, content);
      part.text = () => this.showAlone(contentId);
    } else if (!isSignature(part)) {
      const { head } = await this.keep(labelOf(part), content);
      if (isShownText(part)) {
        this.spareTexts.push(await this.textIn(part, head));
      } else if (isCalendar(part)) {
        this.calendars.push(decodeText(head, part.node.charset || 'utf-8'));
      }
    }
  }

  private async keep(
    { name, type, contentId, inline }: Label,
    content: Readable | Buffer,
  ): Promise<Kept> {
    const kept = await this.budget.keep(Buffer.isBuffer(content) ? streamOf(content) : content);
    this.files.push({ ...kept, name, type, contentId, inline });
    return kept;
  }

  private async textIn({ type, node }: Part, bytes: Buffer): Promise<() => string> {
    if (type === 'text/html') {
      const source = decodeText(bytes, node.charset || charsetInHtml(bytes) || 'utf-8');
      const html = this.budget.fitSource(await this.keepPastedPictures(source));
      return () => this.show(readHtml(html));
    }
    const text = this.budget.fitSource(decodeText(bytes, node.charset || 'utf-8'));
    const unwrapped = node.flowed ? libmime.decodeFlowed(text, node.delSp) : text;
    return () => this.show(readPlain(unwrapped));
  }

  /** Turns pictures that stand in the HTML itself into parts that it refers to. */
  private async keepPastedPictures(html: string): Promise<string> {
    const prefix = `pasted-${this.files.length}-`;
    let count = 0;
    for (const [, type = '', data = ''] of html.matchAll(PASTED_PICTURE)) {
      this.budget.countPart();
      await this.keep({ name: '', type, contentId: prefix + count++ }, Buffer.from(data, 'base64'));
    }
    count = 0;
    return html.replace(PASTED_PICTURE, () => `src="cid:${prefix + count++}"`);
  }

  private show(shown: ShownText): string {
    this.texts.push(shown);
    this.colouredQuote ||= !!shown.colouredQuote;
    this.budget.flaw ??= shown.shortened ? 'shortened' : undefined;
    return shown.text;
  }

  /** A picture that no text refers to shows between the parts around it, and adds no text. */
  private showAlone(contentId: string): string {
    const placed = this.texts.some(({ pictures }) =>
      pictures.some((it) => it.contentId === contentId),
    );
    const picture: PlacedPicture = { contentId, place: 'text', inEarlierMail: false, at: 0 };
    return this.show({ text: '', pictures: placed ? [] : [picture] });
  }

  private async readEnclosed(label: Label, content: Readable, depth: number): Promise<void> {
    const [kept, message] = await fanOut(content, this.budget.keep, (copy) =>
      Message.read(this.budget, copy, { depth }),
    );
    const { subject } = message.headers;
    const name = label.name || (subject && `${subject}.eml`);
    this.files.push({ ...kept, ...label, type: 'message/rfc822', name, message });
  }

  private async readWinmail(label: Label, container: Buffer): Promise<void> {
    const { text, html, files, complete } = openWinmail(container);
    this.containedText ||= this.show(readHtml(this.budget.fitSource(html)));
    this.spareTexts.push(() => tidyText(this.budget.fitSource(text)));
    for (const file of files) {
      this.budget.countPart();
      await this.keep(file, file.bytes);
    }
    // Without files it stands for something else, such as an invitation or a receipt.
    if (!complete || files.length === 0) {
      await this.keep(label, container);
    }
  }

  private async readSmime(part: Part, container: Buffer, depth: number): Promise<void> {
    const content = openSmime(container);
    if (typeof content === 'string') {
      this.budget.flaw = content;
      await this.keep(labelOf(part), container);
    } else {
      const inner = await this.readEntity(streamOf(content), depth);
      part.children.push(...(inner ? [inner] : []));
    }
  }
}
