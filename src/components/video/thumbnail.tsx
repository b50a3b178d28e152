import { Image } from 'expo-image';
import { useEffect, useState, type ReactElement } from 'react';
import { StyleSheet, View, type StyleProp, type ViewStyle } from 'react-native';

import { Icon } from '@/components/kit/icon';
import { useReducedMotion } from '@/components/kit/motion';
import type { ThumbnailSize } from '@/previews/thumbnail-store';
import { thumbnails } from '@/previews/thumbnails';
import { useScopedTheme } from '@/theme/theme';
import { isStream } from '@/util/uris';

const APPEAR_MS = { small: 200, large: 400 };

interface Props {
  uri: string;
  /** Gives it its size and corners. */
  style?: StyleProp<ViewStyle>;
  /** For banners. */
  large?: boolean;
  /** For the few that show during playback, which holds back all others. */
  urgent?: boolean;
}

interface Found {
  uri: string;
  size: ThumbnailSize;
  address: string | null;
  /** Whether it replaces the placeholder, and so should fade in. */
  isNew: boolean;
}

function remembered(uri: string, size: ThumbnailSize): Found {
  // A row's picture stands in for a banner's until that has been made.
  const address = thumbnails.peek(uri, size) ?? thumbnails.peek(uri, 'small');
  return { uri, size, address, isNew: false };
}

function useThumbnail(uri: string, size: ThumbnailSize, isUrgent: boolean): Found {
  const [found, setFound] = useState(() => remembered(uri, size));
  // A recycled row must not show its last video for even one frame.
  if (found.uri !== uri || found.size !== size) setFound(remembered(uri, size));

  useEffect(() => {
    const interest = new AbortController();
    void thumbnails.get(uri, size, { isUrgent, signal: interest.signal }).then((address) => {
      if (interest.signal.aborted) return;
      setFound((last) => (last.address === address ? last : { uri, size, address, isNew: true }));
    });
    return () => interest.abort();
  }, [uri, size, isUrgent]);

  return found;
}

export function Thumbnail({ uri, style, large = false, urgent = false }: Props): ReactElement {
  const { colors } = useScopedTheme();
  const { address, size, isNew } = useThumbnail(uri, large ? 'large' : 'small', urgent);
  const fades = !useReducedMotion() && isNew;
  return (
    <View aria-hidden style={[styles.frame, { backgroundColor: colors.raised }, style]}>
      {!large && (
        <View style={styles.mark}>
          <Icon name={isStream(uri) ? 'public' : 'movie'} color={colors.muted} />
        </View>
      )}
      {address && (
        <Image
          testID="thumbnail"
          source={{ uri: address }}
          recyclingKey={uri}
          // The disk cache would copy what is already stored, in a private session too.
          cachePolicy="memory"
          contentFit="cover"
          transition={fades ? APPEAR_MS[size] : 0}
          style={StyleSheet.absoluteFill}
        />
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  frame: { alignItems: 'center', justifyContent: 'center', overflow: 'hidden' },
  mark: { opacity: 0.45 },
});
