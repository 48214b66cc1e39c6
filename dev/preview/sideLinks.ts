import { readFile, writeFile } from 'node:fs/promises';
import { join } from 'node:path';
import { html } from '../mailbox/html';
import { PREVIEW_DIR } from './serve';

export interface SideLink {
  label: string;
  url: string;
  hint: string;
}

/** Writes the links into the built page, which shows them beside the phone in a wide window. */
export async function addSideLinks(phones: SideLink[], mailboxUrl: string): Promise<void> {
  const links = html`<nav lang="en" aria-label="Preview">
    <h2>Phones</h2>
    ${phones.map(({ label, url, hint }) => html`<a data-phone href="${url}">${label}<small>${hint}</small></a>`)}
    <h2>Mail</h2>
    <a href="${mailboxUrl}" target="mailbox"
      >Mailbox<small>Read codes, or write as the management</small></a
    >
    <h2>Language</h2>
    <a data-language="de" lang="de">Deutsch</a>
    <a data-language="en">English</a>
  </nav>`;
  const path = join(PREVIEW_DIR, 'index.html');
  const page = await readFile(path, 'utf8');
  await writeFile(
    path,
    page.replace('</body>', () => `${links.markup}</body>`),
  );
}
