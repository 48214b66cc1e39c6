import type { DocumentText } from '../../documents/documentTexts';

export const hasText = (page: string): boolean => /[\p{L}\p{N}]/u.test(page);

/** `partial` marks a text that lacks damaged pages, or ends at the limit. */
export function documentText(pages: string[], partial: boolean): DocumentText {
  if (!pages.some(hasText)) {
    return { pages: pages.map(() => ''), problem: partial ? 'damaged' : 'no_text' };
  }
  return partial ? { pages, partial } : { pages };
}
