import { translate } from '@/i18n/translator';
import { createSignal } from '@/util/signal';

import { whileMounting } from '../files/browser-files';
import {
  chooseFolder,
  deletedFilesAmong,
  FOLDERS_ROOT,
  hasLockedFolders,
  unlockFolders,
  type FolderFile,
} from './browser-folders';
import {
  deletedSamplesAmong,
  deleteSamples,
  isSampleId,
  mountSamples,
  SAMPLES_ROOT,
} from './browser-samples';
import { deleteFiles, indexFiles, mountFolders } from './browser-videos';
import type { IndexedVideo, MediaIndex } from './contract';

const PHONE_STATES = ['denied', 'unasked', 'limited', 'empty'] as const;
const LIMITED_SELECTION = 2;

// A browser has no media permission. `?media=denied` and the like act out the phone's.
const requestedState = new URLSearchParams(location.search).get('media');

function mountAll(): Promise<[IndexedVideo[], FolderFile[]]> {
  return whileMounting(Promise.all([mountSamples(), mountFolders()]));
}

function createBrowserIndex(): MediaIndex {
  let simulated = PHONE_STATES.find((state) => state === requestedState);
  // The cached start screen asks for files before the first scan, which then takes this over.
  let earlyMount: Promise<[IndexedVideo[], FolderFile[]] | null> | null = mountAll().catch(
    () => null,
  );
  const changed = createSignal();
  // A folder does not report its changes, but making one takes the viewer out of this window.
  addEventListener('focus', () => changed.emit());

  return {
    roots: [SAMPLES_ROOT, FOLDERS_ROOT],

    async access() {
      if (simulated && simulated !== 'empty') return simulated;
      return (await hasLockedFolders()) ? 'limited' : 'granted';
    },

    async requestAccess() {
      if (simulated !== 'denied') simulated = undefined;
      await unlockFolders();
      return mediaIndex.access();
    },

    openSystemSettings() {
      simulated = undefined;
      changed.emit();
    },

    async scan() {
      const [samples, entries] = (await earlyMount) ?? (await mountAll());
      earlyMount = null;
      if (simulated === 'limited') return samples.slice(0, LIMITED_SELECTION);
      return [...(simulated === 'empty' ? [] : samples), ...(await indexFiles(entries))];
    },

    onChange: changed.subscribe,

    deletedAmong: async (paths) => [
      ...(await deletedSamplesAmong(paths)),
      ...(await deletedFilesAmong(paths)),
    ],

    async deleteVideos(systemIds, explanation) {
      const question = translate('device.confirmDelete', { count: systemIds.length });
      if (!confirm(explanation ? `${question}\n\n${explanation}` : question)) return false;
      // The files first: on a full disk, noting a deleted sample can fail.
      await deleteFiles(systemIds);
      await deleteSamples(systemIds.filter(isSampleId));
      return true;
    },

    async addFolder() {
      await chooseFolder();
      changed.emit();
    },
  };
}

export const mediaIndex = createBrowserIndex();
