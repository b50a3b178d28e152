import { rememberForSeries, seriesChoicesFor } from '@/library/series/series-choices';
import {
  languagePreference,
  matchTrack,
  trackPreferenceOf,
} from '@/library/series/track-preference';
import { settings } from '@/settings/settings';

import type { PlayerItem, PlayerState } from './player-state';
import type { Session } from './session';

/** The show's track, or else one in the preferred language. Null leaves the choice to the file. */
function preferredTrack(item: PlayerItem, tracks: PlayerState['audioTracks']): number | null {
  if (tracks.length < 2) return null;
  const { audioLanguage } = settings.getState();
  const preferences = [
    seriesChoicesFor(item).audio,
    audioLanguage && languagePreference(audioLanguage),
  ];
  const track = preferences.map((each) => each && matchTrack(each, tracks)).find(Boolean);
  return track ? tracks.indexOf(track) : null;
}

/** Carries the audio track and the speed that the viewer picks on an episode to the rest of its show. */
export function carrySeriesChoices(session: Session): void {
  session.onOpen((item) => {
    // The player drops a track that it cannot decode, which must not be asked for again.
    let asked: number | null = null;
    const { audio: usualAudio } = seriesChoicesFor(item);
    return session.state.subscribe((now, before) => {
      if (now.audioTracks !== before.audioTracks && now.chosenAudioTrack === null) {
        const index = preferredTrack(item, now.audioTracks);
        if (index !== asked) session.preferAudioTrack((asked = index));
      }
      if (session.isPrivate()) return;
      const chosen = now.audioTracks[now.chosenAudioTrack ?? -1];
      if (now.chosenAudioTrack !== before.chosenAudioTrack)
        rememberForSeries(item, { audio: chosen ? trackPreferenceOf(chosen) : usualAudio });
      if (now.isRateChosen && (now.rate !== before.rate || !before.isRateChosen))
        rememberForSeries(item, { speed: now.rate });
    });
  });
}
