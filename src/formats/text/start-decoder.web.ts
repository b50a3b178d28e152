import { wrap } from 'comlink';

import { startWorker } from '@/util/generated-files';

import type { Decoder, RemoteDecoder } from './decoder';

export function startDecoder(): Promise<RemoteDecoder> {
  const worker = startWorker('text-decoder');
  const remote = wrap<Decoder>(worker);
  const decoder: RemoteDecoder = {
    open: (bytes, encoding) => remote.open(bytes, encoding),
    read: (handle) => remote.read(handle),
  };
  return new Promise((resolve, reject) => {
    // A worker that fails to load answers nothing, so it is asked for a text that does not exist.
    worker.addEventListener('error', () => reject(new Error('The text decoder did not start')));
    void decoder.read(0).then(() => resolve(decoder));
  });
}
