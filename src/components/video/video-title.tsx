import type { ReactElement } from 'react';

import { fullTitle } from '@/library/names/parsed-name';
import type { Playable } from '@/library/playable';

import { MiddleCutLabel, type MiddleCutProps } from './middle-cut-label';
import { useVideoName } from './use-video-name';

/** A video's clean title and its "S01E02", cut in the middle if they do not fit. */
export function VideoTitle({
  video,
  ...label
}: MiddleCutProps & { video: Playable }): ReactElement {
  return <MiddleCutLabel text={fullTitle(useVideoName(video))} {...label} />;
}
