import { videoStore } from '@modules/video-store';
import Constants from 'expo-constants';
import { ActivityAction, startActivityAsync } from 'expo-intent-launcher';
import {
  getPermissionsAsync,
  requestPermissionsAsync,
  type PermissionResponse,
} from 'expo-media-library';

import { whileWindowExists } from '../window-calls';
import type { MediaAccess, MediaIndex } from './contract';
import { deleteVideos } from './delete-videos';
import { indexedVideos } from './video-rows';

function accessOf({ granted, canAskAgain, accessPrivileges }: PermissionResponse): MediaAccess {
  if (granted) return accessPrivileges === 'limited' ? 'limited' : 'granted';
  return canAskAgain ? 'unasked' : 'denied';
}

export const mediaIndex: MediaIndex = {
  roots: ['/storage/', '/mnt/media_rw/'],
  access: async () => accessOf(await getPermissionsAsync(false, ['video'])),
  requestAccess: async () => accessOf(await requestPermissionsAsync(false, ['video'])),

  openSystemSettings() {
    whileWindowExists(
      startActivityAsync(ActivityAction.APPLICATION_DETAILS_SETTINGS, {
        data: `package:${Constants.expoConfig?.android?.package}`,
      }),
    );
  },

  scan: () => indexedVideos(null),

  onChange(listener) {
    const subscription = videoStore.addListener('onChange', () => listener());
    return () => subscription.remove();
  },

  deletedAmong: (paths) => videoStore.deletedAmong(paths),
  deleteVideos,
};
