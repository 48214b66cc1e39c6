// Characters that carry findings through the conversion to text. A sender's own are removed first.

/** Stands where markup is nested too deeply to follow, or is too long. */
export const OMISSION = '\u{f0000}';
export const CELL_END = '\u{f0001}';
export const STRUCK = { start: '\u{f0002}', end: '\u{f0003}' };
export const PICTURE_MARKS = /[\u{100000}-\u{10fffd}]/gu;

const FIRST_PICTURE = 0x100000;

export const pictureMark = (index: number): string => String.fromCodePoint(FIRST_PICTURE + index);
export const pictureIndex = (mark: string): number => (mark.codePointAt(0) ?? 0) - FIRST_PICTURE;
export const withoutMarks = (text: string): string => text.replace(/[\u{f0000}-\u{10ffff}]/gu, '');
