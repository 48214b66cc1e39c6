import { randomId } from '@beiratsakte/protocol';
import { isProblem } from '../../src/services/problem';
import { until } from '../until';
import type { Phone } from './phone';
import { MANAGEMENT } from './world';

export async function uploadWhole(phone: Phone, name: string, bytes: Uint8Array): Promise<string> {
  const id = await phone.file.documents.add({ name, bytes });
  await until(`the upload of ${name}`, () => !phone.state.uploads.has(id), 600_000);
  return id;
}

/** If the line drops in the moment before or after the attachments, a member taps Send again. */
export async function mailAttached(phone: Phone, documentId: string): Promise<string> {
  const letter = { id: randomId(), toEmail: MANAGEMENT, subject: 'Belege', body: 'Anbei.' };
  const send = (): Promise<string> =>
    phone.file.mail.send({ ...letter, attachmentIds: [documentId] });
  return send().catch((error: unknown) =>
    isProblem(error, 'offline') ? send() : Promise.reject(error),
  );
}
