import { useLocalSearchParams } from 'expo-router';
import { useState, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { goBack } from '@/components/kit/page';
import { RoundButton } from '@/components/kit/round-button';
import { MiddleCutLabel } from '@/components/video/middle-cut-label';
import { useTranslator } from '@/i18n/translator';
import { folderSorts } from '@/library/library-sort';
import { space } from '@/theme/tokens';

import { BannerList } from './banner-list';
import { folderName } from './describe';
import { EmptyLibrary } from './empty-library';
import { FolderBanner } from './folder-banner';
import { folderPathOf } from './folder-id';
import { useListFrame } from './list-frame';
import { SortSheet } from './sort-sheet';
import { useFolder } from './use-folder';
import { useFolderMenu } from './use-folder-menu';

export function FolderScreen(): ReactElement {
  const { t } = useTranslator();
  const path = folderPathOf(String(useLocalSearchParams().id ?? ''));
  const { title, sort, videos } = useFolder(path);
  const name = folderName(t, path, title);
  const showMenu = useFolderMenu(path, name, goBack);
  const [isSorting, setSorting] = useState(false);
  const { bottom } = useSafeAreaInsets();
  const height = useListFrame().bannerHeight(0.32, 220, 300);

  function bar(isOverPicture: boolean): ReactElement {
    const disc = isOverPicture ? 'overPicture' : 'tonal';
    return (
      <>
        <RoundButton icon="arrow-back" disc={disc} label={t('common.back')} onPress={goBack} />
        <View style={styles.name}>
          {!isOverPicture && <MiddleCutLabel variant="heading" text={name} />}
        </View>
        <RoundButton
          icon="sort"
          disc={disc}
          label={t('sort.title')}
          onPress={() => setSorting(true)}
        />
        <RoundButton icon="more-vert" disc={disc} label={t('common.more')} onPress={showMenu} />
      </>
    );
  }

  const banner = <FolderBanner path={path} title={name} videos={videos} height={height} />;
  return (
    <>
      <BannerList
        bar={bar}
        banner={videos.length > 0 ? { height, element: banner } : undefined}
        items={videos}
        footer={videos.length > 0 ? null : <EmptyLibrary folderPath={path} />}
        bottomInset={bottom}
      />
      {isSorting && (
        <SortSheet
          sort={sort}
          onChange={(next) => folderSorts.put(path, next)}
          onClose={() => setSorting(false)}
        />
      )}
    </>
  );
}

const styles = StyleSheet.create({
  name: { flex: 1, alignItems: 'flex-start', paddingHorizontal: space.sm },
});
