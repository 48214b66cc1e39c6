export interface TextPiece {
  text: string;
  link?: { url: string; host: string };
}

const LINK =
  /(<https?:\/\/[^<>\s]+>|(?:\bhttps?:\/\/|\bwww\.)[^<>\s"„“”«»]*[^<>\s"„“”«».,;:!?'*)\]])/i;
// What stands before an @ is a user name, however much it looks like a host.
const HOST = /^https?:[/\\]+(?:[^/\\?#]*@)?([^/\\?#]*)/i;
const MOST_LINKS = 200;

/** Parts a mail's text at its web addresses. The target behind a link's words shrinks to its host. */
export function splitLinks(text: string): TextPiece[] {
  const parts = text.split(LINK);
  const rest = parts.splice(2 * MOST_LINKS).join('');
  return [...parts, rest].flatMap((part, at): TextPiece[] => {
    const target = part.replace(/^<|>$/g, '');
    const url = /^www/i.test(target) ? `https://${target}` : target;
    const host = at % 2 === 1 && HOST.exec(url)?.[1]?.toLowerCase();
    if (!host) {
      return part ? [{ text: part }] : [];
    }
    return [{ text: target === part ? part : `(${host})`, link: { url, host } }];
  });
}
