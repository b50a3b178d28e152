import type { EngineErrorCode } from '../../video-engine';
import type { Failure, RunOrder, RunReport } from './decoder-protocol';
import { FfmpegRunner } from './ffmpeg-runner';
import { RunControl } from './run-control';

export interface RunContext<News> {
  ffmpeg: FfmpegRunner;
  control: RunControl;
  isCancelled(): boolean;
  waitWhile(isAhead: () => boolean): void;
  post(news: News | Failure, transfer?: Transferable[]): void;
}

function faultOf(error: unknown): EngineErrorCode {
  const name = error instanceof DOMException ? error.name : '';
  if (name === 'NotFoundError') return 'missing';
  if (name === 'NotReadableError') return 'permission';
  return name === 'NetworkError' ? 'network' : 'decoder';
}

/** The worker's end of a `Decoder`: it takes the runs in turn, and passes over cancelled ones. */
export function serveRuns<Job, News>(
  decode: (job: Job, context: RunContext<News>) => Promise<void>,
): void {
  let ffmpeg: FfmpegRunner | undefined;
  let queue = Promise.resolve();
  self.onmessage = ({ data: order }: MessageEvent<RunOrder<Job>>) => {
    const { run } = order;
    const control = new RunControl(order.control);
    const context: RunContext<News> = {
      ffmpeg: (ffmpeg ??= new FfmpegRunner(order.compiled)),
      control,
      isCancelled: () => control.run !== run,
      waitWhile: (isAhead) => control.waitWhile(run, isAhead),
      post: (news, transfer) =>
        self.postMessage({ run, news } satisfies RunReport<News>, { transfer }),
    };
    queue = queue
      .then(() => (context.isCancelled() ? undefined : decode(order.job, context)))
      .catch((error) => context.post({ type: 'failed', fault: faultOf(error) }));
  };
}
