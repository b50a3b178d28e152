import { cuesByStart } from '../cue-batch';
import { parsePieces, parseText } from './parse-text';

const brief = (cues) => cues.map(({ startMs, endMs, text }) => [startMs, endMs, text]);

describe('SAMI', () => {
  const HEAD = `<SAMI><HEAD><TITLE>Film</TITLE><STYLE><!--
    P { margin: 0 } .KRCC { Name: Korean; lang: ko-KR } .ENCC { lang: en; name: "English" }
    --></STYLE></HEAD><BODY>`;

  test('a line lasts until the next SYNC, and the last one five seconds', () => {
    const file = `${HEAD}<sync start="500"><p class=krcc>One
      line<BR/>Two<!-- a note -->
      <SYNC Start=2000><P Class=KRCC>&nbsp
      <SYNC Start=3000ms><font color=red>Three</font></SYNC></BODY></SAMI>`;
    expect(brief(parseText(file))).toEqual([
      [500, 2000, 'One line\nTwo'],
      [3000, 8000, 'Three'],
    ]);
  });

  test.each([
    '<SYNC Start=1><P Class=KRCC>가<P Class=ENCC>A<SYNC Start=9><P Class=KRCC> <P Class=ENCC> ',
    `<SYNC Start=1><P Class=KRCC>가<SYNC Start=9><P Class=KRCC>&nbsp;
     <SYNC Start=1><P Class=ENCC>A<SYNC Start=9><P Class=ENCC>&nbsp;`,
  ])('each language is a track of its own', (body) => {
    const { tracks } = parsePieces(HEAD + body);
    expect(tracks.map(({ name, batches }) => [name, ...brief(cuesByStart(batches))])).toEqual([
      ['Korean', [1, 9, '가']],
      ['English', [1, 9, 'A']],
    ]);
  });

  test('a blank of a class that has no text clears the screen', () => {
    const file = `${HEAD}<SYNC Start=1><P Class=KRCC>가<SYNC Start=9><P Class=EGCC>&nbsp;`;
    expect(brief(parseText(file))).toEqual([[1, 9, '가']]);
  });
});

describe('MicroDVD', () => {
  test('is timed at the frame rate that it gives, or else at that of film', () => {
    expect(brief(parseText('{1}{1}29,97\n{300}{600}A'))).toEqual([[10_010, 20_020, 'A']]);
    expect(brief(parseText('{240}{480}25'))).toEqual([[10_010, 20_020, '25']]);
    expect(parsePieces('{1}{1}25\n{5}{9}A').assumedFrameRate).toBeUndefined();
    expect(parsePieces('{5}{9}A').assumedFrameRate).toBeCloseTo(23.976);
  });

  test('a cue without an end lasts until the next', () => {
    expect(brief(parseText('{0}{0}25\n{25}{}A\n{75}{}B'))).toEqual([
      [1000, 3000, 'A'],
      [3000, 8000, 'B'],
    ]);
  });

  test.each([
    ['{y:i}{c:$0000ff}A|B', [true, false]],
    ['A|/B', [false, true]],
    ['{Y:i}{f:Arial Black}A|B', [true]],
  ])('%s has italics where its codes say', (source, italics) => {
    const [{ text, spans }] = parseText(`{5}{9}${source}`);
    expect([text, spans.map(({ italic }) => italic)]).toEqual(['A\nB', italics]);
  });
});
