import { TextDecoder } from '@exodus/bytes/encoding.js';

export { unzlibSync as inflateSync } from 'fflate/browser';

// Not by esbuild's `inject`, which would also redirect this library's own use of the built-ins.
globalThis.TextDecoder = TextDecoder;
