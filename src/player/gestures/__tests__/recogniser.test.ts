import fc from 'fast-check';

import { DEFAULT_SETTINGS, GESTURES } from '@/settings/settings-schema';

import {
  recognise,
  IDLE_TOUCH,
  type GestureEvent,
  type StageConfig,
  type TouchInput,
} from '../recogniser';

const CONFIG: StageConfig = {
  width: 800,
  height: 400,
  edges: { top: 32, right: 48, bottom: 32, left: 24 },
  enabled: DEFAULT_SETTINGS.gestures,
};

/** A screen with a clock. Each call returns the events that it caused. */
function screen(config = CONFIG) {
  let state = IDLE_TOUCH;
  let now = 0;
  let timers: { at: number; id: number }[] = [];
  function send(input: TouchInput) {
    const step = recognise(state, input, config);
    state = step.state;
    if (step.timerMs !== undefined) timers.push({ at: now + step.timerMs, id: state.timerId });
    return step.events;
  }
  const finger =
    (type) =>
    (x: number, y: number, id = 0) =>
      send({ type, finger: { id, x, y } });
  const [down, move, up] = ['down', 'move', 'up'].map(finger);
  return {
    send,
    down,
    move,
    up,
    tap: (x: number, y = 200) => [...down(x, y), ...up(x, y)],
    wait(ms: number) {
      now += ms;
      const due = timers.filter(({ at }) => at <= now);
      timers = timers.filter(({ at }) => at > now);
      return due.flatMap(({ id }) => send({ type: 'timer', id }));
    },
  };
}

const types = (events: GestureEvent[]) => events.map(({ type }) => type);
const without = (name: string) => ({ ...CONFIG, enabled: { ...CONFIG.enabled, [name]: false } });

describe('swipes', () => {
  test.each([
    ['brightness', 200, 200, 150],
    ['volume', 600, 600, 150],
    ['seek', 600, 650, 200],
  ])('%s starts past the slop, unless it is turned off', (swipe, fromX, x, y) => {
    const touch = screen();
    touch.down(fromX, 200);
    expect(touch.move(fromX + 8, 192)).toEqual([]);
    expect(touch.move(x, y)[0]).toMatchObject({ type: 'swipe-start', swipe });
    expect(touch.up(x, y)).toEqual([{ type: 'swipe-end', released: true }]);

    const off = screen(without(swipe));
    expect([off.down(fromX, 200), off.move(x, y), off.up(x, y), off.wait(999)].flat()).toEqual([]);
  });

  test('the slop is not counted as travel', () => {
    const touch = screen();
    touch.down(100, 200);
    expect(touch.move(150, 200)).toMatchObject([{ at: { x: 112 } }, { at: { x: 150 } }]);
  });

  test.each([
    [20, 200],
    [760, 200],
    [400, 30],
    [400, 370],
  ])('one from the edge at %d, %d does nothing', (x, y) => {
    const touch = screen();
    touch.down(x, y);
    expect([touch.wait(600), touch.move(300, 100), touch.up(300, 100)].flat()).toEqual([]);
  });

  test('a second finger drops the swipe and starts a pinch', () => {
    const touch = screen();
    touch.down(100, 200);
    touch.move(200, 200);
    expect(touch.down(300, 200, 1)).toEqual([
      { type: 'swipe-end', released: false },
      { type: 'pinch-start' },
    ]);
    expect(touch.move(400, 200, 1)).toMatchObject([{ factor: 2, to: { x: 300, y: 200 } }]);
    expect(types(touch.up(400, 200, 1))).toEqual(['pinch-end']);
    expect(touch.move(500, 200)).toEqual([]);
  });
});

describe('taps and holds', () => {
  test('a lone tap waits to see whether it is the first of two', () => {
    const touch = screen();
    expect([...touch.tap(700), ...touch.wait(200)]).toEqual([]);
    expect(types(touch.wait(100))).toEqual(['tap']);
  });

  test('after a double-tap, every tap on either side skips, and none shows the controls', () => {
    const touch = screen();
    const events = [700, 700, 700, 100].flatMap((x) => [...touch.tap(x), ...touch.wait(200)]);
    expect([...events, ...touch.wait(999)]).toEqual(
      [1, 1, -1].map((zone) => ({ type: 'double-tap', zone })),
    );
  });

  test('with double-tap off, a tap answers at once', () => {
    const touch = screen(without('doubleTap'));
    touch.tap(700);
    expect(types(touch.wait(50))).toEqual(['tap']);
  });

  test('a hold outlasts any drift, and is no tap', () => {
    const touch = screen();
    touch.down(600, 200);
    const events = [touch.wait(500), touch.move(100, 50), touch.up(100, 50), touch.wait(999)];
    expect(types(events.flat())).toEqual(['hold-start', 'hold-end']);
  });
});

