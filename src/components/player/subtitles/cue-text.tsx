import type { ReactElement, ReactNode } from 'react';
import { StyleSheet, Text } from 'react-native';

import type { CueContent } from '@/formats/subtitles/cue';
import { useSetting } from '@/settings/settings';
import { LINE_HEIGHT, MAX_FONT_SCALE } from '@/subtitles/subtitle-area';
import { overPicture, radius } from '@/theme/tokens';

interface Props {
  content: Pick<CueContent, 'text' | 'spans'>;
  /** The font size at 100%. */
  baseSize: number;
}

/** One cue, in the viewer's style. */
export function CueText({ content, baseSize }: Props): ReactElement {
  const fontSize = (baseSize * useSetting('subSize')) / 100;
  const style = {
    fontSize,
    lineHeight: fontSize * LINE_HEIGHT,
    paddingHorizontal: fontSize / 3,
    color: useSetting('subColor'),
    backgroundColor: useSetting('subBg'),
  };
  return (
    <Text maxFontSizeMultiplier={MAX_FONT_SCALE} style={[styles.cue, style]}>
      <CueSpans content={content} />
    </Text>
  );
}

export function CueSpans({ content: { text, spans } }: Pick<Props, 'content'>): ReactNode {
  return (
    spans?.map((span, index) => (
      <Text key={index} style={[span.italic && styles.italic, span.bold && styles.bold]}>
        {span.text}
      </Text>
    )) ?? text
  );
}

const styles = StyleSheet.create({
  cue: {
    alignSelf: 'center',
    maxWidth: '100%',
    textAlign: 'center',
    borderRadius: radius.xs,
    userSelect: 'none',
    // Keeps the text legible on a bright picture when it has no background.
    textShadowColor: overPicture.stage,
    textShadowOffset: { width: 0, height: 1 },
    textShadowRadius: 3,
  },
  italic: { fontStyle: 'italic' },
  bold: { fontWeight: '700' },
});
