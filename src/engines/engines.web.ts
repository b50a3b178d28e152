import { CompatibilityDriver } from './browser/compatibility-driver';
import { ElementDriver } from './browser/element/element-driver';
import { preloadSource } from './browser/element/element-source';
import { stageOf } from './browser/stages';
import { createEngine } from './create-engine';
import type { EngineCapabilities, Engines, VideoEngine } from './video-engine';

const capabilities: EngineCapabilities = {
  audioDelayMs: { min: -10_000, max: 10_000 },
  nightMode: true,
  pictureSubtitles: false,
};

function createElementEngine(video: () => HTMLVideoElement): VideoEngine {
  return createEngine({
    capabilities,
    loadDriver: (load) => new ElementDriver(video(), load, load.request),
  });
}

export const createOffscreenEngine = (): VideoEngine =>
  createElementEngine(() => document.createElement('video'));

/** The first `<video>` that a page lays out also loads the browser's styles for it. */
export function warmUpStage(): void {
  const { root } = stageOf('native');
  if (root.isConnected) return;
  document.body.appendChild(root).getBoundingClientRect();
  root.remove();
}

export const preloadOnNativeEngine = (file: Blob): void =>
  preloadSource(stageOf('native').video, file);

export const engines: Engines = {
  native: createElementEngine(() => stageOf('native').video),
  compatibility: createEngine({
    capabilities,
    loadDriver: (load) => new CompatibilityDriver(stageOf('compatibility'), load),
  }),
};
