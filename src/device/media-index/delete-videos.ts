import { Asset } from 'expo-media-library';
import { Alert } from 'react-native';

import { translate } from '@/i18n/translator';

import { hasScopedStorage } from '../android-version';
import { errorCode } from '../error-code';
import { contentUriOf, indexedVideos } from './video-rows';

/** Android refuses a request for more. */
const MAX_PER_REQUEST = 2000;

function confirmDeletion(count: number, explanation?: string): Promise<boolean> {
  return new Promise((resolve) => {
    Alert.alert(
      translate('device.confirmDelete', { count }),
      explanation,
      [
        { text: translate('common.cancel'), style: 'cancel', onPress: () => resolve(false) },
        { text: translate('common.delete'), style: 'destructive', onPress: () => resolve(true) },
      ],
      { cancelable: true, onDismiss: () => resolve(false) },
    );
  });
}

export async function deleteVideos(systemIds: string[], explanation?: string): Promise<boolean> {
  const wanted = new Set(systemIds);
  const videos = (await indexedVideos(null)).filter(({ systemId }) => wanted.has(systemId));
  if (videos.length === 0) return true;
  // The system's question takes no words of ours, and before Android 11 there is none.
  const asksItself = explanation !== undefined || !hasScopedStorage();
  if (asksItself && !(await confirmDeletion(videos.length, explanation))) return false;

  try {
    for (let start = 0; start < videos.length; start += MAX_PER_REQUEST) {
      const batch = videos.slice(start, start + MAX_PER_REQUEST);
      await Asset.delete(batch.map((video) => new Asset(contentUriOf(video))));
    }
    return true;
  } catch (error) {
    if (errorCode(error) === 'ERR_PERMISSIONS') return false;
    throw error;
  }
}
