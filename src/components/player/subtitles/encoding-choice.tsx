import { useState, type ReactElement } from 'react';
import { useStore } from 'zustand';

import { Icon } from '@/components/kit/icon';
import { ChoiceRow, OptionRow } from '@/components/kit/option-row';
import { languageName } from '@/i18n/language-name';
import { useTranslator } from '@/i18n/translator';
import { ENCODING_NAMES, ENCODINGS } from '@/subtitles/encodings';
import { splitTrackId } from '@/subtitles/tracks';
import { useScopedTheme } from '@/theme/theme';

import type { SessionProps } from './use-subtitles';

/** The list stays open after a choice, so that the viewer can try one after another. */
export function EncodingChoice({
  session,
  trackId,
}: SessionProps & { trackId: string }): ReactElement {
  const { t, locale } = useTranslator();
  const { colors } = useScopedTheme();
  const [isOpen, setOpen] = useState(false);
  const { fileId } = splitTrackId(trackId);
  const chosen = useStore(session.state, ({ choices }) => choices.encodingByTrack[fileId]);
  return (
    <>
      <OptionRow
        icon="translate"
        label={t('subtitles.encoding')}
        hint={chosen ?? t('subtitles.automatic')}
        aria-expanded={isOpen}
        trailing={<Icon name={isOpen ? 'expand-less' : 'expand-more'} color={colors.muted} />}
        onPress={() => setOpen(!isOpen)}
      />
      {isOpen &&
        [undefined, ...ENCODING_NAMES].map((encoding) => (
          <ChoiceRow
            key={encoding ?? ''}
            label={encoding ?? t('subtitles.automatic')}
            hint={
              encoding && ENCODINGS[encoding].map((tag) => languageName(tag, locale)).join(' · ')
            }
            chosen={encoding === chosen}
            onPress={() => session.setEncoding(trackId, encoding)}
          />
        ))}
    </>
  );
}
