import fc from 'fast-check';

import { decodeText, decodeTextInPieces } from '../decode-text';
import { encoded, LEGACY_DIALOGUE } from './dialogue';

const asSubRip = (lines) =>
  lines.map((line, at) => `${at + 1}\r\n00:00:01,000 --> 00:00:02,000\r\n${line}\r\n\r\n`).join('');
const asAss = (lines) =>
  `[Script Info]\n\n[Events]\nFormat: Layer, Start, End, Style, Name, Effect, Text\n${lines
    .map((line) => `Dialogue: 0,0:00:01.00,0:00:02.00,Default,,,${line}\n`)
    .join('')}`;

function utf32(text, write) {
  const points = [...text].map((character) => character.codePointAt(0));
  const bytes = Buffer.alloc(4 * points.length);
  points.forEach((point, at) => bytes[write](point, 4 * at));
  return bytes;
}

const UNICODE_FORMS = Object.entries({
  'UTF-8': (text) => Buffer.from(text),
  'UTF-16LE': (text) => Buffer.from(text, 'utf16le'),
  'UTF-16BE': (text) => Buffer.from(text, 'utf16le').swap16(),
  'UTF-32LE': (text) => utf32(text, 'writeUInt32LE'),
  'UTF-32BE': (text) => utf32(text, 'writeUInt32BE'),
});

// The rest of the app's languages were written in ASCII, or in fonts of their own, until Unicode.
const WITH_CODE_PAGE =
  'ar az cs de el en es fa fil fr he hu id it ja kk ko ms nl pl pt ro ru sr sv sw th tr uk ur vi zh-Hans zh-Hant';

test.each(UNICODE_FORMS)('any text survives %s, with or without a byte order mark', (_, encode) => {
  const lines = fc.array(fc.string({ unit: 'grapheme', maxLength: 30 }), { minLength: 1 });
  return fc.assert(
    fc.asyncProperty(lines.map(asSubRip), fc.constantFrom('', '\uFEFF'), async (text, mark) => {
      expect(await decodeText(encode(mark + text))).toBe(text);
    }),
  );
});

test('there is dialogue for each language that has a legacy code page', () => {
  const languages = LEGACY_DIALOGUE.map(({ language }) => language);
  expect(languages).toEqual(expect.arrayContaining(WITH_CODE_PAGE.split(' ')));
});

test.each(LEGACY_DIALOGUE)('$language in $encoding is detected', async ({ encoding, lines }) => {
  const film = Array(100).fill(lines).flat();
  const afterEnglish = [...Array(400).fill('Nothing but ASCII.'), ...film];
  for (const text of [asSubRip(lines), asAss(lines), asAss(film), asSubRip(afterEnglish)]) {
    expect(await decodeText(encoded(text, encoding))).toBe(text);
  }
});

test.each(LEGACY_DIALOGUE)('$language in $encoding can be chosen', async ({ encoding, lines }) => {
  expect(await decodeText(encoded(asSubRip(lines), encoding), encoding)).toBe(asSubRip(lines));
});

test('a single accent at the end of a long file decides its encoding', async () => {
  const text = asSubRip([...Array(6000).fill('Nothing but ASCII.'), 'See you at the café.']);
  expect(await decodeText(Buffer.from(text))).toBe(text);
  expect(await decodeText(encoded(text, 'windows-1252'))).toBe(text);
});

test('a stray byte in UTF-8 spoils only itself', async () => {
  const text = asSubRip(Array(3).fill(LEGACY_DIALOGUE[0].lines).flat());
  const bytes = Buffer.concat([Buffer.from(text), Buffer.from([0xa9, 0x0a])]);
  expect(await decodeText(bytes)).toBe(`${text}\uFFFD\n`);
});

test.each(['\n', '\r\n', '\r'])('a long text comes in short pieces that end in %j', async (end) => {
  const text = `A line of text${end}`.repeat(20_000);
  const pieces = [];
  await decodeTextInPieces(Buffer.from(text), (piece) => pieces.push(piece));
  expect(pieces.join('')).toBe(text);
  expect(pieces.every((piece) => piece.length < 40_000 && piece.endsWith(end))).toBe(true);
});

test('any bytes decode to no more characters than there were bytes', () => {
  const escapes = fc.constantFrom('', '\x1B$)C\x0E', '\x1B$)A\x0E', '\x1B$B', '\xFF\xFE', '\0\0');
  return fc.assert(
    fc.asyncProperty(escapes, fc.uint8Array({ maxLength: 60 }), async (start, rest) => {
      const bytes = Buffer.concat([Buffer.from(start.repeat(6), 'latin1'), rest]);
      expect((await decodeText(bytes)).length).toBeLessThanOrEqual(bytes.length);
    }),
    { numRuns: 1000 },
  );
});
