// CR CR LF is a Windows file that was converted to Windows line ends once more.
const ODD_LINE_END = /\r\r\n|\r(?!\n)|[\u0085\u2028\u2029]/g;
// A terminal's colour codes, other control characters, and the byte order marks of joined files.
const LITTER = /\x1B\[[\d;]*m|[\0-\x08\x0E-\x1F\uFEFF]/g;
const CLEAN = String.raw`[^\0-\x08\r-\x1F\uFEFF\u0085\u2028\u2029]*`;
// A run from the start is far quicker on Hermes than a search. Its bound spares the matcher's stack.
const CLEAN_RUN = new RegExp(String.raw`${CLEAN}(?:\r\n${CLEAN}){0,500}`, 'y');

/** The text with LF or CR LF after each line. */
export function withUsualLineEnds(text: string): string {
  let cleanTo = (CLEAN_RUN.lastIndex = 0);
  while (CLEAN_RUN.test(text) && CLEAN_RUN.lastIndex > cleanTo) cleanTo = CLEAN_RUN.lastIndex;
  return cleanTo === text.length ? text : text.replace(LITTER, '').replace(ODD_LINE_END, '\n');
}

/** Each line trimmed, and the empty ones left out. */
export function tidyLines(passage: string): string {
  let text = '';
  for (let from = 0; from < passage.length;) {
    const lineFeed = passage.indexOf('\n', from);
    const end = lineFeed < 0 ? passage.length : lineFeed;
    const line = passage.slice(from, end).trim();
    if (line) text = text ? `${text}\n${line}` : line;
    from = end + 1;
  }
  return text;
}

/** The lines keep the CR of a CR LF. */
export function forEachLine(piece: string, onLine: (line: string) => void): void {
  const lines = piece.split('\n');
  const count = lines.length - (piece.endsWith('\n') ? 1 : 0);
  for (let index = 0; index < count; index++) onLine(lines[index] ?? '');
}
