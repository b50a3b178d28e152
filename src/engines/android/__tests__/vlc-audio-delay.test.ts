import fc from 'fast-check';

import { VlcAudioDelay } from '../vlc/vlc-audio-delay';

/** Tick by tick, how far libVLC would move the times of its sound and of its picture. */
function movesFor(fromMs, rate, wantedEachTickMs) {
  const sent = { audio: fromMs, subtitle: 0 };
  const delay = new VlcAudioDelay(
    {
      setAudioDelay: (us) => (sent.audio = us / 1000),
      setSubtitleDelay: (us) => (sent.subtitle = us / 1000),
    },
    fromMs,
  );
  let leadMs = 0;
  function send() {
    delay.send(rate, false);
    leadMs = Math.max(leadMs, -sent.audio, -sent.subtitle);
    return { soundMs: leadMs + sent.audio, pictureMs: leadMs };
  }
  let before = send();
  return wantedEachTickMs.map((wantedMs) => {
    delay.approach(wantedMs, rate);
    const after = send();
    const move = {
      gapMs: after.soundMs - before.soundMs,
      holdMs: after.pictureMs - before.pictureMs,
    };
    before = after;
    return move;
  });
}

test('steps add up exactly, from gaps that libVLC’s output keeps and short holds', () => {
  const taps = fc.array(fc.constantFrom(-50, 0, 0, 50), { maxLength: 20 });
  const rates = fc.constantFrom(0.5, 1, 1.25, 2);
  fc.assert(
    fc.property(fc.integer({ min: -9000, max: 9000 }), rates, taps, (fromMs, rate, stepsMs) => {
      let wantedMs = fromMs;
      const ticks = [...stepsMs, ...Array(60).fill(0)].map((stepMs) => (wantedMs += stepMs));
      const moves = movesFor(fromMs, rate, ticks);

      expect(moves.filter(({ gapMs }) => Math.abs(gapMs) > 0.01 && gapMs < 179.99)).toEqual([]);
      expect(moves.filter(({ holdMs }) => holdMs / rate > 50.01)).toEqual([]);
      const movedMs = moves.reduce((sum, { gapMs, holdMs }) => sum + gapMs - holdMs, 0);
      expect(movedMs).toBeCloseTo(wantedMs - fromMs);
    }),
  );
});

test('quick steps later share one gap, and the first after a start is the longer', () => {
  const moves = movesFor(0, 1, [50, 100, 150, ...Array(20).fill(150), 200]);
  expect(moves.map(({ gapMs }) => gapMs).filter(Boolean)).toEqual([300, 180]);
});
