import { useState, type ReactElement } from 'react';
import { StyleSheet, View, type LayoutRectangle } from 'react-native';
import { useStore } from 'zustand';

import { fittedSize } from '@/player/gestures/framing';
import { subtitleArea } from '@/subtitles/subtitle-area';
import { space, TOUCH_TARGET } from '@/theme/tokens';

import { stageFrame, useFraming } from '../gestures/zoom';
import { CueText } from './cue-text';
import { useSubtitleDrag } from './use-subtitle-drag';
import type { SessionProps } from './use-subtitles';

const TOP_MARGIN_SHARE = 0.05;

interface Props extends SessionProps {
  /** How much of the stage's top and foot is covered. The text keeps between them. */
  insets: { top: number; bottom: number };
}

/** Speech, in the viewer's style. */
export function SpeechLayer({ session, insets }: Props): ReactElement {
  const frame = useStore(stageFrame);
  const isFilled = useFraming(({ zoom }) => zoom === 'fill');
  const pictureHeight = isFilled ? frame.height : fittedSize(frame).height;
  const { height, margin, baseSize } = subtitleArea(frame, pictureHeight);
  const primary = useStore(session.shown, (shown) => shown.primary.speech);
  const secondary = useStore(session.shown, (shown) => shown.secondary.speech);
  const [columnHeight, setColumnHeight] = useState(0);
  const [text, setText] = useState({ width: 0, height: 0 });

  // The primary subtitle is lowest, so that it stays put as the secondary comes and goes.
  const cues = [...secondary, ...primary];
  const stack = (atTop: boolean): ReactElement[] =>
    cues
      .filter((cue) => cue.atTop === atTop)
      .map((cue, index) => <CueText key={index} content={cue} baseSize={baseSize} />);

  const hasLowerText = cues.some(({ atTop }) => !atTop);
  const lowerEdge = useSubtitleDrag({
    box: hasLowerText ? touchBox(frame.width / 2, margin + columnHeight, text) : null,
    areaHeight: height,
    drawnEdge: columnHeight,
    lowestEdge: height - Math.max(0, insets.bottom - margin),
  });
  const marginTop = Math.max(height * TOP_MARGIN_SHARE, insets.top + space.sm - margin);
  return (
    // Its foot is the text's lower edge, so tall text pushes down and never leaves the top.
    <View
      style={[styles.column, { top: margin, minHeight: lowerEdge }]}
      onLayout={({ nativeEvent }) => setColumnHeight(nativeEvent.layout.height)}
    >
      <View style={[styles.stack, { marginTop }]}>{stack(true)}</View>
      <View style={styles.stack} onLayout={({ nativeEvent }) => setText(nativeEvent.layout)}>
        {stack(false)}
      </View>
    </View>
  );
}

function touchBox(
  centreX: number,
  bottom: number,
  text: { width: number; height: number },
): LayoutRectangle {
  const width = Math.max(text.width, TOUCH_TARGET);
  const height = Math.max(text.height, TOUCH_TARGET);
  return { x: centreX - width / 2, y: bottom - (text.height + height) / 2, width, height };
}

const styles = StyleSheet.create({
  column: {
    position: 'absolute',
    left: 0,
    right: 0,
    justifyContent: 'space-between',
    paddingHorizontal: space.gutter,
  },
  stack: { alignSelf: 'center', maxWidth: '100%', gap: space.xs },
});
