import { SIGN_IN_LINK } from '@beiratsakte/protocol';
import { format } from 'date-fns/format';
import { isToday } from 'date-fns/isToday';
import { prefixed } from '../../src/services/mail/thread';
import type { CaughtMail } from '../stack/smtpSink';
import { html, type Html } from './html';

export interface BoardAddress {
  name: string;
  inboundAddress: string;
  managementEmail: string;
}

const timeOf = ({ parsed }: CaughtMail, style: string): string => format(parsed.date ?? 0, style);

export const mailList = (mails: CaughtMail[]): Html =>
  mails.length === 0
    ? html`<p class="quiet">The server has sent no mail yet.</p>`
    : html`${mails
        .map(
          (mail, at) =>
            html`<a href="/mails/${at}">
              <b>${mail.to.join(', ')}</b
              ><time>${timeOf(mail, isToday(mail.parsed.date ?? 0) ? 'HH:mm' : 'd MMM')}</time>
              <span>${mail.parsed.subject}</span>
            </a>`,
        )
        .reverse()}`;

export const page = (mails: CaughtMail[], previewUrl: string, content: Html): Html =>
  html`<!doctype html>
    <html lang="en">
      <meta charset="utf-8" />
      <meta name="viewport" content="width=device-width, initial-scale=1" />
      <title>Local mailbox · Beiratsakte</title>
      <link rel="stylesheet" href="/assets/page.css" />
      <script type="module" src="/assets/page.js"></script>
      <header>
        <h1><a href="/">Local mailbox</a></h1>
        <a href="${previewUrl}" target="app">Open the app</a>
        <a class="button" href="/write">Write to a board</a>
      </header>
      <nav aria-label="Mail from the server">${mailList(mails)}</nav>
      <main>${content}</main>
    </html>`;

export const welcome = (delivered: boolean): Html =>
  html`${delivered && html`<p class="notice good" role="status">Delivered. It is in the app’s inbox.</p>`}
    <h2>Everyone’s mail, on this machine</h2>
    <p>
      All that the server sends lands here: sign-in codes, notices and the board’s mail. Here you
      are also the property management, and can write to a board or answer it.
    </p>`;

export function mailView(mail: CaughtMail, index: number, previewUrl: string): Html {
  const { subject, from, text = '', attachments, replyTo } = mail.parsed;
  const token = /\/auth\/link\?\S*token=([\w-]+)/.exec(text)?.[1];
  const files = attachments.map(
    ({ filename }, at) => html`<a class="file" href="/mails/${index}/files/${at}">${filename}</a>`,
  );
  return html`<h2>${subject}</h2>
    <dl>
      <dt>From</dt>
      <dd>${from?.text}</dd>
      <dt>To</dt>
      <dd>${mail.to.join(', ')}</dd>
      <dt>Sent</dt>
      <dd>${timeOf(mail, 'd MMM yyyy, HH:mm')}</dd>
    </dl>
    <pre>${text.trim()}</pre>
    <p>${files}</p>
    ${token && html`<a class="button" href="${previewUrl}/#${SIGN_IN_LINK}${token}" target="app">Open the link in the app</a>`}
    ${replyTo && html`<a class="button" href="/mails/${index}/reply">Reply</a>`}`;
}

export type LetterFields = Record<'from' | 'to' | 'subject' | 'text' | 'references', string>;

export const newLetter = ([board]: BoardAddress[]): LetterFields => ({
  from: board ? `Hausverwaltung <${board.managementEmail}>` : '',
  to: board?.inboundAddress ?? '',
  subject: '',
  text: '',
  references: '',
});

export function answerTo(mail: CaughtMail): LetterFields {
  const { from, subject = '', text = '', references = [], messageId } = mail.parsed;
  const attribution = `Am ${timeOf(mail, "dd.MM.yyyy 'um' HH:mm")} schrieb ${from?.value[0]?.name}:`;
  return {
    from: `Hausverwaltung <${mail.to[0]}>`,
    to: from?.value[0]?.address ?? '',
    subject: prefixed('Re', subject),
    text: `\n\n${attribution}\n${text.trim().replace(/^/gm, '> ')}`,
    references: [references, messageId].flat().join(' '),
  };
}

export const letterForm = (letter: LetterFields, boards: BoardAddress[], failure?: string): Html =>
  html`<h2>Write as the management</h2>
    ${failure && html`<p class="notice bad" role="alert">Not delivered: ${failure}</p>`}
    ${boards.length === 0 && html`<p class="notice">Create an association in the app first.</p>`}
    <form method="post" action="/write" enctype="multipart/form-data">
      <input type="hidden" name="references" value="${letter.references}" />
      <label>From <input name="from" required value="${letter.from}" /></label>
      <label>To <input name="to" required list="boards" value="${letter.to}" /></label>
      <datalist id="boards">
        ${boards.map((board) => html`<option value="${board.inboundAddress}">${board.name}</option>`)}
      </datalist>
      <label>Subject <input name="subject" value="${letter.subject}" /></label>
      <label>Message <textarea name="text" rows="7">${`\n${letter.text}`}</textarea></label>
      <label>Attachments <input type="file" name="files" multiple /></label>
      <button class="button">Send</button>
    </form>`;
