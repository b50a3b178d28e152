const clock = (ms) => new Date(ms).toISOString().slice(11, 23);
const timing = ({ startMs, endMs }) => `${clock(startMs)} --> ${clock(endMs)}`;

const escaped = (text) => text.replace(/[&<>{\\]/g, (sign) => `&#${sign.charCodeAt(0)};`);
const tagged = ({ text, italic }) => (italic ? `<i>${escaped(text)}</i>` : escaped(text));

export const ASS_HEADER = `[Script Info]
ScriptType: v4.00+

[V4+ Styles]
Format: Name, Fontname, Fontsize, Bold, Italic, Alignment
Style: Default,Arial,20,0,0,2
Style: Sign,Arial,20,-1,0,8

[Events]
Format: Layer, Start, End, Style, Name, MarginL, MarginR, MarginV, Effect, Text
`;

function assEvent({ startMs, endMs, text, italic }) {
  const times = [startMs, endMs].map((ms) => clock(ms).replace(/^0|.$/g, ''));
  const said = text.replace(/[{}]/g, '\\$&').replace(/\n/g, '\\N');
  return `Dialogue: 0,${times},Default,,0,0,0,,${italic ? `{\\i1}${said}{\\i0}` : said}\n`;
}

/** Clean files from `{ startMs, endMs, text, italic }`. ASS keeps hundredths, and no backslash. */
export const WRITERS = {
  SubRip: (cues) =>
    cues
      .map((cue, at) => `${at + 1}\n${timing(cue).replace(/\./g, ',')}\n${tagged(cue)}\n\n`)
      .join(''),
  WebVTT: (cues) => `WEBVTT\n\n${cues.map((cue) => `${timing(cue)}\n${tagged(cue)}\n\n`).join('')}`,
  ASS: (cues) => ASS_HEADER + cues.map(assEvent).join(''),
};

const coded = (text) =>
  text.replace(/[&<>{\\|/]|\s(?=\s)|\t/g, (sign) => `&#${sign.charCodeAt(0)};`);

/** With an end on each cue, since SAMI's usual way to end one cannot overlap the next. */
export const writeSami = (cues) =>
  `<SAMI>\n<BODY>\n${cues
    .map(({ startMs, endMs, text, italic }) => {
      const html = text.split('\n').map(coded).join('<br>');
      return `<SYNC Start=${startMs} End=${endMs}><P Class=ENCC>${italic ? `<i>${html}</i>` : html}\n`;
    })
    .join('')}`;

/** At 100 frames a second, which keeps hundredths. */
export const writeMicroDvd = (cues) =>
  `{1}{1}100\n${cues
    .map(({ startMs, endMs, text, italic }) => {
      const lines = text.split('\n').map(coded).join('|');
      return `{${startMs / 10}}{${endMs / 10}}${italic ? '{Y:i}' : ''}${lines}\n`;
    })
    .join('')}`;
