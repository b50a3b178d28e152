import type { Remote } from 'comlink';

import { blobOf } from '@/device/files/browser-files';
import { WorkerClient } from '@/engines/browser/worker-client';

import type { OpenFrames } from '../frame-source';
import type { IndexedVideo } from './indexed-video';

const worker = new WorkerClient<typeof IndexedVideo>('indexed-frames');

/** Frames from the browser's own decoders. One worker serves every open video. */
export const openIndexedFrames: OpenFrames = ({ uri, info }, longestSide) => {
  const originMs = info?.timeline[0].clockStartMs ?? 0;
  let opened: { by: Remote<typeof IndexedVideo>; video: Promise<Remote<IndexedVideo>> } | undefined;

  function call<T>(request: (video: Remote<IndexedVideo>) => Promise<T>): Promise<T> {
    return worker.call((Video) => {
      // A worker that died took its videos with it.
      if (opened?.by !== Video) {
        opened = {
          by: Video,
          video: blobOf(uri).then((file) => new Video(file, originMs, longestSide)),
        };
      }
      return opened.video.then(request);
    });
  }
  const send = (command: 'cancel' | 'close'): void =>
    void opened?.video.then((video) => video[command]()).catch(() => undefined);

  return {
    canResume: true,
    keyframeNear: (timeMs) => call((video) => video.keyframeNear(timeMs)),
    // The worker's answer to a cancel would wait for the page to draw, and the next read with it.
    read: (request, signal) =>
      new Promise((resolve, reject) => {
        signal.addEventListener('abort', () => {
          send('cancel');
          reject(signal.reason);
        });
        call((video) => video.read(request)).then(resolve, reject);
      }),
    close: () => send('close'),
  };
};
