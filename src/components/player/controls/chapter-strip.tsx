import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';

import { Label } from '@/components/kit/label';
import { LeftToRight } from '@/components/kit/reading-direction';
import { useTranslator } from '@/i18n/translator';
import { chapterIndexAt } from '@/player/chapters';
import { usePlayer } from '@/player/player';
import { overPicture, space } from '@/theme/tokens';

import { ChapterButton } from '../chapter-button';
import { chapterTitle } from '../chapter-title';
import { isOnBar, useSeeking } from '../gestures/seeking';
import { usePosition } from '../use-position';

/** The chapter buttons, and the name of the chapter that is playing. */
export function ChapterStrip(): ReactElement | null {
  const { t } = useTranslator();
  const chapters = usePlayer((state) => state.chapters);
  const index = usePosition((positionMs) => chapterIndexAt(chapters, positionMs));
  // The bar's preview names the chapter under the finger.
  const opacity = useSeeking(isOnBar) ? 0 : 1;
  const chapter = chapters[index];
  if (chapters.length === 0) return null;
  return (
    <LeftToRight style={[styles.strip, { opacity }]}>
      <ChapterButton step={-1} disc="overPicture" />
      <ChapterButton step={1} disc="overPicture" />
      <Label variant="button" color={overPicture.text} numberOfLines={1} style={styles.name}>
        {chapter && chapterTitle(chapter, index, t)}
      </Label>
    </LeftToRight>
  );
}

const styles = StyleSheet.create({
  strip: { flexDirection: 'row', alignItems: 'center', maxWidth: '100%' },
  name: { flexShrink: 1, paddingHorizontal: space.sm },
});
