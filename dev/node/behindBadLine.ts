import { BadLine } from '../stack/badLine';
import type { Phone } from './phone';

/** From now on the phone reaches its server through the line returned. */
export async function behindBadLine(phone: Phone): Promise<BadLine> {
  const line = await BadLine.to(phone.platform.serverUrl);
  phone.platform.serverUrl = line.url;
  phone.events.emit('foreground');
  await phone.session.refresh();
  return line;
}
