import type { EdgeInsets } from 'react-native-safe-area-context';

import { useGestureEdges } from '@/device/gesture-edges';

// Where the system reports less, the hand that holds the phone still brushes these.
const SIDE_EDGE_DP = 24;
const END_EDGE_DP = 32;

/** The margins in which a swipe is not the player's. */
export function useSystemEdges(): EdgeInsets {
  const { top, right, bottom, left } = useGestureEdges();
  return {
    top: Math.max(top, END_EDGE_DP),
    right: Math.max(right, SIDE_EDGE_DP),
    bottom: Math.max(bottom, END_EDGE_DP),
    left: Math.max(left, SIDE_EDGE_DP),
  };
}
