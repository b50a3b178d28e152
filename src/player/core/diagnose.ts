import type { PlaybackErrorReason } from '@/engines/playback-error-reason';
import { codecLabel, containerLabel } from '@/formats/containers/codec-label';
import { tracksOf, type Container, type MediaInfo } from '@/formats/containers/media-info';

import type { ServerAnswer } from './ask-server';
import { audioTrackInUse, type LoadError } from './load-error';
import { infoOf, type Probe } from './probe-source';

export type ErrorDetail =
  | 'unavailable'
  | 'unsupported-browser'
  | 'transient'
  | 'cross-origin'
  | 'image'
  | 'protocol'
  | 'offline'
  | 'timeout'
  | 'not-found'
  | 'forbidden'
  | 'web-page';

/** What the viewer is told. */
export interface PlaybackError {
  reason: PlaybackErrorReason;
  /** Where there is a truer sentence than the reason's own. */
  detail?: ErrorDetail;
  /** With `unsupported-codec`: its name as people know it, where the file gives one. */
  codec?: string;
  compatibilityMayHelp: boolean;
}

/** What is looked up after the last path has failed. */
export interface Findings {
  probe: Probe;
  isConnected: boolean;
  server: ServerAnswer | null;
}

interface Evidence extends Findings {
  error: LoadError;
  cause: LoadError | null;
  isNative: boolean;
  isStream: boolean;
  hasPlayed: boolean;
  audioTrack: number | null;
}

const NATIVE_CONTAINERS: Container[] = ['mp4', 'mov', 'matroska', 'webm'];
const NATIVE_CODECS = /^(h264|vp[89]|aac|mp3|flac|opus|vorbis)$/;
const COMPATIBILITY_CODECS =
  /^(h26[34]|hevc|vp[689]|(ms)?mpeg\d|wm[av]|vc1|flv1|mjpeg|prores|theora|dvvideo|aac|mp[23]|e?ac3|dts|truehd|[af]lac|opus|vorbis|(ad)?pcm|amr)/;

const SELF_EXPLAINING: Partial<Record<LoadError['code'], [PlaybackErrorReason, ErrorDetail?]>> = {
  missing: ['file-missing'],
  permission: ['permission-lost'],
  drm: ['drm-protected'],
  image: ['corrupt-file', 'image'],
  protocol: ['stream-unreachable', 'protocol'],
  unavailable: ['unsupported-codec', 'unavailable'],
  'unsupported-browser': ['unsupported-codec', 'unsupported-browser'],
};

export function diagnose(evidence: Evidence): PlaybackError {
  const { error, probe, isNative } = evidence;
  const code = probe.status === 'inaccessible' ? probe.code : (findBlocker(probe) ?? error).code;
  const [reason, detail] = SELF_EXPLAINING[code] ?? [];
  if (reason) return { reason, detail, compatibilityMayHelp: false };

  const unreachable = evidence.isStream && diagnoseConnection(evidence);
  if (unreachable)
    return { reason: 'stream-unreachable', ...unreachable, compatibilityMayHelp: false };
  return { ...diagnoseContent(evidence), compatibilityMayHelp: isNative };
}

/** What no engine should be left to try. */
export function findBlocker(probe: Probe | null): LoadError | null {
  if (probe?.status === 'image') return { code: 'image' };
  return infoOf(probe)?.isProtected ? { code: 'drm' } : null;
}

function diagnoseConnection(evidence: Evidence): Pick<PlaybackError, 'detail'> | null {
  const { error, cause, server } = evidence;
  const httpStatus = error.httpStatus ?? server?.httpStatus ?? 0;
  if (httpStatus === 404 || httpStatus === 410) return { detail: 'not-found' };
  if (httpStatus === 401 || httpStatus === 403) return { detail: 'forbidden' };
  if (httpStatus >= 400) return {};
  if (server?.isWebPage && !evidence.hasPlayed) return { detail: 'web-page' };
  if (!server && !evidence.isConnected) return { detail: 'offline' };
  if (error.code === 'timeout') return { detail: 'timeout' };
  // libVLC says the same of a dead server as of a format that it cannot read.
  const isOfTheFormat = server !== null && cause !== null && !evidence.hasPlayed;
  return error.code === 'network' && !isOfTheFormat ? {} : null;
}

function diagnoseContent(evidence: Evidence): Omit<PlaybackError, 'compatibilityMayHelp'> {
  const { error, cause, isNative } = evidence;
  const info = infoOf(evidence.probe);
  const reason = 'unsupported-codec';
  if (info?.dataEndMs === 0) return { reason: 'corrupt-file' };
  if (error.code === 'transient' || error.code === 'cross-origin')
    return { reason, detail: error.code };
  if (error.isUnsupported) return { reason, codec: codecNames([error.codec]) };
  // A codec that has just played, or that the engine has, is not the cause.
  const hasPlayed = evidence.hasPlayed && error.code !== 'audio-decoder';
  if (hasPlayed || error.code === 'ended-early') return { reason: 'corrupt-file' };

  const inUse = [tracksOf(info, 'video')[0], audioTrackInUse(info, evidence.audioTrack)];
  const named = error.codec ?? (info ? undefined : cause?.codec);
  const suspects = named ? [named] : inUse.flatMap((track) => track?.codec ?? []);
  const lacking = suspects.filter(
    (codec) => !(isNative ? NATIVE_CODECS : COMPATIBILITY_CODECS).test(codec),
  );
  if (lacking.length > 0) return { reason, codec: codecNames(lacking) };
  if (isNative && lacksContainer(info))
    return {
      reason,
      codec: `${codecNames(suspects.slice(0, 1))} (${containerLabel(info.container)})`,
    };
  return { reason: evidence.isStream && suspects.length === 0 ? reason : 'corrupt-file' };
}

function lacksContainer(info: MediaInfo | null): info is MediaInfo {
  return info !== null && info.tracks.length > 0 && !NATIVE_CONTAINERS.includes(info.container);
}

export function codecNames(codecs: (string | null | undefined)[]): string | undefined {
  const known = codecs.flatMap((codec) => (codec && codec !== 'unknown' ? codecLabel(codec) : []));
  return known.join(' + ') || undefined;
}
