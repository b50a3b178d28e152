import { Dimensions } from 'react-native';
import { useStore } from 'zustand';

import type { IconName } from '@/components/kit/icon';
import { pictureInPicture } from '@/device/picture-in-picture';
import { playerWindow } from '@/device/player-window';
import { useTranslator } from '@/i18n/translator';
import { totalDelayMs } from '@/player/player-state';
import { player, usePlayer } from '@/player/player';
import { PLAYER_TOOLS, type PlayerTool } from '@/settings/settings-schema';

import { closePanel, openPanel } from './chrome';
import { offsetText } from './offset-text';
import { takeScreenshot } from './take-screenshot';
import { useAudioOutput } from './use-audio-output';

export const TOOL_ICONS: Record<PlayerTool, IconName> = {
  audio: 'audiotrack',
  subtitles: 'subtitles',
  audioDelay: 'av-timer',
  subtitleSync: 'more-time',
  speed: 'speed',
  equaliser: 'equalizer',
  chapters: 'format-list-numbered',
  bookmarks: 'bookmark-border',
  repeat: 'repeat',
  sleep: 'bedtime',
  display: 'aspect-ratio',
  frameStep: 'burst-mode',
  screenshot: 'photo-camera',
  pictureInPicture: 'picture-in-picture-alt',
  rotate: 'screen-rotation',
};

export interface Tool {
  name: PlayerTool;
  icon: IconName;
  label: string;
  /** A setting that is not at its default, so that it is never a mystery. */
  value: string | undefined;
  engaged: boolean;
  run(): void;
}

function run(name: PlayerTool): void {
  if (name !== 'screenshot' && name !== 'pictureInPicture' && name !== 'rotate')
    return openPanel(name);
  closePanel();
  const { picture } = player.state.getState();
  const { width, height } = Dimensions.get('window');
  if (name === 'screenshot') void takeScreenshot();
  else if (name === 'rotate') playerWindow.turn(width > height ? 'portrait' : 'landscape');
  else if (picture) pictureInPicture.enter(picture);
}

/** The tools that make sense for the open video. */
export function useTools(): Tool[] {
  const translator = useTranslator();
  const { t } = translator;
  const hasChapters = usePlayer((state) => state.chapters.length > 0);
  const hasPicture = usePlayer((state) => state.picture !== null);
  const seekable = usePlayer((state) => state.seekable);
  const rate = usePlayer((state) => state.rate);
  const subOffsetMs = usePlayer((state) => state.subOffsetMs);
  const delayMs = totalDelayMs(
    usePlayer((state) => state.fileDelayMs),
    useAudioOutput().delayMs,
  );
  const loops = useStore(player.runningOrder, (order) => order.loop !== 'off');
  const repeatsPart = useStore(player.abRepeat.points, (points) => points.bMs !== null);
  const sleeps = useStore(player.sleepTimer.setting, (setting) => setting.choice !== null);

  const available: Partial<Record<PlayerTool, boolean>> = {
    chapters: hasChapters,
    bookmarks: seekable,
    display: hasPicture,
    frameStep: hasPicture && seekable,
    screenshot: hasPicture,
    pictureInPicture: hasPicture && pictureInPicture.isSupported(),
  };
  const values: Partial<Record<PlayerTool, string>> = {
    audioDelay: delayMs === 0 ? undefined : offsetText(translator, delayMs),
    subtitleSync: subOffsetMs === 0 ? undefined : offsetText(translator, subOffsetMs),
    speed: rate === 1 ? undefined : t('player.speedValue', { value: rate }),
  };
  const engaged: Partial<Record<PlayerTool, boolean>> = {
    repeat: loops || repeatsPart,
    sleep: sleeps,
  };

  return PLAYER_TOOLS.filter((name) => available[name] ?? true).map((name) => ({
    name,
    icon: TOOL_ICONS[name],
    label: t(`tool.${name}`),
    value: values[name],
    engaged: engaged[name] ?? values[name] !== undefined,
    run: () => run(name),
  }));
}