describe('a button over the picture', () => {
  const pressButton = (touch, x) => touch.send({ type: 'tap', at: { x, y: 200 }, onButton: true });
  const PRESSED = [{ type: 'tap', onButton: true }];

  test('in a skip zone is pressed once no second tap has come', () => {
    const touch = screen();
    expect([...pressButton(touch, 100), ...touch.wait(300)]).toEqual([]);
    expect(touch.wait(100)).toEqual(PRESSED);
  });

  test.each([
    ['both taps', (touch) => pressButton(touch, 100), (touch) => pressButton(touch, 100)],
    ['the first tap', (touch) => pressButton(touch, 100), (touch) => touch.tap(140)],
    ['the second tap', (touch) => touch.tap(140), (touch) => pressButton(touch, 100)],
  ])('that takes %s of two lets them skip', (_, first, second) => {
    const touch = screen();
    expect([first(touch), touch.wait(200), second(touch), touch.wait(999)].flat()).toEqual([
      { type: 'double-tap', zone: -1 },
    ]);
  });

  test('is pressed at once in the middle, or with double-tap off', () => {
    expect(pressButton(screen(), 400)).toEqual(PRESSED);
    expect(pressButton(screen(without('doubleTap')), 100)).toEqual(PRESSED);
  });
});

describe('a drag target', () => {
  function touchOnTarget() {
    const touch = screen();
    touch.send({ type: 'down', finger: { id: 0, x: 300, y: 300 }, isOnDragTarget: true });
    return touch;
  }

  test('follows a finger that has rested on it', () => {
    const touch = touchOnTarget();
    expect([touch.wait(300), touch.move(320, 250), touch.up(320, 250)].flat()).toEqual([
      { type: 'drag-start' },
      { type: 'drag-move', dy: -50 },
      { type: 'drag-end', released: true },
    ]);
  });

  test('lets a swipe through', () => {
    expect(touchOnTarget().move(300, 250)[0]).toMatchObject({ swipe: 'brightness' });
  });
});

test('no sequence of touches overlaps two gestures, leaves one on, or spoils the next', () => {
  const finger = fc.record({ id: fc.nat(2), x: fc.nat(800), y: fc.nat(400) });
  const step = fc.oneof(
    {
      weight: 8,
      arbitrary: fc.record({
        type: fc.constantFrom('down', 'move', 'move', 'up'),
        finger,
        isOnDragTarget: fc.boolean(),
      }),
    },
    { weight: 2, arbitrary: fc.nat(700) },
    { weight: 1, arbitrary: fc.record({ type: fc.constantFrom('cancel', 'interrupt') }) },
  );
  const turnedOff = fc.constantFrom('none', ...GESTURES.filter((name) => name !== 'seek'));
  const seen = new Set();

  fc.assert(
    fc.property(
      fc.array(step, { maxLength: 60, size: 'max' }),
      turnedOff,
      fc.boolean(),
      (steps, off, lifts) => {
        const touch = screen(without(off));
        const events = [
          ...steps.map((each) => (typeof each === 'number' ? touch.wait(each) : touch.send(each))),
          ...(lifts ? [0, 1, 2].map((id) => touch.up(0, 0, id)) : [touch.send({ type: 'cancel' })]),
          touch.wait(999),
        ].flat();

        let active = null;
        for (const event of events) {
          const [gesture, phase] = event.type.split('-');
          expect(active).toBe(phase === 'move' || phase === 'end' ? gesture : null);
          expect(event.swipe ?? event.type.replace('-tap', 'Tap').split('-')[0]).not.toBe(off);
          if (phase === 'start') active = gesture;
          if (phase === 'end') active = null;
          seen.add(event.type);
        }
        expect(active).toBeNull();
        const next = [touch.down(300, 200), touch.move(400, 200), touch.up(400, 200)];
        expect(types(next.flat())).toEqual(['swipe-start', 'swipe-move', 'swipe-end']);
      },
    ),
    { numRuns: 2000 },
  );
  // The sequences reach all thirteen kinds of event.
  expect(seen.size).toBe(13);
});
