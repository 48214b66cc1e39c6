import { expect } from 'vitest';
import { withAssociationLock } from '../../server/src/db/lock';
import { JUNE, addItem, agendaOn } from '../support/meetings';
import { keyringOf, refresh, test } from '../support/world';

const FORGERIES = [
  { votesFor: 112 },
  { votesAgainst: 900 },
  { votesAbstain: 0 },
  { votesFor: 301, votesAgainst: 512 },
  { outcome: 'rejected' },
];

test('scenario 18: edited votes are unverifiable, and the cached copy stays', async ({ world }) => {
  const anna = await world.found();
  const { associationId } = keyringOf(anna);
  const meetingId = await anna.file.meetings.create(JUNE);
  const typed = {
    title: 'Dach',
    votesFor: '512,35',
    votesAgainst: '301',
    voteBasis: 'shares',
    outcome: 'adopted',
  };
  const untouched = await addItem(anna, meetingId, typed);

  for (const columns of FORGERIES) {
    const id = await addItem(anna, meetingId, typed);
    await refresh(anna);
    const genuine = anna.state.records.agendaItems.get(id);
    await withAssociationLock(world.server.ctx, associationId, 1, ({ trx, nextSeq }) =>
      trx
        .updateTable('agendaItems')
        .set({ ...columns, seq: nextSeq() })
        .where('id', '=', id)
        .execute(),
    );
    await refresh(anna);
    expect(anna.state.records.agendaItems.get(id)).toEqual({ ...genuine, unverifiable: true });
  }

  const newcomer = await world.member(anna, 'Bernd Roth');
  expect(agendaOn(newcomer, meetingId)).toMatchObject([{ id: untouched, unverifiable: false }]);
  expect(newcomer.state.unverifiableRows).toBe(FORGERIES.length);
});
