import { FlashList, type FlashListRef } from '@shopify/flash-list';
import { useEffect, useRef, useState, type ReactElement, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import type { Playable } from '@/library/playable';
import { useScopedTheme } from '@/theme/theme';
import { space } from '@/theme/tokens';

import { LibraryVideoRow } from './library-rows';
import { useListFrame } from './list-frame';
import { PinnedBar } from './pinned-bar';
import { playInFolder } from './play-from-library';
import { SelectionBar } from './selection-bar';
import { useSelection } from './use-selection';

/** Any item of the list but a video. Blocks of one type are recycled into each other. */
export interface Block {
  type: 'folder' | 'heading' | 'tiles';
  key: string;
  element: ReactElement;
}

export type ListItem = Playable | Block;

const NO_ANCHOR = { disabled: true };
const TITLE_CLEARANCE = 150;

interface Props {
  bar(isOverPicture: boolean): ReactNode;
  banner?: { height: number; element: ReactElement };
  /** Under the banner. */
  header?: ReactNode;
  items: readonly ListItem[];
  namesFolders?: boolean;
  /** A new value starts the list again from its top. */
  listKey?: string;
  /** After the items, or in place of them. */
  footer: ReactElement | null;
  onPlay?(video: Playable): void;
  bottomInset?: number;
}

/** A screen of rows that scroll, with their banner, under a pinned bar. */
export function BannerList({
  bar,
  banner,
  header,
  items,
  namesFolders,
  listKey = '',
  footer,
  onPlay = playInFolder,
  bottomInset = 0,
}: Props): ReactElement {
  const { colors } = useScopedTheme();
  const { side, barHeight, columns } = useListFrame();
  const list = useRef<FlashListRef<ListItem>>(null);
  const [isPastPicture, setPastPicture] = useState(false);
  useEffect(
    () => list.current?.scrollToOffset({ offset: 0, animated: false, skipFirstItemOffset: true }),
    [listKey],
  );
  const selection = useSelection(items);
  const isSelecting = selection.videos.length > 0;
  const isOverPicture = banner !== undefined && !isPastPicture;
  // The bar turns solid before the banner's own text can slide under its name.
  const pictureEnd = Math.max(space.sm, (banner?.height ?? 0) - barHeight - TITLE_CLEARANCE);

  return (
    <View role="main" style={[styles.screen, { backgroundColor: colors.page }]}>
      <PinnedBar isOverPicture={isOverPicture}>
        {isSelecting ? <SelectionBar selection={selection} /> : bar(isOverPicture)}
      </PinnedBar>
      <FlashList
        ref={list}
        data={items}
        numColumns={columns}
        keyExtractor={(item) => ('uri' in item ? item.uri : item.key)}
        getItemType={(item) => ('uri' in item ? 'video' : item.type)}
        overrideItemLayout={(layout, item) => {
          layout.span = 'uri' in item || item.type === 'folder' ? 1 : columns;
        }}
        renderItem={({ item }) =>
          'uri' in item ? (
            <LibraryVideoRow
              video={item}
              namesFolder={namesFolders}
              selection={selection}
              onPlay={onPlay}
            />
          ) : (
            item.element
          )
        }
        ListHeaderComponent={
          <>
            {banner?.element ?? <View style={{ height: barHeight }} />}
            {header}
          </>
        }
        ListFooterComponent={footer}
        contentContainerStyle={{ paddingHorizontal: side, paddingBottom: bottomInset + space.lg }}
        maintainVisibleContentPosition={NO_ANCHOR}
        keyboardShouldPersistTaps="handled"
        onScroll={({ nativeEvent }) => setPastPicture(nativeEvent.contentOffset.y > pictureEnd)}
      />
    </View>
  );
}

const styles = StyleSheet.create({ screen: { flex: 1 } });
