import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { useStore } from 'zustand';

import { Label } from '@/components/kit/label';
import { useTranslator, type Translator } from '@/i18n/translator';
import { player, usePlayer } from '@/player/player';
import { SLOTS, type Slot } from '@/subtitles/choices';
import { largestGapMs } from '@/subtitles/drift';
import { useScopedTheme } from '@/theme/theme';
import { radius, space } from '@/theme/tokens';

import { offsetText } from '../offset-text';
import { ByEarButtons } from '../panels/by-ear-buttons';
import { EveryEpisodeSwitch } from '../panels/every-episode-switch';
import { OffsetEditor } from '../panels/offset-editor';
import { PanelNote, PanelValue } from '../panels/panel-parts';
import { usePosition } from '../use-position';
import { useFixedTimingReason } from './fixed-timing';
import { SubtitleSpeed } from './subtitle-speed';
import { useSubtitles, type SessionProps } from './use-subtitles';

const MINUTE_MS = 60_000;

export function SubtitleSyncPanel(): ReactElement | null {
  const session = useSubtitles();
  return session && <SyncControls session={session} />;
}

function SyncControls({ session }: SessionProps): ReactElement {
  const translator = useTranslator();
  const { t } = translator;
  const offsetMs = usePlayer((state) => state.subOffsetMs);
  const minute = usePosition((positionMs) => Math.ceil(positionMs / MINUTE_MS));
  const { tracks, selection } = useStore(session.state);
  const kindIn = (slot: Slot) => tracks.find(({ id }) => id === selection[slot])?.kind;
  const textSlot = SLOTS.find((slot) => kindIn(slot) === 'file' || kindIn(slot) === 'text');
  const fixedReason = useFixedTimingReason();
  if (fixedReason) return <PanelNote>{t(fixedReason)}</PanelNote>;
  return (
    <>
      <CurrentLine session={session} slot={textSlot} />
      <PanelValue>{offsetMeaning(translator, offsetMs)}</PanelValue>
      <Label muted tabular style={styles.line}>
        {offsetText(translator, offsetMs)}
      </Label>
      <ByEarButtons
        hint={t('subtitles.byEarHint')}
        maxGapMs={largestGapMs(minute * MINUTE_MS)}
        onPair={session.syncByEar}
      />
      <OffsetEditor
        label={t('tool.subtitleSync')}
        offsetMs={offsetMs}
        onChange={player.setSubOffset}
      />
      <EveryEpisodeSwitch offset="subOffsetMs" />
      <SubtitleSpeed session={session} />
    </>
  );
}

function offsetMeaning({ t }: Translator, offsetMs: number): string {
  if (offsetMs === 0) return t('subtitles.notShifted');
  const sizeMs = Math.abs(offsetMs);
  const time =
    sizeMs < 1000
      ? t('common.milliseconds', { value: sizeMs })
      : t('common.seconds', { value: sizeMs / 1000 });
  return t(offsetMs > 0 ? 'subtitles.later' : 'subtitles.earlier', { time });
}

function CurrentLine({ session, slot }: SessionProps & { slot: Slot | undefined }): ReactElement {
  const { t } = useTranslator();
  const { colors } = useScopedTheme();
  const line = useStore(session.shown, (shown) => {
    if (!slot) return '';
    // Broadcast captions put even their speech at a point.
    const { speech, signs } = shown[slot];
    return (speech.length > 0 ? speech : signs).map(({ text }) => text).join('\n');
  });
  return (
    <View style={[styles.box, { backgroundColor: colors.raised }]}>
      <Label variant={line ? 'title' : 'body'} muted={!line} numberOfLines={2} style={styles.line}>
        {line || t(slot ? 'subtitles.noLine' : 'subtitles.noneChosen')}
      </Label>
    </View>
  );
}

const styles = StyleSheet.create({
  // Two lines high, so that the buttons below never move under a waiting finger.
  box: {
    minHeight: 64,
    justifyContent: 'center',
    marginBottom: space.xs,
    padding: space.sm,
    borderRadius: radius.picture,
  },
  line: { textAlign: 'center' },
});
