import { isStream } from '@/util/uris';

import { ElementDriver } from './browser/element/element-driver';
import { SoftwareDriver } from './browser/software/software-driver';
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
    loadDriver: (load) => new ElementDriver(stageOf('native').video, load),
  }),
  compatibility: createEngine({
    capabilities,
    loadDriver(load) {
      const { video, canvas } = stageOf('compatibility');
      // WebAssembly has no sockets, so the browser fetches and decodes a stream in every mode.
      return isStream(load.request.uri)
        ? new ElementDriver(video, load)
        : new SoftwareDriver(canvas, load);
    },
  }),
};
