import { createWorkletRuntime, runOnRuntimeAsync } from 'react-native-worklets';

import type { Decoder, RemoteDecoder } from './decoder';
import { readDecoderScript } from './decoder-script';

/** What the worklet runtime keeps between calls. */
type RuntimeGlobal = typeof globalThis & { textDecoder: Decoder };

function install(script: string): void {
  'worklet';
  (globalThis as RuntimeGlobal).textDecoder = new Function(script)() as Decoder;
}

function open(bytes: Uint8Array, encoding: string | undefined): number {
  'worklet';
  return (globalThis as RuntimeGlobal).textDecoder.open(bytes, encoding);
}

function read(handle: number): string | null {
  'worklet';
  return (globalThis as RuntimeGlobal).textDecoder.read(handle);
}

/** A second Hermes runtime, on its own thread. A worklet cannot import, so it is given a script. */
export async function startDecoder(): Promise<RemoteDecoder> {
  const script = await readDecoderScript();
  const runtime = createWorkletRuntime({ name: 'text-decoder' });
  await runOnRuntimeAsync(runtime, install, script);
  return {
    open: (bytes, encoding) => runOnRuntimeAsync(runtime, open, bytes, encoding),
    read: (handle) => runOnRuntimeAsync(runtime, read, handle),
  };
}
