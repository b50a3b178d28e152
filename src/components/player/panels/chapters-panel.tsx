import { FlashList } from '@shopify/flash-list';
import { useState, type ReactElement } from 'react';
import { StyleSheet, useWindowDimensions, View } from 'react-native';

import { ChoiceRow } from '@/components/kit/option-row';
import { timeText } from '@/components/video/time-text';
import { useTranslator } from '@/i18n/translator';
import { chapterIndexAt } from '@/player/chapters';
import { usePlayer } from '@/player/player';

import { ChapterButton } from '../chapter-button';
import { chapterTitle } from '../chapter-title';
import { jumpTo } from '../gestures/jumps';
import { usePosition } from '../use-position';
import { ButtonRow } from './panel-parts';

const ROW_HEIGHT = 56;

export function ChaptersPanel(): ReactElement {
  const translator = useTranslator();
  const { t } = translator;
  const { height, fontScale } = useWindowDimensions();
  const chapters = usePlayer((state) => state.chapters);
  const current = usePosition((positionMs) => chapterIndexAt(chapters, positionMs));
  // The one before it shows that the list goes on above.
  const [firstInView] = useState(Math.max(0, current - 1));
  const rowsHeight = chapters.length * ROW_HEIGHT * Math.max(1, fontScale);
  return (
    <>
      <ButtonRow isTimeline>
        <ChapterButton step={-1} disc="tonal" />
        <ChapterButton step={1} disc="tonal" />
      </ButtonRow>
      <View style={[styles.list, { height: Math.min(rowsHeight, height) }]}>
        <FlashList
          data={chapters}
          extraData={current}
          initialScrollIndex={firstInView}
          renderItem={({ item, index }) => (
            <ChoiceRow
              label={chapterTitle(item, index, t)}
              hint={timeText(translator, item.startMs)}
              chosen={index === current}
              onPress={() => jumpTo(item.startMs)}
            />
          )}
        />
      </View>
    </>
  );
}

const styles = StyleSheet.create({ list: { flexShrink: 1 } });
