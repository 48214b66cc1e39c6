import type { ReadMail, ReadOptions } from '../readMail';

/** `raw` answers one `wantsRaw`, and is null at the mail's end. */
export type ToReader = { options: ReadOptions } | { raw: Buffer | null };

/** A part's last `chunk` is null. */
export type FromReader =
  | { ready: true }
  | { wantsRaw: true }
  | { partId: string; chunk: Buffer | null }
  | { mail: ReadMail }
  | { refusal: string; responseCode: number };
