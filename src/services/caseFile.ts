import { SCRATCH_FOLDER } from '../platform/types';
import { noContent, scopeStore, type AppState } from '../stores/appStore';
import { Ask } from './ask/ask';
import { SavedQuestions } from './ask/savedQuestions';
import type { CaseFileContext, KeySource, SessionContext } from './context';
import { Documents } from './documents/documents';
import { Exports } from './export/exports';
import { DELIVERY_COLUMNS } from './mail/delivery';
import { Mail } from './mail/mail';
import { SealedMails } from './mail/sealedMails';
import { Meetings } from './meetings/meetings';
import { ReplacedTexts } from './replacedTexts';
import { Search } from './search/search';
import { Drafts } from './storage/drafts';
import { migrateDevice } from './storage/migrations';
import { Vault } from './storage/vault';
import { Sync } from './sync/sync';
import { childController } from './tasking/abort';
import { Topics } from './topics/topics';
import { Trash } from './trash/trash';

/** The services of a confirmed member. */
export interface CaseFile {
  sync: Sync;
  drafts: Drafts;
  topics: Topics;
  documents: Documents;
  mail: Mail;
  meetings: Meetings;
  trash: Trash;
  replacedTexts: ReplacedTexts;
  search: Search;
  ask: Ask;
  exports: Exports;
  /** What the user typed and the server never received. */
  unsentTexts(): Promise<string[]>;
  close(): Promise<void>;
}

export interface MemberState extends AppState {
  caseFile: CaseFile | null;
}

export async function openCaseFile(
  { appStore, ...session }: SessionContext<MemberState>,
  keys: KeySource,
): Promise<CaseFile> {
  const { platform, user } = session;
  const life = childController(session.signal);
  const { signal } = life;
  const folder = `${user.id}/${keys.keyring().associationId}`;
  const vault = new Vault(platform.storage, `${folder}/`, keys.keyring);
  const context: CaseFileContext = {
    ...session,
    store: scopeStore(appStore, signal),
    signal,
    keys,
    vault,
    folder,
  };

  await migrateDevice(context);
  const drafts = await Drafts.open(vault);
  const sealedMails = new SealedMails(context);
  const sync: Sync = new Sync(context, {
    features: () => [topics, documents, mail, trash, replacedTexts],
    inbound: sealedMails,
    owned: { outboundMails: DELIVERY_COLUMNS },
  });
  const topics = new Topics(context, sync);
  const documents = new Documents(context, sync);
  const mail = new Mail(context, sync, documents, sealedMails);
  const meetings = new Meetings(context, sync);
  const trash = new Trash(context, sync);
  const replacedTexts = new ReplacedTexts(context);
  const search = new Search(context, sync, documents, mail);
  const ask = new Ask(context, search, new SavedQuestions(context, sync));
  sync.start();

  return {
    sync,
    drafts,
    topics,
    documents,
    mail,
    meetings,
    trash,
    replacedTexts,
    search,
    ask,
    exports: new Exports(context),
    unsentTexts: async () => [...(await sync.unsentTexts()), ...drafts.texts()],
    async close() {
      life.abort();
      appStore.setState({ caseFile: null, ...noContent() });
      await vault.close();
      await platform.files.remove(SCRATCH_FOLDER);
    },
  };
}
