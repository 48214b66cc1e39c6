import type { ServerContext } from '../../context';
import { describeError } from '../../describeError';
import { mailNotice } from '../send';
import { calendarAt, occasionsFor, withNoticeAt } from './schedule';
import { NEWS_TEXTS, type Occasion } from './texts';
import { unsubscribeLink } from './unsubscribe';
import { findWaiting, type WaitingMember } from './waiting';

type Told = Pick<WaitingMember, 'noticedSeq' | 'noticeTimes'>;

/** Of several processes that read the same `from`, one succeeds. */
async function swapTold(
  { db }: ServerContext,
  id: string,
  from: Told,
  { noticedSeq, noticeTimes }: Told,
): Promise<boolean> {
  const swapped = await db
    .updateTable('memberships')
    .set({ noticedSeq, noticeTimes })
    .where('id', '=', id)
    .where('noticeTimes', from.noticeTimes === null ? 'is' : '=', from.noticeTimes)
    .returning('id')
    .executeTakeFirst();
  return !!swapped;
}

/** The relay was not reached, or said "later". After any other failure a second try could double it. */
function isWorthRetrying(error: unknown): boolean {
  const {
    responseCode = 0,
    code,
    syscall,
  } = error as NodeJS.ErrnoException & { responseCode?: number };
  return (
    Math.floor(responseCode / 100) === 4 ||
    syscall === 'connect' ||
    ['EDNS', 'EAUTH', 'ETLS'].includes(code ?? '')
  );
}

async function tell(
  ctx: ServerContext,
  member: WaitingMember,
  occasions: Occasion[],
  now: number,
): Promise<void> {
  const { membershipId, userId, email, language, counter, noticeTimes } = member;
  const link = await unsubscribeLink(ctx, userId, language);
  const told = { noticedSeq: counter, noticeTimes: withNoticeAt(noticeTimes, now) };
  if (!(await swapTold(ctx, membershipId, member, told))) {
    return;
  }
  const texts = NEWS_TEXTS[language];
  const what = occasions.map((occasion) => texts[occasion]).join('\n');
  try {
    await mailNotice(ctx, email, [texts.subject, what, texts.open, `${texts.footer}\n${link}`], {
      'List-Unsubscribe': `<${link}>`,
      'List-Unsubscribe-Post': 'List-Unsubscribe=One-Click',
    });
  } catch (error) {
    ctx.log.error(describeError(error), 'mailing a notice failed');
    if (isWorthRetrying(error)) {
      await swapTold(ctx, membershipId, told, member);
    }
  }
}

/** Mails each member for whom something has waited long enough. */
export async function mailNews(ctx: ServerContext): Promise<void> {
  const now = ctx.now();
  const calendar = calendarAt(now);
  for (const member of await findWaiting(ctx.db, calendar)) {
    const occasions = occasionsFor(member, now, calendar);
    if (occasions.length > 0 && !ctx.background.stopping.aborted) {
      await tell(ctx, member, occasions, now);
    }
  }
}
