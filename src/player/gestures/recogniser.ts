import type { GestureName } from '@/settings/settings-schema';

// These run on the UI thread. A worklet can only call worklets declared above it.

const SLOP_DP = 12;
const HOLD_MS = 500;
const GRAB_MS = 300;
const DOUBLE_TAP_MS = 280;
// A button reports a tap only as it ends, so its wait includes the time that the finger is down.
const BUTTON_DOUBLE_TAP_MS = 360;
const SKIP_AGAIN_MS = 600;
// A browser sends its click just after the finger lifts. It must not find a new button there.
const LONE_TAP_MS = 50;
export const SKIP_ZONE_SHARE = 0.4;

export interface Point {
  x: number;
  y: number;
}

interface Finger extends Point {
  id: number;
}

export interface StageConfig {
  width: number;
  height: number;
  /** The system's own swipe areas. */
  edges: { top: number; right: number; bottom: number; left: number };
  enabled: Record<GestureName, boolean>;
}

export type TouchInput =
  | { type: 'down' | 'move' | 'up'; finger: Finger; isOnDragTarget?: boolean }
  /** A whole tap that a button over the picture took. `onButton` is false if it was not meant for it. */
  | { type: 'tap'; at: Point; onButton: boolean }
  /** The system took the fingers away. */
  | { type: 'cancel' }
  /** The screen or the video changed under fingers that may still be down. */
  | { type: 'interrupt' }
  | { type: 'timer'; id: number };

export type Swipe = 'brightness' | 'volume' | 'seek';
/** Left, middle or right. */
type Zone = -1 | 0 | 1;

export type GestureEvent =
  | { type: 'tap'; onButton: boolean }
  | { type: 'double-tap'; zone: Zone }
  | { type: 'hold-start' | 'hold-end' | 'pinch-start' | 'pinch-end' | 'drag-start' }
  /** Measured from where the finger took hold. */
  | { type: 'drag-move'; dy: number }
  | { type: 'swipe-start'; swipe: Swipe; at: Point }
  | { type: 'swipe-move'; at: Point }
  | { type: 'swipe-end' | 'drag-end'; released: boolean }
  /** Measured from where the pinch began. */
  | { type: 'pinch-move'; factor: number; from: Point; to: Point };

export interface TouchState {
  /** `ignoring` fingers do nothing more until all have lifted. */
  mode: 'idle' | 'pressed' | 'holding' | 'swiping' | 'dragging' | 'pinching' | 'ignoring';
  fingers: Finger[];
  origin: Point;
  startSpan: number;
  isOnDragTarget: boolean;
  /** A tap that the next one may join. */
  lastTap: { zone: Zone; hasSkipped: boolean; onButton: boolean } | null;
  /** Only the timer with this id counts. */
  timerId: number;
}

export interface Step {
  state: TouchState;
  events: GestureEvent[];
  /** Asks for a `timer` input with the state's `timerId` after this long. */
  timerMs?: number;
}

export const IDLE_TOUCH: TouchState = {
  mode: 'idle',
  fingers: [],
  origin: { x: 0, y: 0 },
  startSpan: 1,
  isOnDragTarget: false,
  lastTap: null,
  timerId: 0,
};

function isAtEdge({ x, y }: Point, { width, height, edges }: StageConfig): boolean {
  'worklet';
  return x < edges.left || x > width - edges.right || y < edges.top || y > height - edges.bottom;
}

function spread(a: Point, b: Point): { middle: Point; span: number } {
  'worklet';
  return {
    middle: { x: (a.x + b.x) / 2, y: (a.y + b.y) / 2 },
    span: Math.max(SLOP_DP, Math.hypot(a.x - b.x, a.y - b.y)),
  };
}

function withTimer(state: TouchState, events: GestureEvent[], timerMs: number): Step {
  'worklet';
  return { state: { ...state, timerId: state.timerId + 1 }, events, timerMs };
}

/** Ends whatever is going on, and leaves these fingers down. */
function finish(state: TouchState, fingers: Finger[], released: boolean): Step {
  'worklet';
  const events: GestureEvent[] = [];
  if (state.mode === 'holding') events.push({ type: 'hold-end' });
  if (state.mode === 'pinching') events.push({ type: 'pinch-end' });
  if (state.mode === 'swiping') events.push({ type: 'swipe-end', released });
  if (state.mode === 'dragging') events.push({ type: 'drag-end', released });
  const mode = fingers.length > 0 ? 'ignoring' : 'idle';
  return { state: { ...state, mode, fingers, lastTap: null }, events };
}

function press(
  state: TouchState,
  finger: Finger,
  config: StageConfig,
  isOnDragTarget: boolean,
): Step {
  'worklet';
  if (state.fingers.length === 0) {
    const pressed = { mode: 'pressed' as const, fingers: [finger], origin: finger, isOnDragTarget };
    return withTimer({ ...state, ...pressed }, [], isOnDragTarget ? GRAB_MS : HOLD_MS);
  }
  const others = state.fingers.filter(({ id }) => id !== finger.id);
  const ended = finish(state, [...others, finger], false);
  const [first] = others;
  if (!first || others.length > 1 || !config.enabled.pinch) return ended;
  const { middle, span } = spread(first, finger);
  return {
    state: { ...ended.state, mode: 'pinching', origin: middle, startSpan: span },
    events: [...ended.events, { type: 'pinch-start' }],
  };
}

