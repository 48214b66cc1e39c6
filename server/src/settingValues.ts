import { domainToASCII } from 'node:url';
import { z } from 'zod';

// No setting takes a fraction, so a point or comma before three digits parts thousands.
const WHOLE = /^(\d+|[1-9]\d{0,2}([.,'’_\s])\d{3}(\2\d{3})*)$/;

const readWhole = (text: string): number =>
  WHOLE.test(text) ? Number(text.replace(/\D/g, '')) : NaN;

function readMegabytes(text: string): number {
  const gigabytes = text.match(/^(\d+([.,]\d\d?)?)\s*G(i?B)?$/i)?.[1];
  return gigabytes
    ? Math.round(Number(gigabytes.replace(',', '.')) * 1024)
    : readWhole(text.replace(/\s*M(i?B)?$/i, ''));
}

const numberFrom =
  (read: (text: string) => number) =>
  (rule: string, min: number, max = 2 ** 31): z.ZodType<number, string> =>
    z.string().transform(read).pipe(z.number(rule).min(min, rule).max(max, rule));

export const wholeNumber = numberFrom(readWhole);

export const megabytes = (min: number): z.ZodType<number, string> =>
  numberFrom(readMegabytes)(`must be a size of at least ${min} MB, such as 20000 or 20 GB`, min);

export const Count = wholeNumber('must be a whole number above 0', 1);

export const Port = wholeNumber('must be a port number from 0 to 65535', 0, 65_535);

/** In the ASCII form that DNS and mail servers use, also if it is written with umlauts. */
export const Domain = z
  .string()
  .overwrite((name) => (/^[\p{L}\p{M}\d.-]+$/u.test(name) ? domainToASCII(name) : ''))
  .regex(/^([a-z\d]([a-z\d-]{0,61}[a-z\d])?\.)+[a-z][a-z\d-]{1,62}$/, 'must be a domain name');

export const WebUrl = z
  .url({ protocol: /^https?$/, error: 'must be an http:// or https:// address' })
  .overwrite((url) => url.replace(/\/+$/, ''));
