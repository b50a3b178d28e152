import { FileAccessError } from '@/device/files/contract';

import type { EngineErrorCode } from '../video-engine';

export function fileFault(error: unknown): EngineErrorCode {
  return error instanceof FileAccessError ? error.fault : 'unknown';
}
