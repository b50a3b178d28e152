import type { Chapter } from '@/formats/containers/media-info';

import type { EngineTrack } from '../../video-engine';

export interface InputStream extends EngineTrack {
  isDefault: boolean;
  frameRate: number | null;
}

/** What FFmpeg says of a file when it opens it. */
export interface InputDescription {
  /** False for MPEG program and transport streams, where a seek lands anywhere near. */
  isIndexed: boolean;
  durationMs: number | null;
  /** What the file's clock reads at its start. */
  startMs: number;
  video: InputStream[];
  audio: InputStream[];
  subtitles: InputStream[];
  chapters: Chapter[];
}

const STREAM = /^ {2}Stream #0:(\d+)(?:\[\w+\])?(?:\(([^)]*)\))?: (\w+): (\w+)(.*)/;
const CHAPTER = /^ {4}Chapter #0:\d+: start (-?[\d.]+)/;
const TITLE = /^ {6,}title +: (.*)/i;
const NAMED_LAYOUTS: Record<string, number> = { mono: 1, stereo: 2, quad: 4 };

function channelCount(details: string): number | null {
  const [, name = '', main, bass] = / Hz, (?:([a-z]+)|(\d+)(?:\.(\d))?)/.exec(details) ?? [];
  return main ? Number(main) + Number(bass ?? 0) : (NAMED_LAYOUTS[name] ?? null);
}

function parseDescription(lines: string[]): InputDescription {
  const streams = new Map<number, { kind: string; stream: InputStream }>();
  const chapters: Chapter[] = [];
  let titled: { title: string | null } | null = null;
  for (const line of lines) {
    const [, index, language, kind = '', codec = '', details = ''] = STREAM.exec(line) ?? [];
    const chapterStart = CHAPTER.exec(line)?.[1];
    if (index) {
      const stream: InputStream = {
        codec: codec === 'none' ? null : codec,
        language: language && language !== 'und' ? language : null,
        channels: channelCount(details),
        title: null,
        isDefault: details.includes('(default)'),
        frameRate: Number(/([\d.]+) fps/.exec(details)?.[1]) || null,
      };
      if (!details.includes('(attached pic)')) streams.set(Number(index), { kind, stream });
      titled = stream;
    } else if (chapterStart) {
      const chapter = { startMs: Math.round(Number(chapterStart) * 1000), title: '' };
      chapters.push(chapter);
      titled = chapter;
    } else if (titled) {
      titled.title = TITLE.exec(line)?.[1] ?? titled.title;
    }
  }

  const streamsOf = (wanted: string): InputStream[] =>
    [...streams]
      .sort(([a], [b]) => a - b)
      .flatMap(([, { kind, stream }]) => (kind === wanted ? [stream] : []));
  const times = lines.find((line) => line.startsWith('  Duration: ')) ?? '';
  const duration = /(\d+):(\d+):([\d.]+)/.exec(times)?.slice(1);
  const startMs = Number(/start: (-?[\d.]+)/.exec(times)?.[1] ?? 0) * 1000;
  return {
    isIndexed: !/^Input #0, mpeg(ts)?,/.test(lines[0] ?? ''),
    durationMs: duration
      ? Math.round(duration.reduce((seconds, part) => seconds * 60 + Number(part), 0) * 1000)
      : null,
    startMs,
    video: streamsOf('Video'),
    audio: streamsOf('Audio'),
    subtitles: streamsOf('Subtitle'),
    chapters,
  };
}

/** Feed it a run's log. It answers once, as soon as the description is whole. */
export function descriptionReader(): (line: string) => InputDescription | null {
  const lines: string[] = [];
  let isDone = false;
  return (line) => {
    if (isDone) return null;
    if (lines.length === 0 ? line.startsWith('Input #0, ') : line.startsWith(' ')) lines.push(line);
    else isDone = lines.length > 0;
    return isDone ? parseDescription(lines) : null;
  };
}
