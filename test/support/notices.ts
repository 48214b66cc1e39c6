import { calendarAt } from '../../server/src/notices/news/schedule';
import { DAY, MINUTE } from '../../server/src/time';

export const noticesIn = ({ server }) =>
  server.sink.mails.filter(({ raw }) => raw.includes('List-Unsubscribe-Post'));

/** Lets time pass for these servers, and returns the notices that went out. */
export async function noticesAfter(world, minutes, servers = [world.server.running]) {
  const before = noticesIn(world).length;
  await world.server.ctx.background.idle();
  world.server.clockSkew += minutes * MINUTE;
  await Promise.all(servers.map(({ ctx }) => ctx.background.runChores()));
  return noticesIn(world).slice(before);
}

/** Puts the server's clock to a Tuesday noon in Germany, far from any change of summer time. */
export function startAtNoon({ server }) {
  server.clockSkew = Date.parse('2027-01-12T11:00Z') - Date.now();
  const dayIn = (days) => calendarAt(server.ctx.now() + days * DAY).today;
  return { today: dayIn(0), tomorrow: dayIn(1) };
}
