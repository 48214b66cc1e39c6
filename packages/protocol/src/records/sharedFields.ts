import { z } from 'zod';
import { Id, Timestamp } from '../values';

/** How long a deleted row can be restored. */
export const TRASH_DAYS = 30;

const Trashed = z.object({ at: Timestamp, by: Id });
export type Trashed = z.infer<typeof Trashed>;

/** Set while a row lies in the trash. It merges like any field. */
export const TRASHED = { trashed: Trashed.nullish() };

/** `by` is its author, where known, and `at` the time of the edit that wrote it. */
const ReplacedText = z.object({
  field: z.string(),
  text: z.string(),
  by: Id.optional(),
  at: Timestamp,
});
export type ReplacedText = z.infer<typeof ReplacedText>;

export const KEPT_TEXTS = {
  /** For each edited text: who wrote it, and the time of the one that it was written over. */
  writers: z.record(z.string(), z.object({ by: Id, over: Timestamp })).optional(),
  /** The texts that gave way to an edit whose author had not seen them, oldest first. */
  replaced: z.array(ReplacedText).optional(),
};
export type KeptTexts = z.infer<z.ZodObject<typeof KEPT_TEXTS>>;
