import { gapsOf } from '../../src/services/search/gaps';
import { nodeHiddenPage } from '../node/nodeHiddenPage';
import type { Phone } from '../node/phone';

/** A Node phone has no hidden page unless it is given one, since that starts a browser. */
export function withRecognition(phone: Phone): Phone {
  phone.platform.openHiddenPage = nodeHiddenPage;
  return phone;
}

/** Resolves once no document on the phone waits to be read or recognised. */
export function allRead({ client: { store } }: Phone): Promise<void> {
  return new Promise((resolve) => {
    const check = (): void => {
      const { records, abandonedDocuments } = store.getState();
      const gaps = gapsOf(records.documents, abandonedDocuments);
      if (gaps.every(({ reason }) => reason !== 'waiting')) {
        unsubscribe();
        resolve();
      }
    };
    const unsubscribe = store.subscribe(check);
    check();
  });
}

/** Uploads a file, and returns the text that the search gets. */
export async function readAsMember(
  phone: Phone,
  name: string,
  bytes: Uint8Array,
): Promise<{ pages: readonly string[]; problem?: string }> {
  const id = await phone.file.documents.add({ name, bytes });
  await allRead(phone);
  const item = phone.state.records.documents.get(id);
  const pages = item && (await phone.file.documents.texts.pagesOf(item));
  if (!pages || phone.state.abandonedDocuments.has(id)) {
    throw new Error('The phone could not read the file.');
  }
  return { pages, problem: item.textIndex?.problem };
}
