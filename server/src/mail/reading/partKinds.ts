import type { Label } from './attachment';
import type { Part } from './mimeTree';

export const labelOf = ({ headers, type, node }: Part): Label => ({
  name: headers.fileName,
  type,
  contentId: headers.raw('content-id').replace(/^<|>$/g, ''),
  inline: node.disposition === 'inline',
});

export const isShownText = ({ type, node }: Part): boolean =>
  /^text\/(plain|html|enriched)$/.test(type) && node.disposition !== 'attachment';

/** Apple Mail parts its text at each picture. */
export const standsBetweenTexts = ({ type, node, parent }: Part): boolean =>
  type.startsWith('image/') && node.disposition === 'inline' && parent?.type === 'multipart/mixed';

export const isSignature = ({ type, parent }: Part): boolean =>
  parent?.type === 'multipart/signed' && /^application\/(x-)?(pkcs7|pgp)-signature$/.test(type);

export function packagingOf(part: Part): 'message' | 'winmail' | 'smime' | null {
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

export const isCalendar = ({ type, headers }: Part): boolean =>
  /^(text\/(x-v)?calendar|application\/ics)$/.test(type) || /\.[iv]cs$/i.test(headers.fileName);
