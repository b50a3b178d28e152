import { Dimensions } from 'react-native';
import { useStore } from 'zustand';

import type { IconName } from '@/components/kit/icon';
import { pictureInPicture } from '@/device/picture-in-picture';
import { playerWindow } from '@/device/player-window';
import { translate, useTranslator } from '@/i18n/translator';
import { totalDelayMs } from '@/player/player-state';
import { player, usePlayer } from '@/player/player';
import { useSetting } from '@/settings/settings';
import { PLAYER_TOOLS, type PlayerTool } from '@/settings/settings-schema';

import { closePanel, openPanel } from './chrome';
import { percentText, showReadout } from './gestures/readout-state';
import { offsetText } from './offset-text';
import { TOOL_PARAMETERS } from './restrictions';
import { useFixedTimingReason } from './subtitles/fixed-timing';
import { takeScreenshot } from './take-screenshot';
import { useAudioOutput } from './use-audio-output';

export const TOOL_ICONS: Record<PlayerTool, IconName> = {
  audio: 'audiotrack',
  subtitles: 'subtitles',
  audioDelay: 'record-voice-over',
  subtitleSync: 'text-rotation-none',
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
  /** The label, and the value or the restriction in full. */
  spokenLabel: string;
  /** A setting that is in force and not at its default, so that it is never a mystery. */
  value: string | undefined;
  engaged: boolean;
  /** Why this load ignores the tool. Its panel says so too. */
  restriction: string | undefined;
  run(): void;
}

/** How a tool that is in effect shows it. `detail` is spoken in place of the value. */
interface Status {
  icon?: IconName;
  value?: string;
  detail?: string;
}

// A button has room for `−950 ms`, and for `−1.5 s`.
const BUTTON_SECONDS_FROM_MS = 1000;

/** Turns the window and holds it there, or lets go of it again. */
async function toggleRotation(): Promise<void> {
  const { width, height } = Dimensions.get('window');
  const other = width > height ? 'portrait' : 'landscape';
  const wanted = playerWindow.isOrientationHeld.getState() ? null : other;
  const done = wanted ? 'controls.rotationHeld' : 'controls.rotationAuto';
  const text = translate(
    (await playerWindow.holdOrientation(wanted)) ? done : 'restriction.browser',
  );
  showReadout({ kind: 'note', icon: TOOL_ICONS.rotate, text });
}

function run(name: PlayerTool): void {
  if (name !== 'screenshot' && name !== 'pictureInPicture' && name !== 'rotate')
    return openPanel(name);
  closePanel();
  const { picture } = player.state.getState();
  if (name === 'screenshot') void takeScreenshot();
  else if (name === 'rotate') void toggleRotation();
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
  const restrictions = usePlayer((state) => state.restrictions);
  const fixedTiming = useFixedTimingReason();
  const boost = useSetting('volumeBoost');
  const holdsOrientation = useStore(playerWindow.isOrientationHeld);

  const available: Partial<Record<PlayerTool, boolean>> = {
    chapters: hasChapters,
    bookmarks: seekable,
    display: hasPicture,
    frameStep: hasPicture && seekable,
    screenshot: hasPicture,
    pictureInPicture: hasPicture && pictureInPicture.isSupported(),
  };
  const offset = (offsetMs: number): Status | false =>
    offsetMs !== 0 && {
      value: offsetText(translator, offsetMs, BUTTON_SECONDS_FROM_MS),
      detail: offsetText(translator, offsetMs),
    };
  const boostText = percentText(boost / 100);
  const statuses: Partial<Record<PlayerTool, Status | false>> = {
    audioDelay: offset(delayMs),
    subtitleSync: offset(subOffsetMs),
    speed: rate !== 1 && { value: t('player.speedValue', { value: rate }) },
    equaliser: boost > 100 && {
      icon: 'volume-up',
      value: boostText,
      detail: t('delay.part', { name: t('equaliser.volumeBoost'), value: boostText }),
    },
    repeat: (loops || repeatsPart) && {},
    sleep: sleeps && {},
    rotate: holdsOrientation && {
      icon: 'screen-lock-rotation',
      detail: t('controls.rotationHeld'),
    },
  };

  return PLAYER_TOOLS.filter((name) => available[name] ?? true).map((name) => {
    const parameter = TOOL_PARAMETERS[name];
    const cause = parameter && restrictions[parameter];
    const reason =
      name === 'subtitleSync' ? fixedTiming : cause && (`restriction.${cause}` as const);
    const restriction = reason ? t(reason) : undefined;
    const status = (!restriction && statuses[name]) || undefined;
    const label = t(`tool.${name}`);
    const detail = restriction ?? status?.detail ?? status?.value;
    return {
      name,
      icon: status?.icon ?? TOOL_ICONS[name],
      label,
      spokenLabel: detail ? `${label}, ${detail}` : label,
      value: status?.value,
      engaged: !!status,
      restriction,
      run: () => run(name),
    };
  });
}
