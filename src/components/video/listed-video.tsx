import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';

import type { Playable } from '@/library/playable';
import { DISABLED_OPACITY } from '@/theme/tokens';

import { PictureRow, ROW_PICTURE, type RowProps } from './picture-row';
import { useVideoName } from './use-video-name';
import { VideoPicture } from './video-picture';

interface Props extends RowProps {
  video: Playable;
  /** Fades the picture of a video that cannot be found. Say so in `detail`. */
  faded?: boolean;
}

export function ListedVideo({ video, faded, ...rest }: Props): ReactElement {
  const picture = <VideoPicture uri={video.uri} style={[ROW_PICTURE, faded && styles.faded]} />;
  const { title, code, episodeTitle } = useVideoName(video);
  const overline = [code, episodeTitle].filter(Boolean).join(' · ');
  return <PictureRow title={title} overline={overline} picture={picture} {...rest} />;
}

const styles = StyleSheet.create({ faded: { opacity: DISABLED_OPACITY } });
