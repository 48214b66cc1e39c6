import { Splitter, type SplitterChunk } from '@zone-eu/mailsplit';
import { pipeline, type Readable } from 'node:stream';
import { Feed } from '../fanOut';
import { INBOUND, SmtpRefusal } from '../limits';
import { Headers } from './headers';

type Node = Extract<SplitterChunk, { type: 'node' }>;

const PREAMBLE_BYTES = 10_000;

export interface Part {
  type: string;
  node: Node;
  headers: Headers;
  parent: Part | undefined;
  depth: number;
  children: Part[];
  /** The start of what stands in a multipart before its first part. */
  preamble: string;
  /** What it adds to the body. Called only for the alternative that is shown. */
  text?(): string;
}

function addPart(parts: Map<Node | false, Part>, node: Node): Part {
  const parent = parts.get(node.parentNode);
  const depth = parent ? parent.depth + 1 : 0;
  if (depth > INBOUND.nesting) {
    throw new SmtpRefusal(552, `Message is nested more than ${INBOUND.nesting} levels deep`);
  }
  const headers = new Headers(node.getHeaders());
  // Old programs write a bare "text", or leave out the semicolon after the type.
  const type = (node.contentType || 'text').replace(/\s.*/, '').replace(/^text$/, 'text/plain');
  const part = { type, node, headers, parent, depth, children: [], preamble: '' };
  parent?.children.push(part);
  parts.set(node, part);
  return part;
}

function notePreamble(part: Part | undefined, bytes: Buffer | undefined): void {
  if (bytes && part?.children.length === 0 && part.preamble.length < PREAMBLE_BYTES) {
    part.preamble += bytes.toString('utf8', 0, PREAMBLE_BYTES);
  }
}

/** Windows editors put a byte order mark before a saved mail, which would end its header at once. */
async function* withoutMark(source: AsyncIterable<Buffer>): AsyncIterable<Buffer> {
  let first = true;
  for await (const chunk of source) {
    yield first && chunk.toString('utf8', 0, 3) === '\ufeff' ? chunk.subarray(3) : chunk;
    first = false;
  }
}

/** Streams each leaf's decoded content to `onLeaf`, one at a time. Returns all parts, root first. */
export async function walkMime(
  source: Readable,
  onLeaf: (part: Part, content: Readable) => Promise<void>,
): Promise<Part[]> {
  const splitter = new Splitter({
    ignoreEmbedded: true,
    maxHeadSize: INBOUND.headerBytes,
    maxChildNodes: INBOUND.parts + INBOUND.attachedMails,
  });
  const chunks: AsyncIterable<SplitterChunk> = pipeline(
    source,
    withoutMark,
    splitter,
    () => undefined,
  );
  const parts = new Map<Node | false, Part>();
  let leaf: Feed<void> | undefined;
  try {
    for await (const chunk of chunks) {
      if (chunk.type === 'node') {
        await leaf?.end();
        const part = addPart(parts, chunk);
        leaf = chunk.multipart
          ? undefined
          : new Feed((content) => onLeaf(part, content), chunk.getDecoder());
      } else if (chunk.type === 'body' && chunk.value) {
        await leaf?.write(chunk.value);
      } else {
        notePreamble(parts.get(chunk.node), chunk.value);
      }
    }
    await leaf?.end();
    return [...parts.values()];
  } catch (error) {
    await leaf?.abort();
    throw (error as NodeJS.ErrnoException).code === 'EMAXLEN'
      ? new SmtpRefusal(552, `Message has more than ${INBOUND.parts} parts or too long a header`)
      : error;
  }
}

const isRich = ({ type }: Part): boolean => /^(text\/html|multipart)/.test(type);
const collapsed = (text: string): string => text.replace(/\s+/g, ' ');

/** The text of a part and all below it. Of alternatives, mail programs show the HTML. */
export function textOf({ type, children, text }: Part): string {
  if (type !== 'multipart/alternative') {
    return text?.() ?? children.map(textOf).filter(Boolean).join('\n\n');
  }
  const firstOf = (parts: Part[]): string => parts.reduce((found, it) => found || textOf(it), '');
  const rich = firstOf(children.filter(isRich));
  // A sender prefers the form that it puts last (RFC 2046). That counts if it leaves nothing out.
  const plain = firstOf(
    children.slice(rich ? children.findLastIndex(isRich) : 0).filter((it) => !isRich(it)),
  );
  return collapsed(plain).includes(collapsed(rich)) ? plain : rich;
}
