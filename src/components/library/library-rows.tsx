import { router } from 'expo-router';
import type { ReactElement } from 'react';

import { RoundButton } from '@/components/kit/round-button';
import { showMenu } from '@/components/kit/menu';
import { Collage } from '@/components/video/collage';
import { PictureRow, ROW_PICTURE } from '@/components/video/picture-row';
import { ListedVideo } from '@/components/video/listed-video';
import { useTranslator } from '@/i18n/translator';
import type { FolderSummary } from '@/library/front-page';
import { history } from '@/library/history';
import { useVideo } from '@/library/library';
import type { Playable } from '@/library/playable';
import { useRecord } from '@/storage/stored-collection';

import { dateText, facts, folderName, progressText, sizeText } from './describe';
import { folderId } from './folder-id';
import { useFolderMenu } from './use-folder-menu';
import { videoMenu } from './video-menu';
import { watchInFolder } from './watch-folder';

/** Opens the same menu as a long press, for a keyboard, a D-pad or a screen reader. */
function MenuButton({ title, onPress }: { title: string; onPress(): void }): ReactElement {
  const { t } = useTranslator();
  return (
    <RoundButton
      icon="more-vert"
      disc="none"
      size={36}
      label={t('common.optionsFor', { title })}
      onPress={onPress}
    />
  );
}

interface VideoProps {
  video: Playable;
  /** For lists that mix folders. */
  namesFolder?: boolean;
}

export function LibraryVideoRow({ video, namesFolder }: VideoProps): ReactElement {
  const translator = useTranslator();
  const { t } = translator;
  const file = useVideo(video.uri);
  const progress = progressText(translator, useRecord(history, video.uri));
  const title = file?.title ?? video.title;
  const detail = namesFolder
    ? facts(
        progress ?? (file && sizeText(translator, file.sizeBytes)),
        file && folderName(t, file.folderPath),
      )
    : file &&
      facts(sizeText(translator, file.sizeBytes), progress ?? dateText(translator, file.dateAdded));
  const entry = { uri: video.uri, title };
  return (
    <ListedVideo
      video={entry}
      detail={detail}
      onPress={() => watchInFolder(entry)}
      onLongPress={() => showMenu(videoMenu(t, entry))}
      trailing={<MenuButton title={title} onPress={() => showMenu(videoMenu(t, entry))} />}
    />
  );
}

export function FolderRow({ folder }: { folder: FolderSummary }): ReactElement {
  const { t } = useTranslator();
  const { path } = folder;
  const showFolderMenu = useFolderMenu(path);
  const title = folderName(t, path, folder.name);
  return (
    <PictureRow
      title={title}
      detail={t('playlists.count', { count: folder.videoCount })}
      picture={<Collage uris={folder.coverUris} style={ROW_PICTURE} />}
      onPress={() => router.push({ pathname: '/folder', params: { id: folderId(path) } })}
      onLongPress={showFolderMenu}
      trailing={<MenuButton title={title} onPress={showFolderMenu} />}
    />
  );
}
