/** The part of the Emscripten module that we use. The package ships no types. */
declare module '@ffmpeg/core' {
  type Transfer = (stream: Stream, heap: Int8Array, offset: number, length: number) => number;

  interface Stream {
    path: string;
    position: number;
    stream_ops: { read?: Transfer; write?: Transfer };
    node: { stream_ops: Stream['stream_ops'] };
  }

  export interface Core {
    FS: { open(path: string, flags: string): Stream; getStream(fd: number): Stream };
    /** `ffmpeg`, `stackSave` and `stackRestore`, by their names in the pinned version. */
    asm: { ya(count: number, args: number): number; Da(): number; Ea(pointer: number): void };
    HEAP8: Int8Array;
    /** The last run's exit code. */
    ret: number;
    setLogger(logger: (entry: { message: string }) => void): void;
    stringsToPtr(strings: string[]): number;
  }

  /** `fd_read` and `is_timeout`, likewise. */
  interface Imports {
    a: { x(fd: number, ...rest: number[]): number; C(): number };
  }

  export default function createCore(options: {
    instantiateWasm(imports: Imports, receive: (instance: WebAssembly.Instance) => void): void;
  }): Promise<Core>;
}

/** JavaScript Promise Integration, which TypeScript does not know yet. */
declare namespace WebAssembly {
  const Suspending: new (callback: (...args: number[]) => unknown) => ImportValue;
  function promising(exported: (...args: number[]) => number): (...args: number[]) => Promise<void>;
}
