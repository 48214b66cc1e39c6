import { toDay } from '../../i18n/format';
import type { CaseFileContext } from '../context';
import { Problem } from '../problem';
import { childController, whenAborted } from '../tasking/abort';
import { writeArchive } from './archive';
import { Job, type Gap, type OnStep } from './job';
import { safeName } from './names';
import { Output } from './output';
import type { Write } from './zipWriter';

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
    return this.run(name, 'application/pdf', options, async (job, write) => {
      const { topicAsPdf } = await import('./pdf/topicPdf');
      await write(await topicAsPdf(job, topic, options.withNotes));
    });
  }

  private async run(
    wanted: string,
    mimeType: string,
    options: ExportOptions,
    fill: (job: Job, write: Write) => Promise<void>,
  ): Promise<Exported> {
    const { signal } = childController(this.context.signal, options.signal);
    const job = new Job({ ...this.context, signal }, options.onStep);
    const name = safeName(wanted);
    const output = new Output(this.context.platform.files, name, job.pace);
    try {
      await fill(job, output.write);
      await output.close();
      await job.pace();
    } catch (error) {
      await output.remove();
      throw error;
    }
    whenAborted(signal, output.remove);
    return { path: output.path, name, mimeType, sizeBytes: output.sizeBytes, gaps: job.gaps };
  }
}
