import { useEffect, useState, type ReactElement } from 'react';
import { AccessibilityInfo, StyleSheet, View } from 'react-native';
import { GestureDetector } from 'react-native-gesture-handler';

import { acceptPress } from '@/components/kit/second-tap';
import { useTranslator } from '@/i18n/translator';
import { usePlayer } from '@/player/player';
import { useSetting } from '@/settings/settings';

import { useChrome } from '../chrome';
import { spokenActions } from './actions';
import { setFastForward } from './playback-actions';
import { readouts } from './readout-state';
import { endSeek } from './seeking';
import { buttonTaps } from './skip-zones';
import { createTouchTracker } from './touch-tracker';
import { useSystemEdges } from './use-system-edges';

/** Takes every touch on the picture that no control has taken. */
export function GestureSurface({ width, height }: { width: number; height: number }): ReactElement {
  const { t } = useTranslator();
  const [tracker] = useState(createTouchTracker);
  const { top, right, bottom, left } = useSystemEdges();
  const chosen = useSetting('gestures');
  const paused = usePlayer((state) => state.paused);
  const hasPicture = usePlayer((state) => state.picture !== null);
  const videoId = usePlayer((state) => state.videoId);
  const locked = useChrome((state) => state.locked);
  const isSpoken = useChrome((state) => state.hasScreenReader) && !locked;
  const actions = spokenActions(t);

  useEffect(() => {
    tracker.setConfig({
      width,
      height,
      edges: { top, right, bottom, left },
      enabled: { ...chosen, hold: chosen.hold && !paused, pinch: chosen.pinch && hasPicture },
    });
  }, [tracker, width, height, top, right, bottom, left, chosen, paused, hasPicture]);

  useEffect(() => tracker.interrupt, [tracker, width, height, videoId, locked]);

  // In the small window Android stops timers, so these cannot wait for the recogniser's answer.
  useEffect(
    () => () => {
      setFastForward(false);
      endSeek(false);
    },
    [],
  );

  useEffect(() => buttonTaps.subscribe(({ at, press }) => tracker.tapButton(at, press)), [tracker]);

  useEffect(() => {
    if (!isSpoken) return;
    return readouts().store.subscribe(({ readout }, before) => {
      if (readout && readout !== before.readout)
        AccessibilityInfo.announceForAccessibility(readout.text);
    });
  }, [isSpoken, videoId]);

  return (
    <GestureDetector gesture={tracker.gesture}>
      <View
        collapsable={false}
        role="img"
        aria-label={t('controls.picture')}
        accessible={isSpoken}
        importantForAccessibility={isSpoken ? 'yes' : 'no'}
        accessibilityActions={actions.map(({ name, label }) => ({ name, label }))}
        onAccessibilityAction={({ nativeEvent }) =>
          actions.find(({ name }) => name === nativeEvent.actionName)?.run()
        }
        // A tap here may bring up a button under the finger.
        onTouchEnd={(event) => acceptPress('picture', event)}
        style={StyleSheet.absoluteFill}
      />
    </GestureDetector>
  );
}