function leaveSlop(state: TouchState, finger: Finger, config: StageConfig): Step {
  'worklet';
  const { origin } = state;
  const dx = finger.x - origin.x;
  const dy = finger.y - origin.y;
  const distance = Math.hypot(dx, dy);
  if (distance < SLOP_DP) return { state, events: [] };
  const level = origin.x < config.width / 2 ? 'brightness' : 'volume';
  const swipe = Math.abs(dx) > Math.abs(dy) ? 'seek' : level;
  if (!config.enabled[swipe] || isAtEdge(origin, config))
    return finish(state, state.fingers, false);
  // The slop is not travel, or every swipe would begin with a jump.
  const at = { x: origin.x + (dx / distance) * SLOP_DP, y: origin.y + (dy / distance) * SLOP_DP };
  return {
    state: { ...state, mode: 'swiping', lastTap: null },
    events: [
      { type: 'swipe-start', swipe, at },
      { type: 'swipe-move', at: finger },
    ],
  };
}

function move(before: TouchState, finger: Finger, config: StageConfig): Step {
  'worklet';
  const fingers = before.fingers.map((known) => (known.id === finger.id ? finger : known));
  const state = { ...before, fingers };
  if (state.mode === 'pressed') return leaveSlop(state, finger, config);
  if (state.mode === 'swiping') return { state, events: [{ type: 'swipe-move', at: finger }] };
  if (state.mode === 'dragging')
    return { state, events: [{ type: 'drag-move', dy: finger.y - state.origin.y }] };
  const [first, second] = fingers;
  if (state.mode !== 'pinching' || !first || !second) return { state, events: [] };
  const { middle, span } = spread(first, second);
  const factor = span / state.startSpan;
  return { state, events: [{ type: 'pinch-move', factor, from: state.origin, to: middle }] };
}

function zoneAt({ x }: Point, { width }: StageConfig): Zone {
  'worklet';
  return x < width * SKIP_ZONE_SHARE ? -1 : x > width * (1 - SKIP_ZONE_SHARE) ? 1 : 0;
}

function tap(state: TouchState, zone: Zone, onButton: boolean, config: StageConfig): Step {
  'worklet';
  const { lastTap } = state;
  const isDouble = lastTap?.zone === zone || (lastTap?.hasSkipped && zone !== 0);
  if (!isDouble || !config.enabled.doubleTap) {
    const secondTapMs = onButton ? BUTTON_DOUBLE_TAP_MS : DOUBLE_TAP_MS;
    const waiting = { ...state, lastTap: { zone, hasSkipped: false, onButton } };
    return withTimer(waiting, [], config.enabled.doubleTap ? secondTapMs : LONE_TAP_MS);
  }
  const events: GestureEvent[] = [{ type: 'double-tap', zone }];
  if (zone === 0) return { state: { ...state, lastTap: null }, events };
  const skipped = { ...state, lastTap: { zone, hasSkipped: true, onButton } };
  return withTimer(skipped, events, SKIP_AGAIN_MS);
}

/** A button in a skip zone waits to see whether its tap is the first of two. Others act at once. */
function tapOnButton(state: TouchState, at: Point, onButton: boolean, config: StageConfig): Step {
  'worklet';
  const zone = zoneAt(at, config);
  const isIdle = state.mode === 'idle';
  if (isIdle && (!onButton || (zone !== 0 && config.enabled.doubleTap)))
    return tap(state, zone, onButton, config);
  return {
    state: { ...state, lastTap: null },
    events: onButton ? [{ type: 'tap', onButton }] : [],
  };
}

function lift(state: TouchState, finger: Finger, config: StageConfig): Step {
  'worklet';
  const others = state.fingers.filter(({ id }) => id !== finger.id);
  const ended = finish(state, others, true);
  if (state.mode !== 'pressed') return ended;
  return tap(
    { ...ended.state, lastTap: state.lastTap },
    zoneAt(state.origin, config),
    false,
    config,
  );
}

function expire(before: TouchState, config: StageConfig): Step {
  'worklet';
  const state = { ...before, lastTap: null };
  if (state.mode === 'idle' && before.lastTap?.hasSkipped === false)
    return { state, events: [{ type: 'tap', onButton: before.lastTap.onButton }] };
  if (state.mode === 'pressed' && state.isOnDragTarget)
    return { state: { ...state, mode: 'dragging' }, events: [{ type: 'drag-start' }] };
  if (state.mode === 'pressed' && config.enabled.hold && !isAtEdge(state.origin, config))
    return { state: { ...state, mode: 'holding' }, events: [{ type: 'hold-start' }] };
  return { state, events: [] };
}

/** One state machine reads every touch on the picture, so two gestures can never both be on. */
export function recognise(state: TouchState, input: TouchInput, config: StageConfig): Step {
  'worklet';
  const unchanged = { state, events: [] };
  if (input.type === 'interrupt') return finish(state, state.fingers, false);
  if (input.type === 'cancel') return state.mode === 'idle' ? unchanged : finish(state, [], false);
  if (input.type === 'timer') return input.id === state.timerId ? expire(state, config) : unchanged;
  if (input.type === 'tap') return tapOnButton(state, input.at, input.onButton, config);
  if (input.type === 'down') return press(state, input.finger, config, !!input.isOnDragTarget);
  if (!state.fingers.some(({ id }) => id === input.finger.id)) return unchanged;
  return input.type === 'move'
    ? move(state, input.finger, config)
    : lift(state, input.finger, config);
}
