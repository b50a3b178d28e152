import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { useStore } from 'zustand';

import { Label } from '@/components/kit/label';
import { useTranslator } from '@/i18n/translator';
import { player, usePlayer } from '@/player/player';
import { SLOTS, type Slot } from '@/subtitles/choices';
import { useScopedTheme } from '@/theme/theme';
import { radius, space } from '@/theme/tokens';

import { offsetText } from '../offset-text';
import { ByEarButtons, shiftOffset } from '../panels/by-ear-buttons';
import { EveryEpisodeSwitch } from '../panels/every-episode-switch';
import { OffsetEditor } from '../panels/offset-editor';
import { PanelNote, PanelValue } from '../panels/panel-parts';
import { subtitles, useSubtitles } from './subtitles';

export function SubtitleSyncPanel(): ReactElement {
  const translator = useTranslator();
  const { t } = translator;
  const offsetMs = usePlayer((state) => state.subOffsetMs);
  const { tracks, selection } = useSubtitles((state) => state);
  const kindIn = (slot: Slot) => tracks.find(({ id }) => id === selection[slot])?.kind;
  const textSlot = SLOTS.find((slot) => kindIn(slot) === 'file' || kindIn(slot) === 'text');
  if (!textSlot && kindIn('primary') === 'picture') {
    return <PanelNote>{t('subtitles.pictureFixed')}</PanelNote>;
  }
  return (
    <>
      <CurrentLine slot={textSlot} />
      <PanelValue>{offsetText(translator, offsetMs)}</PanelValue>
      <ByEarButtons
        hint={t('subtitles.byEarHint')}
        onPair={shiftOffset(offsetMs, player.setSubOffset, 'seen')}
      />
      <OffsetEditor
        label={t('tool.subtitleSync')}
        offsetMs={offsetMs}
        onChange={player.setSubOffset}
      />
      <EveryEpisodeSwitch offset="subOffsetMs" />
    </>
  );
}

function CurrentLine({ slot }: { slot: Slot | undefined }): ReactElement {
  const { t } = useTranslator();
  const { colors } = useScopedTheme();
  const line = useStore(subtitles.shown, (shown) =>
    slot ? shown[slot].map(({ text }) => text).join('\n') : '',
  );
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
  box: { minHeight: 64, justifyContent: 'center', padding: space.sm, borderRadius: radius.picture },
  line: { textAlign: 'center' },
});
