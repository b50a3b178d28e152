import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { Button } from '@/components/kit/button';
import { Label } from '@/components/kit/label';
import { mediaIndex } from '@/device/media-index';
import type { Translate } from '@/i18n/translator';
import type { HomeFeed } from '@/library/home-feed';
import type { Playable } from '@/library/playable';
import { space, TOUCH_TARGET } from '@/theme/tokens';

import type { Block, ListItem } from './banner-list';
import { FavouriteTiles } from './favourite-tiles';
import { FolderRow } from './library-rows';

interface Action {
  label: string;
  /** Shown in place of the label, which also names the section for a screen reader. */
  text?: string;
  onPress(): void;
}

interface Contents {
  feed: HomeFeed;
  continuing: readonly Playable[];
  /** Expands or collapses Continue Watching, where it has more than it shows at first. */
  expander: Action | undefined;
  showFavourites(): void;
}

export function homeFeedItems(
  t: Translate,
  { feed, continuing, expander, showFavourites }: Contents,
): ListItem[] {
  const folders = feed.folders.map((folder): Block => ({
    type: 'folder',
    key: folder.path,
    element: <FolderRow folder={folder} />,
  }));
  const tiles: Block = {
    type: 'tiles',
    key: 'tiles',
    element: <FavouriteTiles videos={feed.favourites} />,
  };
  return [
    ...section(
      t('library.continue'),
      continuing,
      expander && ofSection(t('library.continue'), expander.label, expander.onPress),
    ),
    ...section(t('library.folders'), folders, addFolderAction(t)),
    ...section(
      t('library.favourites'),
      feed.favourites.length > 0 ? [tiles] : [],
      ofSection(t('library.favourites'), t('library.showAll'), showFavourites),
    ),
  ];
}

function ofSection(title: string, text: string, onPress: () => void): Action {
  return { label: `${text}: ${title}`, text, onPress };
}

/** Undefined where the system finds every folder by itself. */
export function addFolderAction(t: Translate): Action | undefined {
  const { addFolder } = mediaIndex;
  return addFolder && { label: t('library.addFolder'), onPress: () => void addFolder() };
}

function section(title: string, items: readonly ListItem[], action?: Action): ListItem[] {
  if (items.length === 0) return [];
  return [
    { type: 'heading', key: title, element: <SectionHeading title={title} action={action} /> },
    ...items,
  ];
}

export function SectionHeading({
  title,
  action,
}: {
  title: string;
  action?: Action;
}): ReactElement {
  return (
    <View style={styles.heading}>
      <Label role="heading" variant="heading" style={styles.title}>
        {title}
      </Label>
      {action && <Button kind="plain" {...action} />}
    </View>
  );
}

const styles = StyleSheet.create({
  heading: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignContent: 'center',
    alignItems: 'center',
    justifyContent: 'space-between',
    minHeight: TOUCH_TARGET,
    marginTop: space.sm,
    paddingStart: space.gutter,
  },
  title: { flexShrink: 1 },
});
