import type { ReadMail, ReadOptions } from '../readMail';
import type { SigningKeys } from '../signatures';

/** To read a mail, or to check its signatures against these keys. */
export type Task = { read: ReadOptions } | { check: SigningKeys };
export type ResultOf<Given extends Task> = Given extends { read: ReadOptions }
  ? ReadMail
  : string[];

/** `raw` answers one `wantsRaw`, and is null at the mail's end. */
export type ToReader = Task | { raw: Buffer | null };

/** A part's last `chunk` is null. */
export type FromReader =
  | { ready: true }
  | { wantsRaw: true }
  | { partId: string; chunk: Buffer | null }
  | { result: ResultOf<Task> }
  | { refusal: string; responseCode: number };
