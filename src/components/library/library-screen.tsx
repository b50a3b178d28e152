import { router, useIsFocused } from 'expo-router';
import { useEffect, useState, type ReactElement } from 'react';
import { useStore } from 'zustand';

import { EmptyState } from '@/components/kit/empty-state';
import { showMenu } from '@/components/kit/menu';
import { backButton } from '@/device/back-button';
import { useTranslator, type Translate } from '@/i18n/translator';
import { frontPage } from '@/library/current-front-page';
import { librarySort } from '@/library/library-sort';
import type { Continuable } from '@/library/progress';
import { loadCatalogue } from '@/library/start-library';
import { useScopedTheme } from '@/theme/theme';

import { BannerList } from './banner-list';
import { facts } from './describe';
import { EmptyLibrary } from './empty-library';
import { FeaturedVideo } from './featured-video';
import { frontPageLines, SectionHeading } from './front-page-lines';
import { LibraryBar, type Filter } from './library-bar';
import { LibraryHeader } from './library-header';
import { useListFrame } from './list-frame';
import { playInFavourites, playInFolder } from './play-from-library';
import { SortSheet } from './sort-sheet';
import { useContinueWatching, useFilteredVideos } from './use-library-lists';
import { useTrashExpiry } from './use-trash-expiry';

const NO_FILTER: Filter = { query: null, starredOnly: false };
const CONTINUING_AT_FIRST = 3;
const BANNER_SHARE = { clarity: 0.37, cinema: 0.42 };

export function LibraryScreen(): ReactElement {
  const { t } = useTranslator();
  const { look } = useScopedTheme();
  const { bannerHeight, columns } = useListFrame();
  const [filter, setFilter] = useState(NO_FILTER);
  const [isSorting, setSorting] = useState(false);
  const [isUnfolded, setUnfolded] = useState(false);
  const page = useStore(frontPage);
  const sort = useStore(librarySort);
  const [latest, ...continuing] = useContinueWatching(page);
  const filtered = useFilteredVideos(filter);
  const isFiltering = filter.query !== null || filter.starredOnly;
  const isFocused = useIsFocused();
  const hasPage = page !== null;

  useTrashExpiry();
  useEffect(() => {
    if (hasPage) loadCatalogue();
  }, [hasPage]);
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

  const featured = latest ?? page?.newest;
  const height = bannerHeight(BANNER_SHARE[look], 260, 380);
  const folded = continuing.slice(0, Math.ceil(CONTINUING_AT_FIRST / columns) * columns);
  const fold = {
    label: t(isUnfolded ? 'library.showFewer' : 'library.showAll'),
    onPress: () => setUnfolded(!isUnfolded),
  };

  return (
    <>
      {isFiltering ? (
        <BannerList
          bar={bar}
          namesFolders
          listKey={JSON.stringify(filter)}
          header={filter.starredOnly && <SectionHeading title={t('library.favourites')} />}
          lines={filtered ?? []}
          onPlay={filter.starredOnly ? playInFavourites : playInFolder}
          footer={
            filtered?.length ? null : filtered && page?.folders.length ? (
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
          lines={
            page
              ? frontPageLines(t, {
                  page,
                  continuing: isUnfolded ? continuing : folded,
                  fold: continuing.length > folded.length ? fold : undefined,
                  showFavourites: () => setFilter({ query: null, starredOnly: true }),
                })
              : []
          }
          footer={page?.folders.length ? null : <EmptyLibrary />}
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
  return facts(t('library.continue'), latest.isUpNext && t('library.upNext'));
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
