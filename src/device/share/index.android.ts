import { shareSheet } from '@modules/share-sheet';

import { contentUriOf } from '../media-index/video-rows';
import type { ShareVideos } from './contract';

export const shareVideos: ShareVideos = (videos) =>
  shareSheet.shareVideos(videos.map(contentUriOf));
