import { DriverError } from '../driver-error';
import { FFMPEG_WASM, generatedAddress } from '@/util/generated-files';

/** Streamed compilation insists on this type, which not every server knows. */
const AS_WASM = { headers: { 'Content-Type': 'application/wasm' } };

/** A run is paused through JSPI, and its sound needs an audio worklet, so a secure page. */
export function canRunFfmpeg(): boolean {
  return 'Suspending' in WebAssembly && 'VideoFrame' in globalThis && isSecureContext;
}

/** FFmpeg, compiled once for the page on first need. */
export const ffmpegCore = {
  compiled: null as Promise<WebAssembly.Module> | null,
  compile(): Promise<WebAssembly.Module> {
    return (this.compiled ??= fetch(generatedAddress(FFMPEG_WASM))
      .then(({ body }) => WebAssembly.compileStreaming(new Response(body, AS_WASM)))
      .catch(() => {
        this.compiled = null;
        throw new DriverError('unavailable');
      }));
  },
};
