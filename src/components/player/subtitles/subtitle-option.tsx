import type { ReactElement } from 'react';
import { useStore } from 'zustand';

import { ChoiceRow } from '@/components/kit/option-row';
import { engines } from '@/engines/engines';
import { useTranslator, type TextKey, type Translator } from '@/i18n/translator';
import { useEngineCapabilities } from '@/player/player';
import type { Slot } from '@/subtitles/choices';
import type { SubtitleTrack } from '@/subtitles/tracks';

import { PanelNote } from '../panels/panel-parts';
import { trackName } from '../track-name';
import type { SessionProps } from './use-subtitles';

// Discs and streaming services print it so in every language.
const HEARING_IMPAIRED = 'SDH';

export function subtitleName(translator: Translator, track: SubtitleTrack): string {
  const kind = track.isForced
    ? translator.t('subtitles.forced')
    : track.isHearingImpaired
      ? HEARING_IMPAIRED
      : null;
  const named = { language: track.language, title: track.title ?? kind };
  if (track.kind !== 'file') return trackName(translator, named, track.index);
  return (track.language ?? track.title) ? trackName(translator, named, 0) : track.file.name;
}

interface Props extends SessionProps {
  slot: Slot;
  track: SubtitleTrack;
}

export function SubtitleOption({ session, slot, track }: Props): ReactElement {
  const translator = useTranslator();
  const { t } = translator;
  const selection = useStore(session.state, (state) => state.selection);
  const error = useStore(session.state, (state) => state.errorByTrack[track.id]);
  const { pictureSubtitles } = useEngineCapabilities();

  function whyNot(): TextKey | null {
    if (slot === 'secondary' && selection.primary === track.id) return 'subtitles.inUse';
    if (track.kind === 'stream') return slot === 'primary' ? null : 'subtitles.streamOnly';
    if (track.kind !== 'picture' || (slot === 'primary' && pictureSubtitles)) return null;
    return slot === 'primary' && engines.compatibility.capabilities.pictureSubtitles
      ? 'subtitles.pictureNeedsCompatibility'
      : 'subtitles.pictureOnly';
  }

  const refusal = whyNot();
  const label = subtitleName(translator, track);
  const source =
    track.kind === 'file'
      ? track.file.name
      : t(track.kind === 'stream' ? 'subtitles.inStream' : 'subtitles.embedded');
  return (
    <>
      <ChoiceRow
        label={label}
        hint={refusal ? t(refusal) : source === label ? undefined : source}
        chosen={selection[slot] === track.id}
        disabled={refusal !== null}
        onPress={() => session.select(slot, track.id)}
      />
      {error && <PanelNote isError>{t(`subtitles.${error}`)}</PanelNote>}
    </>
  );
}
