import { domainToASCII } from 'node:url';

/** One spelling for the ways in which mail servers write an address. Settings and DNS have this one. */
export const asciiAddress = (address: string): string =>
  address
    .toLowerCase()
    .replaceAll('"', '')
    .replace(/(?<=@)[^@]+$/, (domain) => domainToASCII(domain) || domain);
