import zlib from 'node:zlib';

import { createDecoder } from '../decoder';
import { encoded, LEGACY_DIALOGUE } from './dialogue';

// Unpacking it takes seconds on Hermes.
test('a file with a byte order mark does not wait for the detector’s model', () => {
  const inflateSync = jest.spyOn(zlib, 'inflateSync');
  const decoder = createDecoder();
  for (const text of ['\uFEFFHello.\r\n', '\uFEFFПривет.\r\n']) {
    const utf16 = () => Buffer.from(text.repeat(20), 'utf16le');
    for (const bytes of [Buffer.from(text), utf16(), utf16().swap16()]) decoder.open(bytes);
  }
  expect(inflateSync).not.toHaveBeenCalled();

  const [{ lines, encoding }] = LEGACY_DIALOGUE;
  decoder.open(encoded(lines.join('\n'), encoding));
  expect(inflateSync).toHaveBeenCalled();
});
