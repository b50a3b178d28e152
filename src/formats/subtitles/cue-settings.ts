const LINE_SETTING = /^line:([\d.]+)(%?)/;
// Line numbers count from the top, and about fifteen lines fill the picture.
const MIDDLE_LINE = 7;

/** Whether a WebVTT cue's settings put it in the upper half of the picture. */
export function isInUpperHalf(settings: string): boolean {
  const at = settings.indexOf('line:');
  const line = at < 0 ? null : LINE_SETTING.exec(settings.slice(at));
  return line ? Number(line[1]) < (line[2] ? 50 : MIDDLE_LINE) : false;
}
