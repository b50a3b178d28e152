import { containerLabel } from '@/formats/containers/codec-label';
import { tracksOf, type MediaInfo } from '@/formats/containers/media-info';
import type { Translate } from '@/i18n/translator';
import { codecNames } from '@/player/core/diagnose';
import { audioTrackInUse, type LoadError } from '@/player/core/load-error';

/** What the compatibility engine is needed for, in a few words. Null if there are none to say it. */
export function causeText(cause: LoadError, info: MediaInfo | null, t: Translate): string | null {
  const named = (key: 'cause.audio' | 'cause.video', inFile: string | undefined): string | null => {
    const codec = codecNames([cause.codec ?? inFile]);
    return codec ? t(key, { codec }) : null;
  };
  switch (cause.code) {
    case 'video-decoder':
      return named('cause.video', tracksOf(info, 'video')[0]?.codec);
    case 'audio-decoder':
    case 'no-audio':
    case 'wrong-language':
      return named('cause.audio', audioTrackInUse(info, null)?.codec);
    case 'container':
      return info && t('cause.container', { container: containerLabel(info.container) });
    case 'interlaced':
      return t('cause.interlaced');
    case 'unseekable':
      return t('cause.seeking');
    case 'audio-delay':
      return t('cause.delay');
    default:
      return null;
  }
}
