import { preloadOnNativeEngine } from '@/engines/engines.web';
import { settings } from '@/settings/settings';

/** A picked file starts to load while its history is being found. */
export function preloadVideo(file: Blob): void {
  if (settings.getState().compatMode !== 'always') preloadOnNativeEngine(file);
}
