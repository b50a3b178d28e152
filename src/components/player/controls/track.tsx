import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import Animated, { useAnimatedStyle } from 'react-native-reanimated';
import { useStore } from 'zustand';

import { bookmarks } from '@/library/bookmarks';
import { player, usePlayer } from '@/player/player';
import { useRecord } from '@/storage/stored-collection';
import { useScopedTheme } from '@/theme/theme';
import { overPicture } from '@/theme/tokens';
import { clamp } from '@/util/numbers';

import { isOnBar, thumbShare, useSeeking } from '../gestures/seeking';

const HEIGHT = 20;
const RAIL = 4;
const THUMB = 14;
const TICK = 2;
const MARKER = 6;

/** The film as a line, with its chapters, bookmarks and A-B band. The thumb moves with no render. */
export function Track({ width }: { width: number }): ReactElement {
  const { colors } = useScopedTheme();
  const durationMs = usePlayer((state) => state.durationMs) || Infinity;
  const chapters = usePlayer((state) => state.chapters);
  const uri = usePlayer((state) => state.item?.uri ?? '');
  const saved = useRecord(bookmarks, uri) ?? [];
  const { aMs, bMs } = useStore(player.abRepeat.points);
  const isHeld = useSeeking(isOnBar);
  const moved = useAnimatedStyle(() => ({
    transform: [{ translateX: clamp(thumbShare.get(), 0, 1) * width }],
  }));

  const place = (timeMs: number): number => clamp(timeMs / durationMs, 0, 1) * width;
  // However many there are, marks that would touch are drawn once.
  const places = (times: number[], size: number): number[] => [
    ...new Map(times.map(place).map((x) => [Math.round(x / (2 * size)), x])).values(),
  ];
  // So many that they would fill the rail say nothing, and hide how much has been played.
  const starts = chapters.length > width / (2 * TICK) ? [] : chapters.map(({ startMs }) => startMs);
  const ticks = places(starts.filter(Boolean), TICK);
  const markers = places(
    saved.map(({ positionMs }) => positionMs),
    MARKER / 2,
  );
  const accent = { backgroundColor: colors.accent };

  return (
    <View style={[styles.track, { width }]}>
      {aMs !== null && (
        <View
          testID="ab-band"
          style={[styles.band, { start: place(aMs), width: place(bMs ?? aMs) - place(aMs) }]}
        />
      )}
      <View style={styles.rail}>
        <Animated.View style={[styles.played, accent, { width, marginLeft: -width }, moved]} />
        {ticks.map((x) => (
          <View key={x} testID="chapter-tick" style={[styles.tick, { start: x - TICK / 2 }]} />
        ))}
      </View>
      {markers.map((x) => (
        <View key={x} testID="bookmark-marker" style={[styles.marker, { start: x - MARKER / 2 }]} />
      ))}
      <Animated.View testID="seek-thumb" style={[styles.thumb, accent, moved]}>
        {isHeld && <View style={[styles.halo, accent]} />}
      </Animated.View>
    </View>
  );
}

const styles = StyleSheet.create({
  track: { height: HEIGHT, justifyContent: 'center', pointerEvents: 'none' },
  rail: {
    height: RAIL,
    borderRadius: RAIL / 2,
    overflow: 'hidden',
    backgroundColor: overPicture.track,
  },
  played: { height: RAIL },
  tick: { position: 'absolute', width: TICK, height: RAIL, backgroundColor: overPicture.text },
  marker: {
    position: 'absolute',
    top: -1,
    width: MARKER,
    height: MARKER,
    backgroundColor: overPicture.text,
    transform: [{ rotate: '45deg' }],
  },
  band: {
    position: 'absolute',
    minWidth: TICK,
    height: THUMB,
    borderStartWidth: TICK,
    borderEndWidth: TICK,
    borderColor: overPicture.text,
    backgroundColor: overPicture.track,
  },
  halo: { position: 'absolute', inset: -THUMB / 2, borderRadius: THUMB, opacity: 0.35 },
  thumb: {
    width: THUMB,
    height: THUMB,
    borderRadius: THUMB / 2,
    position: 'absolute',
    marginLeft: -THUMB / 2,
  },
});
