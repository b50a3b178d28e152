import { FileAccessError } from '@/device/files/contract';

import type { EngineErrorCode } from '../video-engine';

export class DriverError extends Error {
  constructor(readonly code: EngineErrorCode) {
    super(`Playback failed: ${code}`);
  }
}

export function errorCodeOf(error: unknown, otherwise: EngineErrorCode): EngineErrorCode {
  if (error instanceof FileAccessError) return error.code;
  return error instanceof DriverError ? error.code : otherwise;
}
