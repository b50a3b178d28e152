import type { EngineErrorCode } from '../../video-engine';

export interface Failure {
  type: 'failed';
  fault: EngineErrorCode;
}

export interface RunOrder<Job> {
  compiled: WebAssembly.Module;
  control: SharedArrayBuffer;
  run: number;
  job: Job;
}

export interface RunReport<News> {
  run: number;
  news: News | Failure;
}
