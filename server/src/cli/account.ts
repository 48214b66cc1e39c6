import { findUserByEmail } from '../accounts/sessions';
import type { LockContext } from '../db/lock';
import { NEWEST_SCHEMA, schemaVersion } from '../db/migrate';
import { databaseSetting, withDatabase } from '../db/open';
import type { Database, UserRow } from '../db/schema';
import { Refused } from '../http/refusal';
import { findLiveMembership } from '../membership/boardLock';
import { deleteAccountAtOnce } from '../membership/departure';
import { LocalSignals } from '../push/signals';
import type { StorageSettings } from '../settings';
import { SettingsError, relyingOn } from '../settingsError';
import { systemClock } from '../time';

export const ACCOUNT_ACTIONS = ['show', 'suspend', 'resume', 'delete'] as const;

interface AccountCommand {
  action: (typeof ACCOUNT_ACTIONS)[number];
  address: string;
  yes?: boolean;
}

const day = (time: number): string => new Date(time).toISOString().slice(0, 10);

// Names are typed by strangers, and must not steer the operator's terminal.
const quoted = (name: string): string => `"${name.replace(/\p{C}/gu, '?')}"`;

const describeUser = ({ email, displayName, createdAt, suspendedAt }: UserRow): string =>
  `${email} ${quoted(displayName)}, signed up ${day(createdAt)}` +
  (suspendedAt ? `, suspended ${day(suspendedAt)}` : '');

async function describeBoard(
  db: Database,
  which: { id: string } | { inboundAddress: string },
): Promise<string[]> {
  const board = await db
    .selectFrom('associations')
    .selectAll()
    .where((eb) => eb.and(which))
    .executeTakeFirst();
  if (!board) {
    return [];
  }
  const members = await db
    .selectFrom('memberships')
    .innerJoin('users', 'users.id', 'userId')
    .selectAll('users')
    .select(['role', 'state'])
    .where('associationId', '=', board.id)
    .where('state', 'in', ['active', 'pending'])
    .orderBy('email')
    .execute();
  return [
    `Board ${board.inboundAddress} ${quoted(board.name)}, founded ${day(board.createdAt)}`,
    ...members.map(
      (it) => `  ${it.state === 'active' ? it.role : 'applicant'}: ${describeUser(it)}`,
    ),
  ];
}

async function describeAccount(db: Database, user: UserRow): Promise<string[]> {
  const live = await findLiveMembership(db, user.id);
  return live ? describeBoard(db, { id: live.associationId }) : [describeUser(user)];
}

const suspend = (db: Database, { id, suspendedAt }: UserRow): Promise<void> =>
  db.transaction().execute(async (trx) => {
    await trx
      .updateTable('users')
      .set({ suspendedAt: suspendedAt ?? systemClock() })
      .where('id', '=', id)
      .execute();
    await trx.deleteFrom('sessions').where('userId', '=', id).execute();
  });

async function remove(ctx: LockContext, { id, email }: UserRow): Promise<void> {
  try {
    await deleteAccountAtOnce(ctx, id);
  } catch (error) {
    throw error instanceof Refused && error.code === 'last_admin'
      ? new Error(
          `${email} is the last admin of a board with other members. Suspend it, or delete the others first.`,
        )
      : error;
  }
}

async function act(ctx: LockContext, { action, address, yes }: AccountCommand): Promise<string[]> {
  const { db } = ctx;
  const user = await findUserByEmail(db, address);
  if (!user) {
    const board = await describeBoard(db, { inboundAddress: address });
    if (action === 'show' && board.length > 0) {
      return board;
    }
    throw new Error([`No account has the address ${address}.`, ...board].join('\n'));
  }
  switch (action) {
    case 'show':
      return describeAccount(db, user);
    case 'suspend':
      await suspend(db, user);
      return [`Suspended ${address}. It is signed out and cannot sign in.`];
    case 'resume':
      await db.updateTable('users').set({ suspendedAt: null }).where('id', '=', user.id).execute();
      return [`${address} can sign in.`];
    case 'delete':
      if (!yes) {
        const warning = `Add --yes to delete ${address} for good. A board's case file goes with its only member.`;
        throw new Error([...(await describeAccount(db, user)), warning].join('\n'));
      }
      await remove(ctx, user);
      return [`Deleted ${address}.`];
  }
}

/** Acts on an installation that may be running, and returns what to tell the operator. */
export const runAccountCommand = (
  settings: StorageSettings,
  command: AccountCommand,
): Promise<string> =>
  withDatabase(settings, async (db) => {
    const setting = databaseSetting(settings);
    if ((await relyingOn(setting, () => schemaVersion(db))) !== NEWEST_SCHEMA) {
      throw new SettingsError(`${setting}: this version of the server has not run there`);
    }
    // No signal reaches the server from here. Phones see the change at their next request.
    const ctx = { db, settings, signals: new LocalSignals() };
    const address = command.address.trim().toLowerCase();
    return (await act(ctx, { ...command, address })).join('\n');
  });
