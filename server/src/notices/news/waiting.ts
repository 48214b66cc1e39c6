import { sql, type RawBuilder } from 'kysely';
import type { Database } from '../../db/schema';
import type { Recipient } from '../send';
import type { Calendar, Waiting } from './schedule';

export interface WaitingMember extends Waiting, Recipient {
  membershipId: string;
  userId: string;
  noticedSeq: number | null;
  /** The association's cursor position when all this was read. */
  counter: number;
}

type Oldest = RawBuilder<number | null>;

const NOTICED = sql`coalesce(m."noticedSeq", 0)`;

const unfetchedMail = (condition: RawBuilder<unknown>): Oldest => sql`(
  select min(i."receivedAt") from "inboundMails" i
  where i."associationId" = a.id and i."noticeSeq" > coalesce(m."fetchedSeq", 0) and ${condition}
    and i."failsDmarc" = 0 and i.dismissed = 0 and i."receivedAt" >= coalesce(m."decidedAt", 0)
    and not exists (
      select 1 from "mailMarks" k where k."associationId" = a.id and k.id = i.id and k."inTrash" = 1))`;

const openTask = (condition: RawBuilder<unknown>): Oldest => sql`(
  select min(t."updatedAt") from tasks t
  where t."associationId" = a.id and t."assigneeId" = m."userId" and t.done = 0 and t.deleted = 0
    and t."inTrash" = 0 and ${condition} and exists (
      select 1 from topics p
      where p."associationId" = a.id and p.id = t."topicId" and p.deleted = 0 and p."inTrash" = 0))`;

/** The members with something to be told. One statement, so that it agrees with `counter`. */
export function findWaiting(
  db: Database,
  { today, morning, comingDay }: Calendar,
): Promise<WaitingMember[]> {
  const members = db
    .selectFrom('memberships as m')
    .innerJoin('users as u', 'u.id', 'm.userId')
    .innerJoin('associations as a', 'a.id', 'm.associationId')
    .where('m.state', '=', 'active')
    .where('m.unclaimed', 'is', null)
    .where('u.noticesOff', 'is', null)
    .select(['m.id as membershipId', 'm.userId', 'm.noticedSeq', 'm.noticeTimes'])
    .select(['u.email', 'u.language', 'a.counter'])
    .select([
      unfetchedMail(sql`i."noticeSeq" > ${NOTICED}`).as('mail'),
      unfetchedMail(sql`i."noticeSeq" <= ${NOTICED}`).as('announcedMail'),
      openTask(sql`t."noticeSeq" > ${NOTICED}`).as('given'),
      // Whoever sets a task for today during the day needs no reminder of it.
      openTask(sql`t."dueDate" = ${today} and t."updatedAt" < ${morning}`).as('due'),
      openTask(sql`t."dueDate" = ${comingDay}`).as('dueNext'),
    ]);
  return db
    .selectFrom(members.as('member'))
    .selectAll()
    .where((eb) => eb(eb.fn.coalesce('mail', 'given', 'due'), 'is not', null))
    .execute();
}
