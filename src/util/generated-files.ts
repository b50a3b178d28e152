/** Where `scripts/build-browser-engine.js` puts its output, under `public/` and on the server. */
export const GENERATED_FOLDER = 'generated';
export const FFMPEG_WASM = 'ffmpeg-core.wasm';

export function generatedAddress(fileName: string): string {
  return `/${GENERATED_FOLDER}/${fileName}`;
}

/** Starts the bundle of the source file `<name>.worker.ts`, wherever in `src/` that lies. */
export function startWorker(name: string): Worker {
  return new Worker(generatedAddress(`${name}.worker.js`), { type: 'module', name });
}
