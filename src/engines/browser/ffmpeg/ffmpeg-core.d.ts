/** The part of the Emscripten module that we use. The package ships no types. */
declare module '@ffmpeg/core' {
  export interface Stream {
    fd: number;
    path: string;
    position: number;
  }

  type Transfer = (stream: Stream, heap: Int8Array, offset: number, length: number) => number;

  export interface Core {
    FS: {
      filesystems: { WORKERFS: { stream_ops: { read: Transfer } } };
      mkdir(path: string): void;
      mount(type: unknown, options: { blobs: object[] }, path: string): void;
      unmount(path: string): void;
      makedev(major: number, minor: number): number;
      registerDevice(device: number, operations: { write: Transfer }): void;
      mkdev(path: string, device: number): void;
      open(path: string, flags: string): Stream;
      getStream(fd: number): Stream;
    };
    /** `ffmpeg`, `stackSave` and `stackRestore`, by their names in the pinned version. */
    asm: { ya(count: number, args: number): number; Da(): number; Ea(pointer: number): void };
    HEAP8: Int8Array;
    /** The last run's exit code. */
    ret: number;
    setLogger(logger: (entry: { message: string }) => void): void;
    stringsToPtr(strings: string[]): number;
  }

  /** `fd_read` and `is_timeout`, likewise. */
  export interface Imports {
    a: { x(fd: number, ...rest: number[]): number; C(): number };
  }

  export default function createCore(options: {
    instantiateWasm(imports: Imports, receive: (instance: WebAssembly.Instance) => void): void;
  }): Promise<Core>;
}

/** JavaScript Promise Integration, which TypeScript does not know yet. */
declare namespace WebAssembly {
  const Suspending: new (callback: (...args: number[]) => unknown) => ImportValue;
  function promising<Args extends number[]>(
    exported: (...args: Args) => number,
  ): (...args: Args) => Promise<number>;
}
