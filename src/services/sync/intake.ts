import type { CaseFileContext } from '../context';
import { Problem } from '../problem';
import type { SyncAdapter } from './adapter';
import type { Cache } from './cache';
import type { Clock } from './clock';
import { handBack } from './handBack';
import { Puller, type Meanwhile } from './pull';
import type { View } from './view';

/** What has to happen before anything is sent: a pull if one is due, and repairs after a restore. */
export class Intake {
  /** Whether the server may know something that this phone does not. */
  stale = true;
  pulling = false;
  readonly puller: Puller;

  constructor(
    private readonly context: CaseFileContext,
    private readonly cache: Cache,
    private readonly view: View,
    clock: Clock,
    private readonly adapter: SyncAdapter,
    private readonly meanwhile: Meanwhile,
  ) {
    this.puller = new Puller(context, cache, view, clock, adapter);
  }

  /** Returns whether the roster allows uploads. */
  async catchUp(): Promise<boolean> {
    if (this.context.signal.aborted) {
      throw new Problem('cancelled');
    }
    if (!this.stale) {
      return this.context.keys.mayUpload();
    }
    this.stale = false;
    this.pulling = true;
    try {
      const mayUpload = await this.puller
        .pull(this.meanwhile)
        .finally(() => (this.pulling = false));
      if (mayUpload && this.cache.progress.restoring) {
        await this.repair();
      }
      this.stale ||= !mayUpload;
      return mayUpload;
    } catch (error) {
      this.stale = true;
      throw error;
    }
  }

  /** Pulls, and returns whether the server had anything new. */
  async findsNews(): Promise<boolean> {
    const position = (): string => JSON.stringify(this.cache.progress.cursors);
    const before = position();
    this.stale = true;
    await this.catchUp();
    return position() !== before;
  }

  private async repair(): Promise<void> {
    const { context, cache, view, adapter } = this;
    for (const feature of adapter.features()) {
      await feature.afterRestore?.();
    }
    await handBack(context, cache, view, adapter);
    cache.progress.restoring = false;
    await cache.save();
    view.publish();
  }
}
