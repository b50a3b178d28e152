// A worklet runtime is a second Hermes, with none of React Native's polyfills and none of Node's.
import { createContext, runInContext } from 'node:vm';

export function createWorkletRuntime() {
  // Libraries tell a built-in by its "[native code]", which a bound function also gives.
  const builtIns = { atob, btoa, TextEncoder: TextEncoder.bind(null), HermesInternal: {} };
  return createContext(builtIns);
}

/** As on a phone, it runs the worklet's source text, on copies of the values. */
export async function runOnRuntimeAsync(runtime, worklet, ...values) {
  const Bytes = runInContext('Uint8Array', runtime);
  const copies = values.map((value) => (ArrayBuffer.isView(value) ? new Bytes(value) : value));
  return runInContext(`(${worklet.__initData.code})`, runtime)(...copies);
}
