import type { EngineTrack } from '../../video-engine';

interface InputStream extends EngineTrack {
  isDefault: boolean;
  frameRate: number | null;
}

/** What FFmpeg says of a file when it opens it: enough to play one that the probe cannot read. */
export interface InputDescription {
  /** False for MPEG program and transport streams, where a seek lands anywhere near. */
  isIndexed: boolean;
  durationMs: number | null;
  /** What the file's clock reads at its start. */
  startMs: number;
  video: InputStream[];
  audio: InputStream[];
}

const STREAM = /^ {2}Stream #0:(\d+)(?:\[\w+\])?(?:\(([^)]*)\))?: (\w+): (\w+)(.*)/;
const NAMED_LAYOUTS: Record<string, number> = { mono: 1, stereo: 2, quad: 4 };

function channelCount(details: string): number | null {
  const [, name = '', main, bass] = / Hz, (?:([a-z]+)|(\d+)(?:\.(\d))?)/.exec(details) ?? [];
  return main ? Number(main) + Number(bass ?? 0) : (NAMED_LAYOUTS[name] ?? null);
}

function streamsOf(lines: string[], wanted: 'Video' | 'Audio'): InputStream[] {
  // A broadcast lists its streams by programme, and may list one twice.
  const streams: InputStream[] = [];
  for (const line of lines) {
    const [, index, language, kind, codec = '', details = ''] = STREAM.exec(line) ?? [];
    if (kind !== wanted || details.includes('(attached pic)')) continue;
    streams[Number(index)] = {
      codec: codec === 'none' ? null : codec,
      language: language && language !== 'und' ? language : null,
      channels: channelCount(details),
      title: null,
      isDefault: details.includes('(default)'),
      frameRate: Number(/([\d.]+) fps/.exec(details)?.[1]) || null,
    };
  }
  return streams.filter(Boolean);
}

function parseDescription(lines: string[]): InputDescription {
  const times = lines.find((line) => line.startsWith('  Duration: ')) ?? '';
  const duration = /(\d+):(\d+):([\d.]+)/.exec(times)?.slice(1);
  return {
    isIndexed: !/^Input #0, mpeg(ts)?,/.test(lines[0] ?? ''),
    durationMs: duration
      ? Math.round(duration.reduce((seconds, part) => seconds * 60 + Number(part), 0) * 1000)
      : null,
    startMs: Number(/start: (-?[\d.]+)/.exec(times)?.[1] ?? 0) * 1000,
    video: streamsOf(lines, 'Video'),
    audio: streamsOf(lines, 'Audio'),
  };
}

/** Feed it a run's log. It answers once, as soon as the description is whole. */
export function descriptionReader(): (line: string) => InputDescription | null {
  const lines: string[] = [];
  return (line) => {
    if (line.startsWith(lines.length === 0 ? 'Input #0, ' : ' ')) lines.push(line);
    else if (lines.length > 0) return parseDescription(lines.splice(0));
    return null;
  };
}
