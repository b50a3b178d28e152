// The script of a page that holds the two engines and nothing else of the app.
import { PLAIN_LOAD } from '@test/plain-load';

import { mountFile } from '@/device/files/browser-files';
import { openInBrowser } from '@/device/files/open-in-browser';
import { volume } from '@/device/volume';
import { engineContract } from '@/engines/__tests__/engine-contract';
import { stageOf } from '@/engines/browser/stages';
import { engines } from '@/engines/engines.web';
import type { EngineEvent, EngineKind, LoadRequest } from '@/engines/video-engine';
import { infoOf, probeSource } from '@/player/core/probe-source';

const POLL_MS = 5;
const TIMEOUT_MS = 20_000;

const picker = Object.assign(document.createElement('input'), { type: 'file' });
document.body.append(picker);

const pass = (ms: number) => new Promise<void>((resolve) => setTimeout(resolve, ms));

const rig = {
  engineContract,
  volume,
  pass,
  engine: engines.native,
  events: [] as EngineEvent[],

  /** The address of the file in the page's picker. */
  pickedUri() {
    const file = picker.files![0]!;
    return mountFile(`/${file.name}`, async () => file).uri;
  },

  use(kind: EngineKind) {
    rig.engine.stop();
    rig.engine = engines[kind];
    document.querySelector('[data-engine]')?.remove();
    document.body.append(stageOf(kind).root);
  },

  load(request: Partial<LoadRequest> = {}, probeWaitsMs = 0) {
    rig.events = [];
    const uri = request.uri ?? rig.pickedUri();
    const probing = probeSource({ open: openInBrowser, readsAddresses: true }, uri).then(infoOf);
    const info = probeWaitsMs ? pass(probeWaitsMs).then(() => probing) : probing;
    rig.engine.load({ loadId: 1, info, ...PLAIN_LOAD, ...request, uri });
  },

  last<Type extends EngineEvent['type']>(type: Type) {
    return rig.events.findLast(
      (event): event is Extract<EngineEvent, { type: Type }> => event.type === type,
    );
  },

  /** Waits for an event of this type, or an error, and gives it. */
  async until(type: EngineEvent['type']) {
    for (let waited = 0; waited < TIMEOUT_MS; waited += POLL_MS) {
      const event = rig.last('error') ?? rig.last(type);
      if (event) return event;
      await pass(POLL_MS);
    }
    throw new Error(`No "${type}" after ${JSON.stringify(rig.events.slice(-10))}`);
  },

  /** Gives a command that moves the picture, and waits for it to land. */
  async land(command: () => void) {
    rig.events = [];
    command();
    return rig.until('progress');
  },
};

for (const engine of Object.values(engines)) engine.subscribe((event) => rig.events.push(event));
rig.use('native');
window.rig = rig;

declare global {
  interface Window {
    rig: typeof rig;
  }
}
