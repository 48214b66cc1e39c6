import { Parser } from 'htmlparser2';
import { decodeText } from '../../../documents/textBlocks';
import type { Pace } from '../../pace';

const SLICE = 2 ** 15;
const DEEPEST = 200;

/** Names come without their prefix, which each program chooses for itself. */
export interface XmlNode {
  name: string;
  attributes: Record<string, string | undefined>;
  children: (XmlNode | string)[];
}

const local = (name: string): string => name.slice(name.indexOf(':') + 1);

/** Knows only the five entities of XML, so a file can neither grow nor name another one. */
export async function parseXml(bytes: Uint8Array | undefined, pace: Pace): Promise<XmlNode> {
  const root: XmlNode = { name: '', attributes: {}, children: [] };
  const open = [root];
  const parser = new Parser(
    {
      onopentagname(name) {
        const node: XmlNode = { name: local(name), attributes: {}, children: [] };
        open.at(-1)?.children.push(node);
        if (open.push(node) > DEEPEST) {
          throw new RangeError('nested too deeply');
        }
      },
      onattribute: (name, value) =>
        Object.assign(open.at(-1)?.attributes ?? {}, { [local(name)]: value }),
      ontext: (text) => open.at(-1)?.children.push(text),
      onclosetag: () => open.pop(),
    },
    { xmlMode: true },
  );
  const text = bytes ? decodeText(bytes) : '';
  for (let at = 0; at < text.length; at += SLICE) {
    await pace();
    parser.write(text.slice(at, at + SLICE));
  }
  parser.end();
  return root;
}

export const childrenOf = (node: XmlNode | undefined, name?: string): XmlNode[] =>
  (node?.children ?? []).filter(
    (child): child is XmlNode => typeof child !== 'string' && child.name === (name ?? child.name),
  );

/** The elements at a path such as `body/p`. */
export const allAt = (node: XmlNode | undefined, path: string): XmlNode[] =>
  path
    .split('/')
    .reduce((nodes, name) => nodes.flatMap((each) => childrenOf(each, name)), node ? [node] : []);

export const firstAt = (node: XmlNode | undefined, path: string): XmlNode | undefined =>
  allAt(node, path)[0];

/** The nearest elements of this name, however deep they lie. */
export const within = (node: XmlNode | undefined, ...names: string[]): XmlNode[] =>
  childrenOf(node).flatMap((child) =>
    names.includes(child.name) ? child : within(child, ...names),
  );

export const textIn = (node: XmlNode | string | undefined): string =>
  typeof node === 'object' ? node.children.map(textIn).join('') : (node ?? '');
