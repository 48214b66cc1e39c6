import { Language, LinkToken, SIGN_IN_LINK, type Route } from '@beiratsakte/protocol';
import { z } from 'zod';
import { HTML, page } from '../http/page';
import type { Router } from '../http/router';

export const LINK_PAGE = '/auth/link';

const ROUTE = {
  method: 'GET',
  path: LINK_PAGE,
  access: 'public',
  summary: 'The page behind a mailed link. It spends nothing, so mail scanners do no harm.',
  query: z.object({ token: LinkToken, language: Language.default('de') }),
} as const satisfies Route;

const TEXTS: Record<Language, { button: string; hint: string }> = {
  de: {
    button: 'In der App öffnen',
    hint: 'Der Link wirkt nur auf dem Telefon, das ihn angefordert hat. Lesen Sie Ihre E-Mails am Computer? Dann geben Sie in der App den Code aus der E-Mail ein.',
  },
  en: {
    button: 'Open in the app',
    hint: 'The link works only on the phone that asked for it. Reading your mail on a computer? Then enter the code from that mail in the app.',
  },
};

export function registerLinkPage({ handle }: Router): void {
  handle(ROUTE, async ({ query, reply }) => {
    const { button, hint } = TEXTS[query.language];
    reply.type(HTML);
    return page(
      query.language,
      `<a href="${SIGN_IN_LINK}${query.token}">${button}</a><p>${hint}</p>`,
    );
  });
}
