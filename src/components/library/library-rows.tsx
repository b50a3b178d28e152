import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { Icon } from '@/components/kit/icon';
import { showMenu } from '@/components/kit/menu';
import { RoundButton } from '@/components/kit/round-button';
import { Collage } from '@/components/video/collage';
import { ListedVideo } from '@/components/video/listed-video';
import { PictureRow, ROW_PICTURE } from '@/components/video/picture-row';
import { useVideoName } from '@/components/video/use-video-name';
import { useTranslator } from '@/i18n/translator';
import { seasonOfFolder } from '@/library/folder-names';
import type { FolderSummary } from '@/library/home-feed';
import { history } from '@/library/history';
import { useVideo } from '@/library/library';
import { fullTitle } from '@/library/names/parsed-name';
import type { Playable } from '@/library/playable';
import { useRecord } from '@/storage/stored-collection';
import { useScopedTheme } from '@/theme/theme';
import { TOUCH_TARGET } from '@/theme/tokens';

import { dateText, joinDetails, folderName, progressText, sizeText, watchedText } from './describe';
import { folderId } from './folder-id';
import { useFolderMenu } from './use-folder-menu';
import type { Selection } from './use-selection';
import { videoMenu } from './video-menu';

interface MenuButtonProps {
  title: string;
  disc?: 'none' | 'overPicture';
  onPress(): void;
}

/** Opens the same menu as a long press, for a keyboard, a D-pad or a screen reader. */
export function MenuButton({ title, disc = 'none', onPress }: MenuButtonProps): ReactElement {
  const { t } = useTranslator();
  return (
    <RoundButton
      icon="more-vert"
      disc={disc}
      size={36}
      label={t('common.optionsFor', { title })}
      onPress={onPress}
    />
  );
}

interface VideoProps {
  video: Playable & { isUpNext?: boolean };
  /** For lists that mix folders. */
  namesFolder?: boolean;
  selection: Selection;
  onPlay(video: Playable): void;
}

export function LibraryVideoRow({
  video,
  namesFolder,
  selection,
  onPlay,
}: VideoProps): ReactElement {
  const translator = useTranslator();
  const { t } = translator;
  const { colors } = useScopedTheme();
  const file = useVideo(video.uri);
  const entry = file ?? video;
  const name = useVideoName(entry);
  const title = fullTitle(name);
  const saysItsFolder = file && name.code && seasonOfFolder(file.folderPath) !== null;
  const saved = useRecord(history, video.uri);
  const progress = video.isUpNext ? t('library.upNext') : progressText(translator, saved);
  const size = file && sizeText(translator, file.sizeBytes);
  const detail = namesFolder
    ? joinDetails(progress ?? size, file && !saysItsFolder && folderName(t, file.folderPath))
    : file && joinDetails(size, progress ?? dateText(translator, file.dateAdded));
  const toggle = (): void => selection.toggle(video.uri);

  if (selection.videos.length > 0) {
    const isSelected = selection.has(video.uri);
    return (
      <ListedVideo
        video={entry}
        detail={detail}
        role="checkbox"
        aria-checked={isSelected}
        style={isSelected && { backgroundColor: colors.tile }}
        onPress={toggle}
        mark={
          <View style={styles.tick}>
            <Icon
              name={isSelected ? 'check-circle' : 'radio-button-unchecked'}
              color={isSelected ? colors.accent : colors.muted}
            />
          </View>
        }
      />
    );
  }
  const openMenu = (): void => showMenu(videoMenu(t, entry, toggle));
  return (
    <ListedVideo
      video={entry}
      detail={detail}
      onPress={() => onPlay(entry)}
      onLongPress={openMenu}
      trailing={<MenuButton title={title} onPress={openMenu} />}
    />
  );
}

export function FolderRow({ folder }: { folder: FolderSummary }): ReactElement {
  const { t } = useTranslator();
  const { path, videoCount, watchedCount } = folder;
  const title = folderName(t, path, folder.name);
  const showFolderMenu = useFolderMenu(path, title);
  return (
    <PictureRow
      title={title}
      detail={joinDetails(
        t('playlists.count', { count: videoCount }),
        watchedText(t, videoCount, watchedCount),
      )}
      picture={<Collage uris={folder.coverUris} style={ROW_PICTURE} />}
      onPress={() => router.push({ pathname: '/folder', params: { id: folderId(path) } })}
      onLongPress={showFolderMenu}
      trailing={<MenuButton title={title} onPress={showFolderMenu} />}
    />
  );
}

const styles = StyleSheet.create({ tick: { width: TOUCH_TARGET - 12, alignItems: 'center' } });
