import { createElement, type ComponentType, type ReactElement } from 'react';

import { DetailsPanel } from '@/components/details/details-panel';
import { Sheet } from '@/components/kit/sheet';
import { useTranslator } from '@/i18n/translator';
import { usePlayer } from '@/player/player';

import { closePanel, useChrome, type Panel } from '../chrome';
import { PlayerMessages } from '../player-messages';
import { TOOL_PARAMETERS } from '../restrictions';
import { SubtitleSyncPanel } from '../subtitles/subtitle-sync-panel';
import { SubtitlesPanel } from '../subtitles/subtitles-panel';
import { AudioDelayPanel } from './audio-delay-panel';
import { AudioTracksPanel } from './audio-tracks-panel';
import { BookmarksPanel } from './bookmarks-panel';
import { ChaptersPanel } from './chapters-panel';
import { DisplayPanel } from './display-panel';
import { EqualiserPanel } from './equaliser-panel';
import { FrameStepPanel } from './frame-step-panel';
import { PanelNote } from './panel-parts';
import { RepeatPanel } from './repeat-panel';
import { SleepPanel } from './sleep-panel';
import { SpeedPanel } from './speed-panel';
import { ToolsPanel } from './tools-panel';

const PANELS: Partial<Record<Panel, ComponentType>> = {
  tools: ToolsPanel,
  details: DetailsPanel,
  audio: AudioTracksPanel,
  subtitles: SubtitlesPanel,
  audioDelay: AudioDelayPanel,
  subtitleSync: SubtitleSyncPanel,
  speed: SpeedPanel,
  equaliser: EqualiserPanel,
  chapters: ChaptersPanel,
  bookmarks: BookmarksPanel,
  repeat: RepeatPanel,
  sleep: SleepPanel,
  frameStep: FrameStepPanel,
  display: DisplayPanel,
};

const OTHER_TITLES = { tools: 'player.tools', details: 'details.title' } as const;

const isTool = (panel: Panel): panel is Exclude<Panel, keyof typeof OTHER_TITLES> =>
  !(panel in OTHER_TITLES);

/** One sheet serves every panel, because handing over from one Android window to another is fragile. */
export function PanelHost(): ReactElement | null {
  const { t } = useTranslator();
  const panel = useChrome((state) => state.panel);
  const videoId = usePlayer((state) => state.videoId);
  const parameter = panel && isTool(panel) ? TOOL_PARAMETERS[panel] : undefined;
  const restriction = usePlayer((state) => parameter && state.restrictions[parameter]);
  const content = panel && PANELS[panel];
  if (!panel || !content) return null;
  return (
    <Sheet
      dims={false}
      isList={panel === 'chapters'}
      floating={<PlayerMessages />}
      title={t(isTool(panel) ? `tool.${panel}` : OTHER_TITLES[panel])}
      onClose={closePanel}
    >
      {restriction && <PanelNote>{t(`restriction.${restriction}`)}</PanelNote>}
      {/* Keyed, so that a panel's own state never outlives its video. Tracks can still be read. */}
      {(!restriction || panel === 'audio') && createElement(content, { key: videoId })}
    </Sheet>
  );
}
