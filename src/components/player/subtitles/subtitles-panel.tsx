import { useState, type ReactElement } from 'react';
import { ActivityIndicator, View } from 'react-native';
import { useStore } from 'zustand';

import { Chips } from '@/components/kit/chips';
import { Kicker } from '@/components/kit/cluster';
import { ChoiceRow, OptionRow } from '@/components/kit/option-row';
import { useTranslator } from '@/i18n/translator';
import { SLOTS, type Slot } from '@/subtitles/choices';
import type { SubtitleError } from '@/subtitles/feed';
import { useScopedTheme } from '@/theme/theme';

import { openPanel } from '../chrome';
import { PanelNote } from '../panels/panel-parts';
import { TOOL_ICONS } from '../tools';
import { EncodingChoice } from './encoding-choice';
import { SubtitleStyleControls } from './subtitle-style-controls';
import { subtitleName, SubtitleOption } from './subtitle-option';
import { useSubtitles, type SessionProps } from './use-subtitles';

export function SubtitlesPanel(): ReactElement | null {
  const session = useSubtitles();
  return session && <SubtitleChoices session={session} />;
}

function SubtitleChoices({ session }: SessionProps): ReactElement {
  const translator = useTranslator();
  const { t } = translator;
  const [slot, setSlot] = useState<Slot>('primary');
  const { tracks, selection, hiddenFiles } = useStore(session.state);

  const chosenIn = (each: Slot) => tracks.find(({ id }) => id === selection[each]);
  const chosen = chosenIn(slot);
  const slots = SLOTS.map((value) => {
    const track = chosenIn(value);
    const label = t('subtitles.slot', {
      name: t(`subtitles.${value}`),
      track: track ? subtitleName(translator, track) : t('common.off'),
    });
    return { value, label };
  });

  return (
    <>
      <Chips label={t('tool.subtitles')} options={slots} value={slot} onChange={setSlot} />
      <View role="radiogroup" aria-label={t(`subtitles.${slot}`)}>
        <ChoiceRow
          label={t('common.off')}
          chosen={!chosen}
          onPress={() => session.select(slot, null)}
        />
        {tracks.map((track) => (
          <SubtitleOption key={track.id} session={session} slot={slot} track={track} />
        ))}
      </View>
      {hiddenFiles === 'untilGranted' && <FolderGrant session={session} />}
      <FilePicker session={session} slot={slot} />
      <OptionRow
        icon={TOOL_ICONS.subtitleSync}
        label={t('tool.subtitleSync')}
        onPress={() => openPanel('subtitleSync')}
      />
      {chosen?.kind === 'file' && <EncodingChoice session={session} trackId={chosen.id} />}
      <Kicker>{t('subtitles.style')}</Kicker>
      <SubtitleStyleControls />
    </>
  );
}

function FilePicker({ session, slot }: SessionProps & { slot: Slot }): ReactElement {
  const { t } = useTranslator();
  const { colors } = useScopedTheme();
  const isOnlyWay = useStore(session.state, (state) => state.hiddenFiles === 'always');
  const [isBusy, setBusy] = useState(false);
  const [error, setError] = useState<SubtitleError | null>(null);

  async function pick(): Promise<void> {
    if (isBusy) return;
    setBusy(true);
    setError(await session.pickFile(slot).catch(() => 'unavailable' as const));
    setBusy(false);
  }

  return (
    <>
      <OptionRow
        icon="note-add"
        label={t('subtitles.pick')}
        hint={isOnlyWay ? t('subtitles.hiddenHere') : undefined}
        aria-busy={isBusy}
        trailing={isBusy && <ActivityIndicator aria-hidden color={colors.accent} />}
        onPress={() => void pick()}
      />
      {error && <PanelNote isError>{t(`subtitles.${error}`)}</PanelNote>}
    </>
  );
}

function FolderGrant({ session }: SessionProps): ReactElement {
  const { t } = useTranslator();
  const [wasRefused, setRefused] = useState(false);
  return (
    <OptionRow
      icon="folder-open"
      label={t('subtitles.allowFolder')}
      hint={t(wasRefused ? 'subtitles.folderRefused' : 'subtitles.allowFolderHint')}
      onPress={() =>
        void session
          .allowFolder()
          .catch(() => false)
          .then((isAllowed) => setRefused(!isAllowed))
      }
    />
  );
}
