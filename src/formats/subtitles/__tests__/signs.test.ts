import fc from 'fast-check';

import { parseText } from './parse-text';

const HEADER = `[Script Info]
PlayResX: 1000
PlayResY: 500
[V4+ Styles]
Format: Name, Fontsize, PrimaryColour, OutlineColour, Alignment, MarginL, MarginR, MarginV
Style: Default,25,&H00FFFFFF,&H00000000,2,10,10,10
Style: Sign,50,&H000080FF,&H00FF0000,7,100,10,50
[Events]
`;
const signIn = (text, style = 'Default', margins = '0,0,0') =>
  parseText(`${HEADER}Dialogue: 3,0:00:01.00,0:00:02.00,${style},,${margins},,${text}`)[0].sign;

test('a sign has the place, colour and size of its style', () => {
  expect(signIn('Shop', 'Sign')).toEqual({
    x: 0.1,
    y: 0.1,
    alignment: 7,
    lineHeight: 0.1,
    color: '#FF8000',
    outlineColor: '#0000FF',
    layer: 3,
  });
  expect(signIn('Shop', 'Sign', '300,0,100')).toMatchObject({ x: 0.3, y: 0.2 });
});

test.each([
  [String.raw`{\an5\pos(250, 125.0)}A`, { x: 0.25, y: 0.25, alignment: 5, lineHeight: 0.05 }],
  [String.raw`{\an5}A`, { x: 0.5, y: 0.5 }],
  [String.raw`{\a10}A`, { alignment: 5 }],
  [String.raw`{\move(0,100,400,100,0,500)}A`, { x: 0.2, y: 0.2 }],
  [String.raw`{\pos(1,1)\fs100\fscy50\1c&HFF&\3c&HFF00&}A`, { lineHeight: 0.1, color: '#FF0000' }],
  [String.raw`{\pos(1,1)\clip(0,0,9,9)\c&HFF&}A{\c&HFF00&}B`, { color: '#FF0000' }],
  [String.raw`{\t(0,9,\fs200\c&HFF&)\pos(1,1)}A`, { lineHeight: 0.05, color: '#FFFFFF' }],
  [String.raw`{\pos(1,1)\rSign}A`, { x: 0.001, alignment: 2, color: '#FF8000' }],
  [String.raw`{\pos(1,1)\1a&HFF&}A`, { layer: -1 }],
])('%s is a sign', (text, sign) => {
  expect(signIn(text)).toMatchObject(sign);
});

test.each(['A', String.raw`{\an8}A`, String.raw`{\c&HFF&\fs90}A`, String.raw`{\pos(500,430)}A`])(
  '%s is speech',
  (text) => expect(signIn(text)).toBeNull(),
);

test('whatever the tags, a sign can be drawn', () => {
  const name = fc.constantFrom('pos(', 'move(', 'an', 'a', 'fs', 'fscy', 'c&H', '3c&H', 't(', 'r');
  const value = fc.constantFrom('', '0', '5', '99999999999', '-1', '1e999,1)', '.', '3,4)', 'FF&');
  fc.assert(
    fc.property(fc.array(fc.tuple(name, value)), (tags) => {
      const sign = signIn(`{${tags.map((tag) => `\\${tag.join('')}`).join('')}}A`, 'Sign');
      if (!sign) return;
      expect(Number.isFinite(sign.x + sign.y)).toBe(true);
      expect(sign.lineHeight > 0 && sign.lineHeight <= 1).toBe(true);
      expect(`${sign.alignment} ${sign.color} ${sign.outlineColor}`).toMatch(
        /^[1-9]( #[\dA-F]{6}){2}$/,
      );
    }),
    { numRuns: 500 },
  );
});
