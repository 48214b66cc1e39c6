import { toDay } from '../../i18n/format';
import type { CaseFileContext } from '../context';
import { logFailure } from '../failureLog';
import { Problem } from '../problem';
import { childController, whenAborted } from '../tasking/abort';
import { writeArchive } from './archive';
import { Job, type Gap, type OnStep } from './job';

export interface ExportOptions {
  /** Aborting cancels the work, and later removes the finished file. */
  signal: AbortSignal;
  onStep?: OnStep;
}

/** An unencrypted file in the scratch folder. */
export interface Exported {
  path: string;
  name: string;
  mimeType: string;
  sizeBytes: number;
  gaps: readonly Gap[];
}

export class Exports {
  constructor(private readonly context: CaseFileContext) {}

  wholeFile(options: ExportOptions): Promise<Exported> {
    const name = `Beiratsakte ${toDay(this.context.platform.now())}.zip`;
    return this.run(name, 'application/zip', options, writeArchive);
  }

  async topic(topicId: string, options: ExportOptions & { withNotes: boolean }): Promise<Exported> {
    const topic = this.context.store.get().records.topics.get(topicId);
    if (!topic) {
      throw new Problem('not_found');
    }
    const name = `${topic.title} ${toDay(this.context.platform.now())}.pdf`;
    return this.run(name, 'application/pdf', options, async (job) => {
      const { writeTopicPdf } = await import('./pdf/topicPdf');
      await writeTopicPdf(job, topic, options.withNotes);
    });
  }

  private async run(
    wanted: string,
    mimeType: string,
    options: ExportOptions,
    fill: (job: Job) => Promise<void>,
  ): Promise<Exported> {
    const { signal } = childController(this.context.signal, options.signal);
    const job = new Job({ ...this.context, signal }, wanted, options.onStep);
    const remove = (): Promise<void> =>
      this.context.platform.files.remove(job.folder).catch(logFailure('export.remove'));
    try {
      await fill(job);
      await job.flush();
      await job.pace();
    } catch (error) {
      await remove();
      throw error;
    }
    whenAborted(signal, remove);
    const { path, name, sizeBytes, gaps } = job;
    return { path, name, mimeType, sizeBytes, gaps };
  }
}
