import type { ReactElement } from 'react';
import { ScrollView, StyleSheet } from 'react-native';

import { Label } from '@/components/kit/label';
import { showMenu } from '@/components/kit/menu';
import { Tappable } from '@/components/kit/tappable';
import { VideoPicture } from '@/components/video/video-picture';
import { useTranslator } from '@/i18n/translator';
import type { Playable } from '@/library/playable';
import { useScopedTheme } from '@/theme/theme';
import { radius, space } from '@/theme/tokens';

import { videoMenu } from './video-menu';
import { watchInFolder } from './watch-folder';

export function FavouriteTiles({ videos }: { videos: readonly Playable[] }): ReactElement {
  const { colors, tileShadow } = useScopedTheme();
  const { t } = useTranslator();
  return (
    <ScrollView
      horizontal
      showsHorizontalScrollIndicator={false}
      contentContainerStyle={styles.shelf}
    >
      {videos.map((video) => (
        <Tappable
          key={video.uri}
          label={video.title}
          style={[styles.tile, { backgroundColor: colors.tile, boxShadow: tileShadow }]}
          onPress={() => watchInFolder(video)}
          onLongPress={() => showMenu(videoMenu(t, video))}
        >
          <VideoPicture uri={video.uri} style={styles.picture} />
          <Label variant="button" numberOfLines={1} style={styles.title}>
            {video.title}
          </Label>
        </Tappable>
      ))}
    </ScrollView>
  );
}

const styles = StyleSheet.create({
  shelf: { gap: space.sm, paddingHorizontal: space.gutter, paddingVertical: space.sm },
  tile: { width: 164, padding: 6, borderRadius: radius.tile },
  picture: { aspectRatio: 16 / 10 },
  title: { alignSelf: 'flex-start', padding: 6, paddingBottom: space.xs },
});
