import type { Language, RefusalCode } from '@beiratsakte/protocol';
import { about } from './texts/about';
import { access } from './texts/access';
import { account } from './texts/account';
import { ask, askProblems } from './texts/ask';
import { board } from './texts/board';
import { changes } from './texts/changes';
import { common } from './texts/common';
import { exportProblems, exportTexts } from './texts/export';
import { files, filesProblems } from './texts/files';
import { mail, mailProblems } from './texts/mail';
import { meetings, meetingsProblems } from './texts/meetings';
import { problems } from './texts/problems';
import { reading } from './texts/reading';
import { signIn } from './texts/signIn';
import { topics, topicsProblems } from './texts/topics';
import { trash, trashProblems } from './texts/trash';

export const resourcesFor = <L extends Language>(language: L) => ({
  about: about[language],
  access: access[language],
  account: account[language],
  ask: ask[language],
  board: board[language],
  changes: changes[language],
  common: common[language],
  export: exportTexts[language],
  files: files[language],
  mail: mail[language],
  meetings: meetings[language],
  reading: reading[language],
  signIn: signIn[language],
  topics: topics[language],
  trash: trash[language],
  problems: {
    ...problems[language],
    ...askProblems[language],
    ...exportProblems[language],
    ...filesProblems[language],
    ...mailProblems[language],
    ...meetingsProblems[language],
    ...topicsProblems[language],
    ...trashProblems[language],
  } satisfies Record<RefusalCode, string>,
});

export type Resources = ReturnType<typeof resourcesFor<'en'>>;
export type TextedProblem = keyof Resources['problems'];
