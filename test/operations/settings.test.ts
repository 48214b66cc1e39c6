import { expect, test } from 'vitest';
import { readSettings } from '../../server/src/settings';

const REQUIRED = {
  DATA_DIR: 'data',
  PUBLIC_URL: 'https://akte.example',
  MAIL_DOMAIN: 'akte.example',
  SMTP_URL: 'smtp://relay.example',
};
const read = (name, text) => readSettings({ ...REQUIRED, [name]: text })[name];

test.each(['de-DE', 'de-AT', 'de-CH', 'en-US', 'fr-FR'])('numbers as written in %s', (locale) => {
  for (let number = 1; number < 2 ** 31; number = number * 3 + 1) {
    for (const name of ['STORAGE_LIMIT_MB', 'DISK_RESERVE_MB', 'DAILY_MAIL_LIMIT']) {
      expect(read(name, number.toLocaleString(locale))).toBe(number);
    }
  }
});

test.each([
  ['20.000', 20_000],
  [' 20_000 MB', 20_000],
  ['500m', 500],
  ['20 GB', 20_480],
  ['1,5GiB', 1536],
])('a size of "%s" is %i MB', (text, megabytes) => {
  expect(read('STORAGE_LIMIT_MB', text)).toBe(megabytes);
});

test.each(['20.5', '20,00', '0.100', '1.000,000', '1.500 GB', '-1', '0x10', '2e1', 'viel'])(
  '"%s" is refused by name',
  (text) => {
    for (const name of ['STORAGE_LIMIT_MB', 'DAILY_MAIL_LIMIT', 'PORT', 'MODEL_TIMEOUT_SECONDS']) {
      expect(() => read(name, text)).toThrow(`${name}: must be`);
    }
  },
);

test.each([
  ['Akte.Example', 'akte.example'],
  ['xn--beirte-eua.example', 'xn--beirte-eua.example'],
  ['Beiräte.example', 'xn--beirte-eua.example'],
  ['akte.vermögensberatung', 'akte.xn--vermgensberatung-pwb'],
])('the mail domain %s is %s', (text, domain) => {
  expect(read('MAIL_DOMAIN', text)).toBe(domain);
});

test.each(['akte', 'akte.example/post', 'akte..example', '-akte.example', '192.0.2.1'])(
  '"%s" is no mail domain',
  (text) => {
    expect(() => read('MAIL_DOMAIN', text)).toThrow('MAIL_DOMAIN: must be a domain name');
  },
);
