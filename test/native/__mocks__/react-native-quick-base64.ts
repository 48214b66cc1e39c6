export { fromBase64 as toByteArray, toBase64 as fromByteArray } from '@exodus/bytes/base64.js';
