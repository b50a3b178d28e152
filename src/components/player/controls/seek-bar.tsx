import { useEffect, useState, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { Gesture, GestureDetector, type PanGesture } from 'react-native-gesture-handler';
import Animated, { useAnimatedStyle } from 'react-native-reanimated';

import type { Point } from '@/player/gestures/recogniser';
import { overPicture, radius, space, TOUCH_TARGET } from '@/theme/tokens';
import { clamp } from '@/util/numbers';

import { PreviewSlot } from '../gestures/preview-slot';
import { ScrubText } from '../gestures/scrub-text';
import {
  beginSeek,
  endSeek,
  isOnBar,
  moveSeek,
  seeking,
  thumbShare,
  useSeeking,
} from '../gestures/seeking';
import { Track } from './track';

// Room for the thumb at both ends, and for a finger that aims at them.
export const BAR_MARGIN = space.md;
const FRAME_WIDTH = 176;
const CARD_WIDTH = FRAME_WIDTH + 2 * space.xs;

/** A swipe by a second finger takes the seek over, and is then not the bar's to move or end. */
function ifOnBar(change: () => void): void {
  if (isOnBar(seeking().getState())) change();
}

function dropBarSeek(): void {
  ifOnBar(() => endSeek(false));
}

function barGesture(barWidth: number): PanGesture {
  const along = ({ x, y }: Point): Point => ({ x: x - BAR_MARGIN, y });
  // Raw touches, as on the picture: a tap is then a drag with no movement. It may activate, as a
  // browser reports a finger that has left the bar only to an active pan.
  return Gesture.Pan()
    .withTestId('bar-touches')
    .runOnJS(true)
    .onTouchesDown(({ numberOfTouches, changedTouches: [finger] }) =>
      numberOfTouches === 1 && finger ? beginSeek(along(finger), { barWidth }) : dropBarSeek(),
    )
    .onTouchesMove(
      ({ changedTouches: [finger] }) => finger && ifOnBar(() => moveSeek(along(finger))),
    )
    .onTouchesUp(() => ifOnBar(() => endSeek(true)))
    .onFinalize(() => dropBarSeek());
}

export function SeekBar(): ReactElement {
  const [width, setWidth] = useState(0);
  useEffect(() => dropBarSeek, [width]);
  return (
    <GestureDetector gesture={barGesture(width)}>
      <View
        testID="seek-bar"
        collapsable={false}
        style={styles.target}
        onLayout={({ nativeEvent }) => setWidth(nativeEvent.layout.width - 2 * BAR_MARGIN)}
      >
        {width > 0 && <Track width={width} />}
        <Bubble barWidth={width} />
      </View>
    </GestureDetector>
  );
}

function Bubble({ barWidth }: { barWidth: number }): ReactElement | null {
  const isDragged = useSeeking(isOnBar);
  const moved = useAnimatedStyle(() => {
    const centred = thumbShare.get() * barWidth - CARD_WIDTH / 2;
    return { transform: [{ translateX: clamp(centred, 0, barWidth - CARD_WIDTH) }] };
  });
  const isSlowed = useSeeking(({ scrub }) => scrub !== null && scrub.gear !== 'free');
  if (!isDragged) return null;
  return (
    <Animated.View testID="seek-bubble" pointerEvents="none" style={[styles.bubble, moved]}>
      <PreviewSlot width={FRAME_WIDTH} />
      <ScrubText part="chapter" variant="detail" color={overPicture.muted} />
      <ScrubText part="time" variant="title" style={styles.time} />
      {isSlowed && <ScrubText part="gear" variant="detail" color={overPicture.muted} />}
    </Animated.View>
  );
}

const styles = StyleSheet.create({
  target: { height: TOUCH_TARGET, justifyContent: 'center', paddingHorizontal: BAR_MARGIN },
  bubble: {
    position: 'absolute',
    start: BAR_MARGIN,
    bottom: TOUCH_TARGET / 2 + space.xl,
    width: CARD_WIDTH,
    alignItems: 'center',
    gap: 2,
    padding: space.xs,
    borderRadius: radius.sm + space.xs,
    backgroundColor: overPicture.stage,
    outlineWidth: 1,
    outlineStyle: 'solid',
    outlineColor: overPicture.soft,
  },
  time: { fontWeight: '700' },
});
