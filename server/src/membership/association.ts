import { NO_HASH, listsRequest, type RosterChange, type StoredCode } from '@beiratsakte/protocol';
import type { ServerContext } from '../context';
import { spend } from '../db/allowance';
import type { Database } from '../db/schema';
import type { AccountCaller, MemberCaller } from '../http/caller';
import { refuse } from '../http/refusal';
import { drawMarker } from '../records/cursor';
import { DAY, HOUR } from '../time';
import { isFreeToJoin, requireStillAdmin, withBoardLock, type LockedBoard } from './boardLock';
import { readChain, verifyNextEntry } from './chain';
import { storeRoster } from './copies';
import { noteEnding } from './endings';
import { drawInboundAddress } from './naming';
import { insertMembership, readRequest, storeRequest } from './requests';

async function requireUnusedCode(trx: Database, code: string): Promise<void> {
  const holder = trx.selectFrom('associations').select('id').where('code', '=', code);
  if (await holder.executeTakeFirst()) {
    refuse('invalid_input', 'this code is taken');
  }
}

export async function createAssociation(
  ctx: ServerContext,
  { userId }: AccountCaller,
  body: RosterChange & StoredCode & { request: string },
): Promise<void> {
  const roster = await verifyNextEntry(null, body.entry);
  const { associationId, name, managementEmail, mailPublicKey, epoch, hash, members } = roster.head;
  const request = await readRequest(body.request, { userId, associationId, anchor: NO_HASH });
  if (!members.every((founder) => listsRequest(founder, request))) {
    refuse('bad_roster_entry', 'the entry does not list the request');
  }
  // Each association brings its own storage, so founding them is limited too.
  await spend(ctx, { key: `founding/${userId}`, limit: 10, windowMs: DAY });

  const now = ctx.now();
  await ctx.db.transaction().execute(async (trx) => {
    const free = await isFreeToJoin(trx, userId);
    const [first] = await readChain(trx, associationId);
    if (first === body.entry) {
      return;
    }
    if (first || !free) {
      refuse('already_member');
    }
    await requireUnusedCode(trx, body.code);
    await trx
      .insertInto('associations')
      .values({
        id: associationId,
        name,
        managementEmail,
        code: body.code,
        codeMac: body.codeMac,
        codeEnc: body.codeEnc,
        inboundAddress: drawInboundAddress(name, ctx.settings.MAIL_DOMAIN),
        publicKey: mailPublicKey,
        epoch,
        rosterHead: hash,
        counter: 0,
        boardCounter: 0,
        marker: drawMarker(),
        createdAt: now,
      })
      .execute();
    await insertMembership(trx, request, 'pending', now);
    await storeRequest(trx, request, now);
    await storeRoster(trx, null, roster, body.wraps, now);
  });
  ctx.signals.publish(userId);
}

export async function regenerateCode(
  ctx: ServerContext,
  caller: MemberCaller,
  { replaces, ...stored }: StoredCode & { replaces: string },
): Promise<void> {
  // A refusal tells that a code is taken, so this is a way of guessing too.
  await spend(ctx, { key: `code/new/${caller.userId}`, limit: 10, windowMs: HOUR });
  await withBoardLock(ctx, caller.associationId, async (board) => {
    const { trx, association } = board;
    requireStillAdmin(board, caller);
    if (association.code !== stored.code) {
      if (association.code !== replaces) {
        refuse('roster_moved');
      }
      await requireUnusedCode(trx, stored.code);
    }
    await trx.updateTable('associations').set(stored).where('id', '=', association.id).execute();
  });
}

/** Everyone who still belongs to it or has asked to is told why it is gone. */
export async function eraseAssociation(board: LockedBoard): Promise<void> {
  const { trx, association, memberships } = board;
  const affected = memberships.filter(({ state }) => state !== 'removed');
  await noteEnding(trx, affected, { kind: 'deleted', associationName: association.name });
  await trx.deleteFrom('associations').where('id', '=', association.id).execute();
}

export const deleteAssociation = (ctx: ServerContext, caller: MemberCaller): Promise<void> =>
  withBoardLock(ctx, caller.associationId, async (board) => {
    requireStillAdmin(board, caller);
    if (
      board.memberships.some(({ id, state }) => state === 'active' && id !== caller.membershipId)
    ) {
      refuse('not_alone');
    }
    await eraseAssociation(board);
  });
