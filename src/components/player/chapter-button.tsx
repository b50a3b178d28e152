import type { ReactElement } from 'react';

import { RoundButton } from '@/components/kit/round-button';
import { useTranslator } from '@/i18n/translator';
import { chapterJumpMs } from '@/player/chapters';
import { usePlayer } from '@/player/player';

import { jumpTo } from './gestures/jumps';
import { usePosition } from './use-position';

interface Props {
  step: 1 | -1;
  disc: 'tonal' | 'overPicture';
}

/** Jumps to the next or previous chapter. A video without chapters has no such button. */
export function ChapterButton({ step, disc }: Props): ReactElement | null {
  const { t } = useTranslator();
  const chapters = usePlayer((state) => state.chapters);
  const targetMs = usePosition((positionMs) => chapterJumpMs(chapters, positionMs, step));
  if (chapters.length === 0) return null;
  return (
    <RoundButton
      icon={step > 0 ? 'last-page' : 'first-page'}
      disc={disc}
      label={t(step > 0 ? 'chapter.next' : 'chapter.previous')}
      disabled={targetMs === null}
      onPress={() => targetMs !== null && jumpTo(targetMs)}
    />
  );
}
