import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { useStore } from 'zustand';

import { usePerVideo, usePlayer } from '@/player/player';
import { radius } from '@/theme/tokens';

import { FramePicture } from './frame-picture';
import { previewState } from './preview-state';

const BOX_SHAPE = 16 / 9;

/** The frame at the seek's target, or nothing while there is none close enough to stand for it. */
export function SeekPreview({ width }: { width: number }): ReactElement | null {
  const image = useStore(usePerVideo(previewState), (state) => state.image);
  const shape = usePlayer(({ picture }) => (picture ? picture.width / picture.height : BOX_SHAPE));
  if (!image) return null;
  const height = width / BOX_SHAPE;
  const size = { width: Math.min(width, height * shape), height: Math.min(height, width / shape) };
  return (
    <View aria-hidden style={[styles.box, { width, height }]}>
      <View testID="seek-preview" style={[styles.picture, size]}>
        <FramePicture image={image} />
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  box: { alignItems: 'center', justifyContent: 'center', pointerEvents: 'none' },
  picture: { borderRadius: radius.sm, overflow: 'hidden' },
});
