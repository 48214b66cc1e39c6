import { Id, Language, type Route } from '@beiratsakte/protocol';
import { randomUUID } from 'node:crypto';
import { z } from 'zod';
import type { ServerContext } from '../../context';
import { HTML, page } from '../../http/page';
import { refuse } from '../../http/refusal';
import type { Router } from '../../http/router';
import { NEWS_TEXTS } from './texts';

export const UNSUBSCRIBE_PAGE = '/notices/unsubscribe';

const ASKING = {
  method: 'GET',
  path: UNSUBSCRIBE_PAGE,
  access: 'public',
  summary: 'The page behind the link in a notice. It changes nothing, so mail scanners do no harm.',
  query: z.object({ token: Id, language: Language.default('de') }),
} as const satisfies Route;

const ENDING = {
  ...ASKING,
  method: 'POST',
  summary: 'Ends the notices. Takes the form `List-Unsubscribe=One-Click` of RFC 8058.',
} as const satisfies Route;

const FORM_TYPES = ['application/x-www-form-urlencoded', 'multipart/form-data'];

/** An account keeps its token, so that the link in an old notice still works. */
export async function unsubscribeLink(
  { db, settings }: ServerContext,
  userId: string,
  language: Language,
): Promise<string> {
  const { unsubscribeToken } = await db
    .updateTable('users')
    .set((eb) => ({
      unsubscribeToken: eb.fn.coalesce('unsubscribeToken', eb.val<string>(randomUUID())),
    }))
    .where('id', '=', userId)
    .returning('unsubscribeToken')
    .executeTakeFirstOrThrow();
  return `${settings.PUBLIC_URL}${UNSUBSCRIBE_PAGE}?language=${language}&token=${unsubscribeToken}`;
}

async function isOneClick(body: unknown, type = ''): Promise<boolean> {
  const form = await new Response(String(body), { headers: { 'content-type': type } })
    .formData()
    .catch(() => null);
  // React Native's types describe a FormData that cannot be read.
  return (form as Pick<URLSearchParams, 'get'> | null)?.get('List-Unsubscribe') === 'One-Click';
}

/** Takes a router of its own, since no other route accepts a form. */
export function registerUnsubscribing({ db }: ServerContext, { app, handle }: Router): void {
  app.addContentTypeParser(FORM_TYPES, { parseAs: 'buffer' }, (_, body, done) => done(null, body));

  handle(ASKING, async ({ query: { language }, reply }) => {
    const { question, button } = NEWS_TEXTS[language];
    const form = `<form method="post"><button name="List-Unsubscribe" value="One-Click">${button}</button></form>`;
    reply.type(HTML);
    return page(language, `<p>${question}</p>${form}`);
  });
  handle(
    ENDING,
    async ({ query: { token, language }, request, reply }) => {
      if (!(await isOneClick(request.body, request.headers['content-type']))) {
        refuse('invalid_input', 'the form must hold List-Unsubscribe=One-Click');
      }
      const user = await db
        .updateTable('users')
        .set({ noticesOff: 1 })
        .where('unsubscribeToken', '=', token)
        .returning('id')
        .executeTakeFirst();
      reply.type(HTML).status(user ? 200 : 404);
      return page(language, `<p>${NEWS_TEXTS[language][user ? 'ended' : 'unknown']}</p>`);
    },
    { bodyLimit: 2048 },
  );
}
