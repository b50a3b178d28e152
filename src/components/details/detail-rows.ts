import { joinDetails, sizeText } from '@/components/library/describe';
import { causeText } from '@/components/player/cause-text';
import { channelsText } from '@/components/player/track-name';
import { timeText } from '@/components/video/time-text';
import type { EngineTrack } from '@/engines/video-engine';
import { containerLabel } from '@/formats/containers/codec-label';
import { tracksOf, type MediaInfo, type Track } from '@/formats/containers/media-info';
import { languageName } from '@/i18n/language-name';
import type { TextKey, Translator } from '@/i18n/translator';
import type { Playable } from '@/library/playable';
import { codecNames } from '@/player/core/diagnose';
import type { PlayerState } from '@/player/player-state';
import { withMaskedPassword } from '@/playlists/stream-address';
import { folderOf, nameOf } from '@/util/paths';
import { filePath, isStream } from '@/util/uris';

export interface DetailRow {
  label: string;
  lines: string[];
  /** The same without anything that could name the video. Null leaves the row out of a copy. */
  copied?: string[] | null;
}

/** What is known without the probe, as for a stream. */
type Seen = Pick<PlayerState, 'durationMs' | 'picture' | 'audioTracks' | 'subtitleTracks'>;

function videoText({ t, number }: Translator, track: Partial<Track>): string {
  const { codec, width, height, frameRate, bitDepth, hdr } = track;
  const digits = (value: number): string => number(value, { useGrouping: false });
  return joinDetails(
    codecNames([codec]),
    width && height ? `${digits(width)}×${digits(height)}` : undefined,
    frameRate ? t('details.frameRate', { value: frameRate }) : undefined,
    bitDepth ? t('details.bitDepth', { value: bitDepth }) : undefined,
    hdr,
  );
}

/** A track's title often repeats the release's name, so a copy goes without. */
function trackRow(translator: Translator, label: string, tracks: EngineTrack[]): DetailRow {
  const copied = tracks.map(({ language, codec, channels }) =>
    joinDetails(
      language ? languageName(language, translator.locale) : undefined,
      codecNames([codec]),
      channels ? channelsText(translator.t, channels) : undefined,
    ),
  );
  return {
    label,
    copied,
    lines: copied.map((text, at) => joinDetails(text, tracks[at]?.title ?? '')),
  };
}

export function fileRows(
  translator: Translator,
  { uri, title }: Playable,
  info: MediaInfo | null,
  seen?: Seen,
): DetailRow[] {
  const { t } = translator;
  const path = filePath(uri);
  const name = isStream(uri) ? withMaskedPassword(uri) : path ? nameOf(path) : title;
  const durationMs = seen?.durationMs ?? info?.durationMs;
  const videos = info ? tracksOf(info, 'video') : [seen?.picture ?? {}];
  return [
    { label: t('sort.name'), lines: [name], copied: null },
    { label: t('details.folder'), lines: [folderOf(path ?? '')], copied: null },
    { label: t('sort.size'), lines: info ? [sizeText(translator, info.sizeBytes)] : [] },
    { label: t('sort.duration'), lines: durationMs ? [timeText(translator, durationMs)] : [] },
    { label: t('details.container'), lines: info ? [containerLabel(info.container)] : [] },
    { label: t('details.video'), lines: videos.map((track) => videoText(translator, track)) },
    trackRow(
      translator,
      t('details.audio'),
      info ? tracksOf(info, 'audio') : (seen?.audioTracks ?? []),
    ),
    trackRow(
      translator,
      t('tool.subtitles'),
      info ? tracksOf(info, 'subtitle') : (seen?.subtitleTracks ?? []),
    ),
  ];
}

function decodingKey({ decoderPath, isHardwareDecoding }: PlayerState): TextKey | undefined {
  if (decoderPath === 'software' || isHardwareDecoding === false) return 'details.software';
  if (isHardwareDecoding) return 'details.hardware';
  // libVLC does not say whether the decoder that it was asked to use took the video.
  return decoderPath === 'hardware' ? 'details.hardwareFirst' : undefined;
}

export function playbackRows({ t }: Translator, state: PlayerState): DetailRow[] {
  const { engine, fallbackCause, info, error } = state;
  const engineName = t(engine === 'native' ? 'details.native' : 'player.compatibility');
  const decoding = decodingKey(state);
  const cause = fallbackCause && (causeText(fallbackCause, info, t) ?? fallbackCause.code);
  return [
    {
      label: t('details.engine'),
      lines: [joinDetails(engineName, !error && decoding && t(decoding))],
    },
    { label: t('details.cause'), lines: cause ? [cause] : [] },
    {
      label: t('details.error'),
      lines: error ? [joinDetails(error.reason, error.detail, error.codec)] : [],
    },
  ];
}

export function copyText(rows: DetailRow[]): string {
  return rows
    .flatMap(({ label, lines, copied = lines }) =>
      (copied ?? []).filter(Boolean).map((line) => `${label}: ${line}`),
    )
    .join('\n');
}
