import { LIMITS } from '@beiratsakte/protocol';

/** In bytes a millisecond: 1 Mbit/s. */
const ASSUMED = 125;
/** A phone may have left the Wi-Fi since. */
const TRUSTED_MS = 10_000;
const PORTION_MS = 2_000;
const ALL_AT_ONCE_MS = 1_000;
const PORTIONS_PER_FILE = 16;

/** Sizes the portions of all transfers, so that a drop of the line costs a second or two. */
export class LineSpeed {
  private measured = ASSUMED;
  private measuredAt = -Infinity;

  /** The time of a short exchange says more about the distance than about the line. */
  record(bytes: number, ms: number): void {
    if (bytes >= LIMITS.portionBytesMin) {
      this.measured = bytes / Math.max(1, ms);
      this.measuredAt = performance.now();
    }
  }

  recordDrop(): void {
    this.measured = 0;
  }

  pageBytes(): number {
    return this.portionUpTo(LIMITS.pageBytes);
  }

  /** How much of a file to move next. Undefined stands for all the rest. */
  portionOf(sizeBytes: number, offset: number): number | undefined {
    const portion = this.portionUpTo(sizeBytes / PORTIONS_PER_FILE);
    const atOnce = Math.max(portion, this.speed() * ALL_AT_ONCE_MS);
    return sizeBytes - offset > atOnce ? portion : undefined;
  }

  private portionUpTo(most: number): number {
    return Math.ceil(Math.max(LIMITS.portionBytesMin, Math.min(most, this.speed() * PORTION_MS)));
  }

  private speed(): number {
    const recent = performance.now() - this.measuredAt < TRUSTED_MS;
    return recent ? this.measured : Math.min(this.measured, ASSUMED);
  }
}
