import { router, useIsFocused } from 'expo-router';
import { useEffect, useState, type ReactElement } from 'react';
import { useStore } from 'zustand';

import { EmptyState } from '@/components/kit/empty-state';
import { showMenu } from '@/components/kit/menu';
import { backButton } from '@/device/back-button';
import { useTranslator, type Translate } from '@/i18n/translator';
import { homeFeed } from '@/library/current-home-feed';
import { librarySort } from '@/library/library-sort';
import type { Continuable } from '@/library/progress';
import { loadCatalogue } from '@/library/start-library';
import { useScopedTheme } from '@/theme/theme';

import { BannerList } from './banner-list';
import { joinDetails } from './describe';
import { EmptyLibrary } from './empty-library';
import { FeaturedVideo } from './featured-video';
import { homeFeedItems, SectionHeading } from './home-feed-items';
import { LibraryBar, type Filter } from './library-bar';
import { LibraryHeader } from './library-header';
import { useListFrame } from './list-frame';
import { playInFavourites, playInFolder } from './play-from-library';
import { SortSheet } from './sort-sheet';
import { useContinueWatching, useFilteredVideos } from './use-library-lists';
import { useTrashExpiry } from './use-trash-expiry';

const NO_FILTER: Filter = { query: null, starredOnly: false };
const CONTINUING_AT_FIRST = 3;
const BANNER_FRACTION = { clarity: 0.37, cinema: 0.42 };

export function LibraryScreen(): ReactElement {
  const { t } = useTranslator();
  const { look } = useScopedTheme();
  const { bannerHeight, columns } = useListFrame();
  const [filter, setFilter] = useState(NO_FILTER);
  const [isSorting, setSorting] = useState(false);
  const [isExpanded, setExpanded] = useState(false);
  const feed = useStore(homeFeed);
  const sort = useStore(librarySort);
  const [latest, ...continuing] = useContinueWatching(feed);
  const filtered = useFilteredVideos(filter);
  const isFiltering = filter.query !== null || filter.starredOnly;
  const isFocused = useIsFocused();
  const hasFeed = feed !== null;

  useTrashExpiry();
  useEffect(() => {
    if (hasFeed) loadCatalogue();
  }, [hasFeed]);
  useEffect(() => {
    if (isFiltering && isFocused) return backButton.capture(() => setFilter(NO_FILTER));
  }, [isFiltering, isFocused]);

  const bar = (isOverPicture: boolean): ReactElement => (
    <LibraryBar
      isOverPicture={isOverPicture}
      filter={filter}
      onFilter={setFilter}
      onSort={() => setSorting(true)}
      onMenu={() =>
        showMenu({
          title: t('tabs.library'),
          actions: [
            { label: t('trash.title'), icon: 'delete-outline', run: () => router.push('/trash') },
            {
              label: t('folder.hiddenList'),
              icon: 'visibility-off',
              run: () => router.push('/hidden-folders'),
            },
          ],
        })
      }
    />
  );

  const featured = latest ?? feed?.newest;
  const height = bannerHeight(BANNER_FRACTION[look], 260, 380);
  const collapsed = continuing.slice(0, Math.ceil(CONTINUING_AT_FIRST / columns) * columns);
  const expander = {
    label: t(isExpanded ? 'library.showFewer' : 'library.showAll'),
    onPress: () => setExpanded(!isExpanded),
  };

  return (
    <>
      {isFiltering ? (
        <BannerList
          bar={bar}
          namesFolders
          listKey={JSON.stringify(filter)}
          header={filter.starredOnly && <SectionHeading title={t('library.favourites')} />}
          items={filtered ?? []}
          onPlay={filter.starredOnly ? playInFavourites : playInFolder}
          footer={
            filtered?.length ? null : filtered && feed?.folders.length ? (
              <NoMatches query={filter.query} />
            ) : (
              <EmptyLibrary />
            )
          }
        />
      ) : (
        <BannerList
          bar={bar}
          namesFolders
          banner={
            featured
              ? {
                  height,
                  element: (
                    <FeaturedVideo
                      video={featured}
                      kicker={kickerOf(t, latest, continuing.length > 0)}
                      height={height}
                    />
                  ),
                }
              : undefined
          }
          header={<LibraryHeader />}
          items={
            feed
              ? homeFeedItems(t, {
                  feed,
                  continuing: isExpanded ? continuing : collapsed,
                  expander: continuing.length > collapsed.length ? expander : undefined,
                  showFavourites: () => setFilter({ query: null, starredOnly: true }),
                })
              : []
          }
          footer={feed?.folders.length ? null : <EmptyLibrary />}
        />
      )}
      {isSorting && (
        <SortSheet sort={sort} onChange={librarySort.set} onClose={() => setSorting(false)} />
      )}
    </>
  );
}

/** With no rows to follow it, the banner is all of Continue Watching. */
function kickerOf(t: Translate, latest: Continuable | undefined, hasRows: boolean): string {
  if (!latest) return t('library.newest');
  if (hasRows) return t(latest.isUpNext ? 'library.upNext' : 'library.lastWatched');
  return joinDetails(t('library.continue'), latest.isUpNext && t('library.upNext'));
}

function NoMatches({ query }: Pick<Filter, 'query'>): ReactElement {
  const { t } = useTranslator();
  if (query) return <EmptyState icon="search-off" title={t('library.noMatches')} />;
  return (
    <EmptyState
      icon="star-border"
      title={t('library.noFavourites')}
      hint={t('library.noFavouritesHint')}
    />
  );
}
