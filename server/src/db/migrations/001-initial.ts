import { sql, type Kysely } from 'kysely';

type ColumnType = 'text' | 'bigint' | 'bytea';
/** A trailing question mark allows null. */
type Columns = Record<string, ColumnType | `${ColumnType}?` | 'association'>;

const feed: Columns = { associationId: 'association', id: 'text', seq: 'bigint', bytes: 'bigint' };
const record: Columns = {
  ...feed,
  rev: 'bigint',
  deleted: 'bigint',
  updatedAt: 'bigint',
  metaEnc: 'bytea',
};

const FEEDS: Record<string, Columns> = {
  topics: { ...record, status: 'text', createdBy: 'text', titleEnc: 'bytea?' },
  tasks: {
    ...record,
    topicId: 'text',
    assigneeId: 'text?',
    dueDate: 'text?',
    done: 'bigint',
    textEnc: 'bytea?',
  },
  historyEntries: {
    ...record,
    topicId: 'text',
    kind: 'text',
    refId: 'text?',
    at: 'bigint',
    actorId: 'text?',
    payloadEnc: 'bytea?',
  },
  meetings: { ...record, date: 'text', createdAt: 'bigint', locationEnc: 'bytea?' },
  agendaItems: {
    ...record,
    meetingId: 'text',
    position: 'bigint',
    topicIds: 'text',
    votesFor: 'bigint?',
    votesAgainst: 'bigint?',
    votesAbstain: 'bigint?',
    outcome: 'text',
    titleEnc: 'bytea?',
    resolutionTextEnc: 'bytea?',
  },
  documents: {
    ...record,
    mimeType: 'text',
    kind: 'text',
    sizeBytes: 'bigint',
    storageKey: 'text',
    thumbnailKey: 'text?',
    uploadedBy: 'text?',
    uploadedAt: 'bigint',
    nameEnc: 'bytea?',
    textIndexEnc: 'bytea?',
  },
  outboundMails: {
    ...record,
    topicId: 'text',
    toEmail: 'text',
    attachmentIds: 'text',
    state: 'text',
    attempt: 'bigint',
    providerMessageId: 'text?',
    sentAt: 'bigint?',
    error: 'text?',
    leaseUntil: 'bigint?',
    sendingBeganAt: 'bigint?',
    subjectEnc: 'bytea?',
    bodyEnc: 'bytea?',
  },
  inboundMails: {
    ...feed,
    receivedAt: 'bigint',
    epoch: 'bigint',
    sealedKey: 'text',
    attachmentIds: 'text',
    originalKey: 'text',
    topicId: 'text?',
    dismissed: 'bigint',
    failsDmarc: 'bigint',
    fingerprint: 'text?',
    fromEnc: 'bytea',
    subjectEnc: 'bytea',
    detailsEnc: 'bytea',
    bodyEnc: 'bytea',
  },
};

export async function up(db: Kysely<unknown>): Promise<void> {
  const table = async (name: string, key: string[], columns: Columns): Promise<void> => {
    let builder = db.schema
      .createTable(name)
      .addPrimaryKeyConstraint(`${name}_key`, key as never[]);
    for (const [column, type] of Object.entries(columns)) {
      builder =
        type === 'association'
          ? builder.addColumn(column, 'text', (it) =>
              it.notNull().references('associations.id').onDelete('cascade'),
            )
          : builder.addColumn(column, sql.raw(type.replace('?', '')), (it) =>
              type.endsWith('?') ? it : it.notNull(),
            );
    }
    await builder.execute();
  };
  const index = (name: string, columns: string[], kind?: 'unique'): Promise<void> => {
    const builder = db.schema
      .createIndex([name, ...columns].join('_'))
      .on(name)
      .columns(columns);
    return (kind ? builder.unique() : builder).execute();
  };

  await table('users', ['id'], {
    id: 'text',
    email: 'text',
    displayName: 'text',
    passwordHash: 'text',
    language: 'text',
    createdAt: 'bigint',
  });
  await index('users', ['email'], 'unique');
  await table('sessions', ['id'], {
    id: 'text',
    userId: 'text',
    tokenHash: 'text',
    nextTokenHash: 'text?',
    challenge: 'text?',
    signKey: 'text?',
    expiresAt: 'bigint',
  });
  await index('sessions', ['tokenHash'], 'unique');
  await index('sessions', ['nextTokenHash'], 'unique');
  await index('sessions', ['userId']);
  await table('mailProofs', ['linkHash'], {
    linkHash: 'text',
    codeHash: 'text',
    secretHash: 'text',
    email: 'text',
    displayName: 'text?',
    passwordHash: 'text?',
    language: 'text',
    expiresAt: 'bigint',
  });
  await index('mailProofs', ['secretHash']);
  await table('allowances', ['key'], { key: 'text', used: 'bigint', endsAt: 'bigint' });

  await table('associations', ['id'], {
    id: 'text',
    name: 'text',
    code: 'text',
    managementEmail: 'text',
    inboundAddress: 'text',
    publicKey: 'text',
    epoch: 'bigint',
    rosterHead: 'text',
    counter: 'bigint',
    marker: 'text',
    boardCounter: 'bigint',
    restoredAt: 'bigint?',
    createdAt: 'bigint',
  });
  await index('associations', ['code'], 'unique');
  await index('associations', ['inboundAddress'], 'unique');
  await table('rosterEntries', ['associationId', 'seq'], {
    associationId: 'association',
    seq: 'bigint',
    signed: 'text',
  });
  await table('memberships', ['id'], {
    id: 'text',
    associationId: 'association',
    userId: 'text',
    unitLabel: 'text',
    role: 'text',
    state: 'text',
    requestedAt: 'bigint',
    decidedAt: 'bigint?',
    decidedBy: 'text?',
    departureKind: 'text?',
    departureAt: 'bigint?',
    unclaimed: 'bigint?',
  });
  await index('memberships', ['userId']);
  await index('memberships', ['associationId']);
  await table('joinRequests', ['hash'], {
    hash: 'text',
    associationId: 'association',
    membershipId: 'text',
    signed: 'text',
    state: 'text',
    requestedAt: 'bigint',
  });
  await index('joinRequests', ['associationId']);
  await index('joinRequests', ['membershipId']);
  await table('keyHolders', ['membershipId', 'signKey'], {
    membershipId: 'text',
    signKey: 'text',
    associationId: 'association',
    holder: 'text',
    devicePublicKey: 'text',
    wrappedAssociationKey: 'text',
  });
  await index('keyHolders', ['associationId']);

  // No reference to the association: a row has to outlive it until its blob is cleared.
  await table('blobs', ['associationId', 'storageKey'], {
    associationId: 'text',
    storageKey: 'text',
    sizeBytes: 'bigint',
    createdAt: 'bigint',
  });

  for (const [name, columns] of Object.entries(FEEDS)) {
    await table(name, ['associationId', 'id'], columns);
    await index(name, ['associationId', 'seq', 'bytes']);
  }
  await index('inboundMails', ['associationId', 'fingerprint'], 'unique');
  await index('outboundMails', ['leaseUntil']);
}
