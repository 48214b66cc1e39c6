import { Mutex } from 'async-mutex';
import { refuse } from '../../http/refusal';

const MOST_PER_BOARD = 4;
const MOST_BOARDS = 12;

/** Runs one job at a time. Each board has one place in the line, and its further jobs wait behind that. */
export class FairQueue {
  private readonly line = new Mutex();
  private readonly boards = new Map<string, { own: Mutex; jobs: number }>();

  async run<T>(boardId: string, job: () => Promise<T>): Promise<T> {
    const board = this.boards.get(boardId) ?? { own: new Mutex(), jobs: 0 };
    if (board.jobs >= MOST_PER_BOARD || (board.jobs === 0 && this.boards.size >= MOST_BOARDS)) {
      refuse('reader_busy');
    }
    this.boards.set(boardId, board);
    board.jobs++;
    try {
      return await board.own.runExclusive(() => this.line.runExclusive(job));
    } finally {
      if (--board.jobs === 0) {
        this.boards.delete(boardId);
      }
    }
  }
}
