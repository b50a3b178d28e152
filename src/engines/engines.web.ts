import { CompatibilityDriver } from './browser/compatibility-driver';
import { ElementDriver } from './browser/element/element-driver';
import { stageOf } from './browser/stages';
import { createEngine } from './create-engine';
import type { EngineCapabilities, Engines } from './video-engine';

const capabilities: EngineCapabilities = {
  audioDelayMs: { min: -10_000, max: 10_000 },
  nightMode: true,
  pictureSubtitles: false,
};

export const engines: Engines = {
  native: createEngine({
    capabilities,
    loadDriver: (load) => new ElementDriver(stageOf('native').video, load, load.request),
  }),
  compatibility: createEngine({
    capabilities,
    loadDriver: (load) => new CompatibilityDriver(stageOf('compatibility'), load),
  }),
};
