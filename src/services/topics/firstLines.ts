import { shallow } from 'zustand/vanilla/shallow';
import type { TopicLine } from '../../stores/slices/topics';
import type { CaseFileContext } from '../context';
import { logFailure } from '../failureLog';
import { linesUnder } from './lines';

const NAME = 'topics/firstLines';
// More than the tallest screen shows.
const LINES = 30;

/** The top of the topic list, stored apart, so that a launch draws it before the cache is read. */
export class FirstLines {
  private kept: TopicLine[] | undefined;

  constructor(private readonly context: CaseFileContext) {}

  async show(): Promise<void> {
    const topicLines = await this.context.vault.get<TopicLine[]>(NAME);
    if (topicLines && !this.kept) {
      this.context.store.set({ topicLines });
    }
  }

  keep(lines: readonly TopicLine[]): void {
    const first = linesUnder(lines, 'current').slice(0, LINES);
    if (!shallow(first, this.kept)) {
      this.kept = first;
      this.context.vault.set(NAME, first).catch(logFailure('firstLines.store'));
    }
  }
}
