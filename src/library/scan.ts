import { mediaIndex } from '@/device/media-index';
import { writeRecords } from '@/storage/records';
import { coalesced } from '@/util/serial-queue';
import { createSignal } from '@/util/signal';

import { catalogueOf, changedVideos, EMPTY_CATALOGUE } from './catalogue';
import { CatalogueFile } from './catalogue-file';
import { canSeeVideos, library } from './library';
import { changesForMoves } from './moves';
import { relink } from './relink';
import { deletedFromTrash, trashChanges } from './trash';
import { videoRecordRemovals } from './video-records';

const catalogueFile = new CatalogueFile();
const videosDeleted = createSignal<readonly string[]>();

/** Gives the addresses of trashed videos whose files are now gone, for whatever caches them. */
export const onVideosDeleted = videosDeleted.subscribe;

/** Resolves after a scan that began after this call. */
export const rescan = coalesced(() => scan().catch(() => library.setState({ scanFailed: true })));

export async function requestMediaAccess(): Promise<void> {
  library.setState({ refused: !canSeeVideos(await mediaIndex.requestAccess()) });
  await rescan();
}

async function scan(): Promise<void> {
  const shown = catalogueFile.isOutdated() ? null : library.getState().catalogue;
  const [access, known] = await Promise.all([mediaIndex.access(), shown ?? catalogueFile.read()]);
  const canSee = canSeeVideos(access);
  if (canSee && known) library.setState({ catalogue: known, access });

  const before = known ?? EMPTY_CATALOGUE;
  const found = changedVideos(before, canSee ? await mediaIndex.scan() : []);
  const videos = found ?? before.videos;
  const deletedAmong = async (paths: string[]): Promise<string[]> =>
    canSee && paths.length > 0 ? mediaIndex.deletedAmong(paths) : [];
  const context = { now: Date.now(), seesEverything: access === 'granted', deletedAmong };
  const { moves, departed } = found
    ? await relink(before, found, context)
    : { moves: [], departed: before.departed };
  const deleted = await deletedFromTrash(videos, deletedAmong);
  if (catalogueFile.isOutdated()) return scan();

  // No await from here until the catalogue is set, so that it and the records change as one.
  const hasMoves = moves.length > 0;
  writeRecords(
    [
      ...videoRecordRemovals(deleted),
      ...trashChanges(videos, deleted),
      ...(hasMoves ? changesForMoves(moves, before, videos) : []),
      ...(hasMoves ? catalogueFile.journalChanges(moves) : []),
    ],
    { atomic: hasMoves },
  );
  const remembered = departed.filter(({ uri }) => !deleted.has(uri));
  const catalogue = found || deleted.size > 0 ? catalogueOf(videos, remembered) : before;
  library.setState({ catalogue, access, scanFailed: false });
  if (deleted.size > 0) videosDeleted.emit([...deleted]);
  await catalogueFile.save(catalogue);
}
