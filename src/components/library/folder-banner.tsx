import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { Button } from '@/components/kit/button';
import { Collage, COLLAGE_PICTURES } from '@/components/video/collage';
import { useTranslator } from '@/i18n/translator';
import { knownName } from '@/library/names/video-names';
import { continueFrom, isInProgress } from '@/library/progress';
import { groupEpisodes } from '@/library/series/episode-order';
import type { Video } from '@/library/video';
import { space } from '@/theme/tokens';

import { Banner } from './banner';
import { joinDetails, sizeText, watchedText } from './describe';
import { useListFrame } from './list-frame';
import { playFolder, playInFolder } from './play-from-library';
import { useHistoryWhileFocused } from './use-library-lists';

interface Props {
  path: string;
  title: string;
  /** At least one. */
  videos: readonly Video[];
  height: number;
}

export function FolderBanner({ path, title, videos, height }: Props): ReactElement {
  const translator = useTranslator();
  const { t } = translator;
  const { columns } = useListFrame();
  const states = useHistoryWhileFocused();
  const next = continueFrom(groupEpisodes(videos), states)!;
  const action = t(isInProgress(states.get(next.uri)) ? 'library.resume' : 'common.play');
  const bytes = videos.reduce((sum, { sizeBytes }) => sum + sizeBytes, 0);
  const watchedCount = videos.filter(({ uri }) => states.get(uri)?.watched).length;
  const cover = videos.slice(0, COLLAGE_PICTURES).map(({ uri }) => uri);
  return (
    <Banner
      height={height}
      picture={
        <Collage
          uris={cover}
          inOneRow={columns > 1}
          large={cover.length < COLLAGE_PICTURES}
          style={StyleSheet.absoluteFill}
        />
      }
      kicker={joinDetails(
        t('playlists.count', { count: videos.length }),
        watchedText(t, videos.length, watchedCount),
        sizeText(translator, bytes),
      )}
      title={title}
    >
      <View style={styles.actions}>
        <Button
          kind="filled"
          icon="play-arrow"
          label={joinDetails(action, knownName(next)?.code)}
          onPress={() => playInFolder(next)}
        />
        <Button
          kind="overPicture"
          icon="shuffle"
          label={t('common.shuffle')}
          onPress={() => playFolder(path, { shuffle: true })}
        />
      </View>
    </Banner>
  );
}

const styles = StyleSheet.create({
  actions: { flexDirection: 'row', flexWrap: 'wrap', columnGap: space.sm },
});
