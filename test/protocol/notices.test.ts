import { expect } from 'vitest';
import { dnsWith } from '../../dev/stack/dnsWith';
import { startServer } from '../../server/src/server';
import { noticesAfter, startAtNoon } from '../support/notices';
import { mailTo, test } from '../support/world';

const MARKER = 'Zwetschgenkuchen';

test(
  'scenario 35: 300 mails for closed phones cause one notice each, and none causes another',
  { timeout: 300_000 },
  async ({ world }) => {
    startAtNoon(world);
    const anna = await world.found('Anna Vogt', `WEG ${MARKER}`);
    await world.member(anna, 'Bernd Kraus');
    const { ctx, db, running } = world.server;
    await db
      .updateTable('users')
      .set({ language: 'en' })
      .where('displayName', '=', 'Bernd Kraus')
      .execute();
    const closed = { board: anna.board };
    await world.discardPhones();
    for (let batch = 0; batch < 30; batch++) {
      const from = `${MARKER} <${MARKER}@verwaltung.example>`;
      const deliver = (_, count) =>
        mailTo(world, closed, `${MARKER} ${batch}.${count}`, { from, text: MARKER });
      await Promise.all(Array.from({ length: 10 }, deliver));
    }

    const surroundings = { now: ctx.now, resolveDns: dnsWith({}), logStream: { write() {} } };
    const second = await startServer(
      { ...ctx.settings, PORT: 0, INBOUND_SMTP_PORT: 0 },
      surroundings,
    );
    const notices = await noticesAfter(world, 11, [running, second, running]).finally(second.close);
    expect(notices.map(({ to, parsed }) => `${to}: ${parsed.subject}`).sort()).toEqual([
      'anna.vogt@post.example: Neues in Ihrer Beiratsakte',
      'bernd.kraus@post.example: News in your Beiratsakte',
    ]);
    for (const {
      raw,
      parsed,
      to: [from],
    } of notices) {
      expect(`${raw} ${parsed.text}`).not.toMatch(new RegExp(MARKER, 'i'));
      const attachments = [
        { filename: 'Hinweis.eml', contentType: 'message/rfc822', content: raw },
      ];
      await mailTo(world, closed, '', { raw, envelope: { from, to: closed.board.inboundAddress } });
      await mailTo(world, closed, `WG: ${parsed.subject}`, { from });
      await mailTo(world, closed, 'Zur Kenntnis', { from, text: parsed.text });
      await mailTo(world, closed, 'Anbei', { from, text: '', attachments });
      await mailTo(world, closed, 'Anbei', { from: 'zweitadresse@post.example', attachments });
      await mailTo(world, closed, 'Anbei', {
        from,
        text: 'Automatisch weitergeleitet',
        attachments,
      });
    }
    expect(await noticesAfter(world, 25 * 60)).toEqual([]);

    await mailTo(world, closed, 'Noch eine');
    expect(await noticesAfter(world, 11)).toHaveLength(2);
  },
);
