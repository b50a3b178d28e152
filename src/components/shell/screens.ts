// Every screen but the Library. In a browser, they are a script of their own.
export { FolderScreen } from '@/components/library/folder-screen';
export { HiddenFoldersScreen } from '@/components/library/hidden-folders-screen';
export { TrashScreen } from '@/components/library/trash-screen';
export { PlayerScreen } from '@/components/player/player-screen';
export { PlaylistScreen } from '@/components/playlists/playlist-screen';
export { PlaylistsScreen } from '@/components/playlists/playlists-screen';
export { QueueScreen } from '@/components/queue/queue-screen';
export { ButtonsScreen } from '@/components/settings/buttons-screen';
export { GesturesScreen } from '@/components/settings/gestures-screen';
export { LanguageScreen } from '@/components/settings/language-screen';
export { OutputsScreen } from '@/components/settings/outputs-screen';
export { SettingsScreen } from '@/components/settings/settings-screen';
export { SubtitlesScreen } from '@/components/settings/subtitles-screen';
export { OpenUrlScreen } from '@/components/streams/open-url-screen';
