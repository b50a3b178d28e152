import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { Button } from '@/components/kit/button';
import { Label } from '@/components/kit/label';
import { showMenu } from '@/components/kit/menu';
import { Tappable } from '@/components/kit/tappable';
import { Thumbnail } from '@/components/video/thumbnail';
import { timeText } from '@/components/video/time-text';
import { useVideoName } from '@/components/video/use-video-name';
import { WatchedBar } from '@/components/video/watched-bar';
import { useTranslator } from '@/i18n/translator';
import { history } from '@/library/history';
import { useVideo } from '@/library/library';
import { fullTitle } from '@/library/names/parsed-name';
import type { Playable } from '@/library/playable';
import { isInProgress, watchedFraction } from '@/library/progress';
import { useRecord } from '@/storage/stored-collection';
import { overPicture, space } from '@/theme/tokens';

import { Banner } from './banner';
import { joinDetails, folderName, progressText } from './describe';
import { MenuButton } from './library-rows';
import { playInFolder } from './play-from-library';
import { videoMenu } from './video-menu';

interface Props {
  video: Playable;
  kicker: string;
  height: number;
}

/** The start screen's banner: the first of Continue Watching, or else the newest video. */
export function FeaturedVideo({ video, kicker, height }: Props): ReactElement {
  const translator = useTranslator();
  const { t } = translator;
  const saved = useRecord(history, video.uri);
  const file = useVideo(video.uri);
  const entry = file ?? video;
  const name = useVideoName(entry);
  const title = fullTitle(name);
  const resumes = isInProgress(saved);
  const fraction = watchedFraction(saved);
  const length = file && file.durationMs > 0 && timeText(translator, file.durationMs);
  const detail = joinDetails(
    resumes ? progressText(translator, saved) : length,
    name.code ? name.episodeTitle : file && folderName(t, file.folderPath),
  );
  const play = (): void => playInFolder(entry);
  const openMenu = (): void => showMenu(videoMenu(t, entry));
  return (
    <Banner
      height={height}
      picture={
        <Tappable
          label={[title, detail].filter(Boolean).join(', ')}
          style={styles.picture}
          onPress={play}
          onLongPress={openMenu}
        >
          <Thumbnail large uri={video.uri} style={StyleSheet.absoluteFill} />
        </Tappable>
      }
      kicker={kicker}
      title={title}
    >
      <View style={styles.actions}>
        <Button
          kind="filled"
          icon="play-arrow"
          label={t(resumes ? 'library.resume' : 'common.play')}
          accessibilityHint={title}
          onPress={play}
        />
        <View style={styles.progress}>
          <Label variant="button" color={overPicture.muted} numberOfLines={2}>
            {detail}
          </Label>
          {fraction > 0 && <WatchedBar fraction={fraction} style={styles.bar} />}
        </View>
        <MenuButton title={title} disc="overPicture" onPress={openMenu} />
      </View>
    </Banner>
  );
}

const styles = StyleSheet.create({
  picture: { position: 'absolute', inset: 0 },
  actions: {
    alignSelf: 'stretch',
    flexDirection: 'row',
    alignItems: 'center',
    columnGap: space.md,
  },
  progress: { flex: 1, alignItems: 'flex-start', gap: space.xs },
  bar: { alignSelf: 'stretch', maxWidth: 280 },
});
