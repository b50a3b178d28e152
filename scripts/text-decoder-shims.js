export { TextDecoder, TextEncoder } from '@exodus/bytes/encoding.js';
export { unzlibSync as inflateSync } from 'fflate/browser';
