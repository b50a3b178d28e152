import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { RoundButton } from '@/components/kit/round-button';
import { Label } from '@/components/kit/label';
import { TextField } from '@/components/kit/text-field';
import { useTranslator } from '@/i18n/translator';
import { useScopedTheme } from '@/theme/theme';
import { space } from '@/theme/tokens';

import { OpenButtons } from './library-header';
import { useListFrame } from './list-frame';

const WORDMARK = ['Offline', 'Video Player'];

export interface Filter {
  /** Null while the search field is closed. */
  query: string | null;
  starredOnly: boolean;
}

interface Props {
  isOverPicture: boolean;
  filter: Filter;
  onFilter(filter: Filter): void;
  onSort(): void;
  onMenu(): void;
}

export function LibraryBar({
  isOverPicture,
  filter,
  onFilter,
  onSort,
  onMenu,
}: Props): ReactElement {
  const { t } = useTranslator();
  const { colors } = useScopedTheme();
  const { isLow } = useListFrame();
  const disc = isOverPicture ? 'overPicture' : 'tonal';
  const { query, starredOnly } = filter;
  const search = (text: string | null): void => onFilter({ starredOnly, query: text });
  return (
    <>
      {query === null ? (
        <>
          <View role="heading" style={styles.name}>
            {WORDMARK.map((word, line) => (
              <Label
                key={word}
                variant="display"
                color={line === 0 ? colors.accent : colors.text}
                numberOfLines={1}
                allowFontScaling={false}
                style={styles.word}
              >
                {word}
              </Label>
            ))}
          </View>
          {isLow && <OpenButtons style={styles.open} />}
          <RoundButton
            icon="search"
            disc={disc}
            label={t('library.search')}
            onPress={() => search('')}
          />
        </>
      ) : (
        <>
          <RoundButton
            icon="arrow-back"
            disc="none"
            label={t('common.back')}
            onPress={() => search(null)}
          />
          <View style={styles.field}>
            <TextField
              hidesLabel
              autoFocus
              role="searchbox"
              inputMode="search"
              autoCorrect={false}
              autoCapitalize="none"
              label={t('library.search')}
              placeholder={t('library.search')}
              value={query}
              onChangeText={search}
              onKeyPress={({ nativeEvent }) => nativeEvent.key === 'Escape' && search(null)}
            />
          </View>
        </>
      )}
      <RoundButton icon="sort" disc={disc} label={t('sort.title')} onPress={onSort} />
      <RoundButton
        role="switch"
        aria-checked={starredOnly}
        icon={starredOnly ? 'star' : 'star-border'}
        disc={disc}
        engaged={starredOnly}
        label={t('library.favourites')}
        onPress={() => onFilter({ query, starredOnly: !starredOnly })}
      />
      {query === null && (
        <RoundButton icon="more-vert" disc={disc} label={t('common.more')} onPress={onMenu} />
      )}
    </>
  );
}

const styles = StyleSheet.create({
  name: { flex: 1, alignItems: 'flex-start', paddingStart: space.md },
  word: { fontSize: 17, lineHeight: 19 },
  open: { flexShrink: 1, marginEnd: space.sm },
  field: { flex: 1, marginEnd: space.xs },
});
