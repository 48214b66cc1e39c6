import iconv from 'iconv-lite';
import { decode } from 'libmime/lib/charset';

/** libmime refuses UTF-7 because it can hide markup. Here no markup is ever shown. */
export const isUtf7 = (charset: string): boolean => /utf-?7$/i.test(charset);

export const decodeText = (bytes: Buffer, charset: string): string =>
  isUtf7(charset) ? iconv.decode(bytes, 'utf-7') : decode(bytes, charset);

/** The charset that HTML declares in itself. */
export const charsetInHtml = (bytes: Buffer): string | undefined =>
  /<meta\b[^<>]*charset=["']?(?!utf-?16|unicode)([\w-]+)/i.exec(
    bytes.toString('latin1', 0, 2048),
  )?.[1];

/** Never ends in half a character. */
export const cut = (text: string, max: number): string =>
  text.slice(0, max).replace(/[\ud800-\udbff]$/, '');

/** Without the marks that turn the writing direction, which can disguise a name or an ending. */
export const oneLine = (text: string, max: number): string =>
  cut(
    text
      .normalize('NFC')
      .replace(/\p{Bidi_Control}/gu, '')
      .replace(/[\s\p{Cc}]+/gu, ' ')
      .trim(),
    max,
  );

export const tidyText = (text: string): string =>
  text
    .normalize('NFC')
    .split(/\r\n?|\n/)
    .map((row) => row.replace(/[^\P{Cc}\t]|[\ufeff\ufffc]/gu, '').trimEnd())
    .join('\n')
    .replace(/^([> ]*>)(\n\1$)+/gm, '$1')
    .replace(/\n{3,}/g, '\n\n')
    .trim();

/** Bytes that fit no character, UTF-8 read as a Western charset, or umlauts lost or left encoded. */
export const isGarbled = (text: string): boolean =>
  /\ufffd|ï¿½|Ã[¤¶¼„–œŸ©¨ƒ]|â‚¬|â€|Â[§°²³]|Gr\?{2,4}e|\bf\?\??r\b|[a-zA-Z]=C3=(A4|B6|BC|9F)/.test(
    text,
  );
