import type { DocumentText } from '../../documents/documentTexts';

/** A reader gives up on a file, for a reason that the member is told. */
export class Unreadable extends Error {
  constructor(readonly problem: NonNullable<DocumentText['problem']>) {
    super(problem);
  }
}
