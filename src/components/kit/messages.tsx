import { useEffect, type ReactElement } from 'react';
import { AccessibilityInfo, StyleSheet, View, type ViewStyle } from 'react-native';
import { createStore, useStore } from 'zustand';

import { screenReader } from '@/device/screen-reader';
import { useScopedTheme } from '@/theme/theme';
import { radius, space, TOUCH_TARGET } from '@/theme/tokens';
import { createTimeout } from '@/util/timeout';

import { Label } from './label';
import { Tappable } from './tappable';
import { useIsCramped } from './use-is-cramped';

interface Action {
  label: string;
  onPress(): void;
}

interface Message {
  text: string;
  action?: Action;
}

const PLAIN_MS = 3000;
const WITH_ACTION_MS = 5000;
// A screen reader has to speak the message and then be steered to its button.
const SPOKEN_WITH_ACTION_MS = 20_000;

const shown = createStore<{ message: Message | null; height: number }>(() => ({
  message: null,
  height: TOUCH_TARGET,
}));
const dismissal = createTimeout(dismissMessage);

/** A brief message above whatever screen is open. It replaces the one before. */
export function showMessage(text: string, action?: Action): void {
  dismissal.start(action ? WITH_ACTION_MS : PLAIN_MS);
  shown.setState({ message: { text, action } });
  AccessibilityInfo.announceForAccessibility(text);
}

export function dismissMessage(): void {
  dismissal.cancel();
  shown.setState({ message: null });
}

/** 0 while there is none. */
export function useMessageHeight(): number {
  return useStore(shown, ({ message, height }) => (message ? height : 0));
}

interface Props {
  /** Its distances from the edges of the screen. */
  place: Pick<ViewStyle, 'top' | 'bottom' | 'start' | 'end'>;
  /** Dark in every theme, so that it does not dazzle. */
  overPicture?: boolean;
}

export function MessageHost({ place, overPicture }: Props): ReactElement {
  const { colors } = useScopedTheme();
  const message = useStore(shown, (state) => state.message);
  const isCramped = useIsCramped();
  const { fill, foreground, accent } = overPicture
    ? { fill: colors.raised, foreground: colors.text, accent: colors.accent }
    : { fill: colors.inverse, foreground: colors.onInverse, accent: colors.inverseAccent };
  return (
    <View role="status" style={[styles.host, place]}>
      {message && (
        <View
          style={[
            styles.message,
            isCramped && styles.wrapped,
            !message.action && styles.untouchable,
            { backgroundColor: fill },
          ]}
          onLayout={({ nativeEvent }) => shown.setState({ height: nativeEvent.layout.height })}
        >
          <Label color={foreground} style={styles.text}>
            {message.text}
          </Label>
          {message.action && <ActionButton action={message.action} color={accent} />}
        </View>
      )}
    </View>
  );
}

/** The message waits while this has focus. */
function ActionButton({ action, color }: { action: Action; color: string }): ReactElement {
  useEffect(
    () => screenReader.watch((isOn) => isOn && dismissal.start(SPOKEN_WITH_ACTION_MS)),
    [action],
  );
  return (
    <Tappable
      label={action.label}
      style={styles.action}
      onFocus={dismissal.cancel}
      onBlur={() => dismissal.start(WITH_ACTION_MS)}
      onPress={() => {
        dismissMessage();
        action.onPress();
      }}
    >
      <Label variant="button" color={color}>
        {action.label}
      </Label>
    </Tappable>
  );
}

const styles = StyleSheet.create({
  host: {
    position: 'absolute',
    start: 0,
    end: 0,
    paddingHorizontal: space.gutter,
    alignItems: 'center',
    pointerEvents: 'box-none',
  },
  message: {
    flexDirection: 'row',
    alignItems: 'center',
    maxWidth: '100%',
    minHeight: TOUCH_TARGET,
    borderRadius: radius.picture,
  },
  wrapped: { flexWrap: 'wrap', alignContent: 'center' },
  untouchable: { pointerEvents: 'none' },
  text: {
    flexShrink: 1,
    maxWidth: 480,
    paddingHorizontal: space.gutter,
    paddingVertical: space.sm,
    fontWeight: '500',
  },
  action: { marginStart: 'auto', paddingHorizontal: space.gutter, borderRadius: radius.picture },
});
