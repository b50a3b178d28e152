import { LinearGradient } from 'expo-linear-gradient';
import type { ReactElement } from 'react';
import { StyleSheet, View, type StyleProp, type ViewStyle } from 'react-native';

import { Icon } from '@/components/kit/icon';
import { Label } from '@/components/kit/label';
import { useTranslator } from '@/i18n/translator';
import { favourites } from '@/library/favourites';
import { history } from '@/library/history';
import { useVideo } from '@/library/library';
import { watchedFraction } from '@/library/progress';
import { useRecord } from '@/storage/stored-collection';
import { overPicture, radius } from '@/theme/tokens';

import { WatchedBar } from './watched-bar';
import { Thumbnail } from './thumbnail';
import { timeText } from './time-text';

const SHADE = ['rgba(0,0,0,0)', 'rgba(0,0,0,0.55)'] as const;
const INSET = 6;

interface Props {
  uri: string;
  /** Gives it its size. */
  style?: StyleProp<ViewStyle>;
}

/** A video's thumbnail with its length, its star and how far it has been watched. */
export function VideoPicture({ uri, style }: Props): ReactElement {
  const translator = useTranslator();
  const saved = useRecord(history, uri);
  const isFavourite = useRecord(favourites, uri);
  const durationMs = useVideo(uri)?.durationMs || saved?.durationMs;
  const fraction = watchedFraction(saved);
  return (
    <View aria-hidden style={[styles.frame, style]}>
      <Thumbnail uri={uri} style={StyleSheet.absoluteFill} />
      {fraction > 0 && <LinearGradient colors={SHADE} style={styles.shade} />}
      <View style={styles.marks}>
        {isFavourite && <Mark icon="star" />}
        {saved?.watched && <Mark icon="check" />}
      </View>
      <View style={styles.foot}>
        {fraction > 0 && <WatchedBar fraction={fraction} style={styles.progress} />}
        {durationMs ? (
          <Label
            variant="detail"
            tabular
            color={overPicture.text}
            maxFontSizeMultiplier={1.3}
            style={styles.length}
          >
            {timeText(translator, durationMs)}
          </Label>
        ) : null}
      </View>
    </View>
  );
}

function Mark({ icon }: { icon: 'star' | 'check' }): ReactElement {
  return (
    <View style={styles.mark}>
      <Icon name={icon} size={13} color={overPicture.text} />
    </View>
  );
}

const styles = StyleSheet.create({
  frame: { justifyContent: 'flex-end', borderRadius: radius.picture, overflow: 'hidden' },
  shade: { position: 'absolute', start: 0, end: 0, top: '50%', bottom: 0 },
  marks: { position: 'absolute', top: INSET, end: INSET, flexDirection: 'row', gap: 2 },
  mark: { padding: 2.5, borderRadius: radius.capsule, backgroundColor: overPicture.readout },
  foot: {
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'flex-end',
    gap: INSET,
    padding: INSET,
  },
  progress: { flex: 1, marginStart: 4 },
  length: {
    paddingHorizontal: 7,
    paddingVertical: 1,
    fontSize: 11,
    borderRadius: radius.capsule,
    overflow: 'hidden',
    backgroundColor: overPicture.readout,
  },
});
