import { TextDecoder } from '@exodus/bytes/encoding-lite.js';
import 'core-js/stable/dom-exception';
import 'intl-pluralrules';
import { ReadableStream } from 'web-streams-polyfill';
import { structuredClone } from './structuredClone';

Object.assign(globalThis, {
  // With UTF-16 and Latin-1, for the strings of a PDF.
  TextDecoder,
  ReadableStream,
  structuredClone,
});
