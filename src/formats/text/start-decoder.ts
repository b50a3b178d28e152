import { createDecoder, type RemoteDecoder } from './decoder';

/** For Node, where nothing is on screen to hold up. */
export async function startDecoder(): Promise<RemoteDecoder> {
  const decoder = createDecoder();
  return {
    open: async (bytes, encoding) => decoder.open(bytes, encoding),
    read: async (handle) => decoder.read(handle),
  };
}
