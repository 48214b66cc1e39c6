import libmime from 'libmime';
import { Readable } from 'node:stream';
import { fanOut } from '../fanOut';
import { INBOUND, SmtpRefusal } from '../limits';
import type { Kept, Label } from './attachment';
import { Headers } from './headers';
import { textOf, walkMime, type Part } from './mimeTree';
import type { ReadBudget } from './readBudget';
import { openSmime } from './smime';
import { decodeText, tidyText } from './text';
import { openWinmail } from './tnef';

interface MailFile extends Kept, Label {
  /** Set for an attached message. */
  message?: Message;
}

const labelOf = ({ headers, type }: Part): Label => ({
  name: headers.fileName,
  type,
  contentId: headers.raw('content-id').replace(/^<|>$/g, ''),
});

const isShownText = ({ type, node }: Part): boolean =>
  /^text\/(plain|html|enriched)$/.test(type) && node.disposition !== 'attachment';

const isSignature = ({ type, parent }: Part): boolean =>
  parent?.type === 'multipart/signed' && /^application\/(x-)?(pkcs7|pgp)-signature$/.test(type);

function packagingOf(part: Part): 'message' | 'winmail' | 'smime' | null {
  const { type, name } = labelOf(part);
  if (type === 'message/rfc822' || /\.eml$/i.test(name)) {
    // What a delivery report returns is the board's own mail.
    return part.parent?.type === 'multipart/report' ? null : 'message';
  }
  if (/ms-tnef$/.test(type) || /^winmail\.dat$/i.test(name)) {
    return 'winmail';
  }
  return (name ? /^smime\.p7m$/i.test(name) : /pkcs7-mime$/.test(type)) ? 'smime' : null;
}

const whole = async (content: Readable): Promise<Buffer> => Buffer.concat(await content.toArray());

/** One message, read as it streams by: files go to storage, and only text stays in memory. */
export class Message {
  headers = new Headers();
  body = '';
  readonly files: MailFile[] = [];
  /** Attached messages that are left to be read as mails of their own. */
  readonly attachedMails: Kept[] = [];
  /** The Content-IDs that the body shows. */
  readonly embedded = new Set<string>();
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
    message.body = message.spareTexts.reduce(
      (found, text) => found || text(),
      root ? textOf(root) : '',
    );
    return message;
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
      part.text = this.textIn(part, await this.budget.collectText(content));
    } else if (!isSignature(part)) {
      const { head } = await this.keep(labelOf(part), content);
      if (isShownText(part)) {
        this.spareTexts.push(this.textIn(part, head));
      }
    }
  }

  private async keep({ name, type, contentId }: Label, content: Readable | Buffer): Promise<Kept> {
    const kept = await this.budget.keep(
      Buffer.isBuffer(content) ? Readable.from(content) : content,
    );
    this.files.push({ ...kept, name, type, contentId });
    return kept;
  }

  private textIn({ type, node }: Part, bytes: Buffer): () => string {
    const text = decodeText(bytes, node.charset || 'utf-8');
    if (type === 'text/html') {
      return this.htmlText(text);
    }
    const unwrapped = node.flowed ? libmime.decodeFlowed(text, node.delSp) : text;
    // Outlook leaves a mark in the plain text where the HTML shows a picture.
    return () => tidyText(unwrapped.replace(/\[cid:[^\]\s]{1,300}\]/g, ''));
  }

  private htmlText(html: string): () => string {
    for (const [, contentId = ''] of html.matchAll(/\bcid:([^\s"'<>)]{1,300})/gi)) {
      this.embedded.add(contentId.replaceAll('%40', '@'));
    }
    return () => this.budget.fromHtml(html);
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
    this.spareTexts.push(() => tidyText(text), this.htmlText(html));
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
      const inner = await this.readEntity(Readable.from(content), depth);
      part.children.push(...(inner ? [inner] : []));
    }
  }
}
