import type { ReactElement } from 'react';
import { ScrollView, StyleSheet, View } from 'react-native';

import { showMenu } from '@/components/kit/menu';
import { Tappable } from '@/components/kit/tappable';
import { MiddleCutLabel } from '@/components/video/middle-cut-label';
import { useVideoName } from '@/components/video/use-video-name';
import { VideoPicture } from '@/components/video/video-picture';
import { useTranslator } from '@/i18n/translator';
import { fullTitle } from '@/library/names/parsed-name';
import type { Playable } from '@/library/playable';
import { useScopedTheme } from '@/theme/theme';
import { radius, space } from '@/theme/tokens';

import { playInFavourites } from './play-from-library';
import { videoMenu } from './video-menu';

export function FavouriteTiles({ videos }: { videos: readonly Playable[] }): ReactElement {
  return (
    <ScrollView
      horizontal
      showsHorizontalScrollIndicator={false}
      contentContainerStyle={styles.row}
    >
      {videos.map((video) => (
        <FavouriteTile key={video.uri} video={video} />
      ))}
    </ScrollView>
  );
}

function FavouriteTile({ video }: { video: Playable }): ReactElement {
  const { colors, tileShadow } = useScopedTheme();
  const { t } = useTranslator();
  const title = fullTitle(useVideoName(video));
  return (
    <Tappable
      label={title}
      style={[styles.tile, { backgroundColor: colors.tile, boxShadow: tileShadow }]}
      onPress={() => playInFavourites(video)}
      onLongPress={() => showMenu(videoMenu(t, video))}
    >
      <VideoPicture uri={video.uri} style={styles.picture} />
      <View style={styles.title}>
        <MiddleCutLabel variant="button" text={title} />
      </View>
    </Tappable>
  );
}

const styles = StyleSheet.create({
  row: { gap: space.sm, paddingHorizontal: space.gutter, paddingVertical: space.sm },
  tile: { width: 164, padding: 6, borderRadius: radius.tile },
  picture: { aspectRatio: 16 / 10 },
  title: { alignItems: 'flex-start', padding: 6, paddingBottom: space.xs },
});
