import type { ReactElement } from 'react';
import { StyleSheet, Text, View } from 'react-native';
import Animated from 'react-native-reanimated';
import { useStore } from 'zustand';

import { LeftToRight } from '@/components/kit/reading-direction';
import { anchorShares } from '@/formats/subtitles/ass-sign';
import { fittedSize } from '@/player/gestures/framing';
import type { SignCue } from '@/subtitles/timeline';

import { stageFrame } from '../gestures/zoom';
import { usePictureTransform } from '../stage/use-picture-transform';
import { CueSpans } from './cue-text';
import type { SessionProps } from './use-subtitles';

// A script's font size is the height of a line, of which the letters take this much.
const FONT_SHARE_OF_LINE = 0.85;
const FLEX = ['flex-start', 'center', 'flex-end'] as const;
const TEXT_ALIGN = ['left', 'center', 'right'] as const;

/** Typeset text belongs to the picture, and zooms with it. It is cut off at the title bar. */
export function SignLayer({
  session,
  topInset,
}: SessionProps & { topInset: number }): ReactElement {
  const frame = useStore(stageFrame);
  const transform = usePictureTransform(frame);
  // Two translations of one sign would overprint, so the secondary's show only by themselves.
  const signs = useStore(session.shown, ({ primary, secondary }) =>
    primary.signs.length > 0 ? primary.signs : secondary.signs,
  );
  const picture = fittedSize(frame);
  return (
    <View style={[styles.uncovered, { top: topInset }]}>
      <View style={[styles.stage, { top: -topInset }]}>
        <Animated.View style={[picture, styles.picture, transform]}>
          <LeftToRight style={StyleSheet.absoluteFill}>
            {signs.map((cue, index) => (
              <SignText key={index} cue={cue} {...picture} />
            ))}
          </LeftToRight>
        </Animated.View>
      </View>
    </View>
  );
}

interface SignProps {
  cue: SignCue;
  /** Of the picture. */
  width: number;
  height: number;
}

/** A box of the picture's size shares the text's anchor, so the text needs no measuring. */
function SignText({ cue, width, height }: SignProps): ReactElement {
  const { x, y, alignment, color, outlineColor } = cue.sign;
  const { across, down } = anchorShares(alignment);
  const lineHeight = Math.max(1, cue.sign.lineHeight * height);
  const box = {
    width,
    height,
    left: (x - across) * width,
    top: (y - down) * height,
    alignItems: FLEX[2 * across],
    justifyContent: FLEX[2 * down],
  };
  const look = {
    color,
    lineHeight,
    fontSize: lineHeight * FONT_SHARE_OF_LINE,
    textAlign: TEXT_ALIGN[2 * across],
    textShadowColor: outlineColor,
  };
  return (
    <View style={[styles.box, box]}>
      <Text allowFontScaling={false} style={[styles.text, look]}>
        <CueSpans content={cue} />
      </Text>
    </View>
  );
}

const styles = StyleSheet.create({
  uncovered: { ...StyleSheet.absoluteFill, overflow: 'hidden' },
  stage: { ...StyleSheet.absoluteFill, alignItems: 'center', justifyContent: 'center' },
  picture: { overflow: 'hidden' },
  box: { position: 'absolute' },
  text: { userSelect: 'none', textShadowOffset: { width: 0, height: 0 }, textShadowRadius: 2 },
});
