// A phone that is put through anything a viewer or the system can do, beside a plain account of
// which data belongs to which file.
import { phone } from '@test/android/phone';
import { disk } from '@test/fake-async-storage';

import { appendEntries, entriesOf } from '@/playlists/entry-lists';
import { saveRecords } from '@/storage/records';
import { nameOf } from '@/util/paths';
import { fileUri } from '@/util/uris';

import { favourites, setFavourite } from '../favourites';
import { history } from '../history';
import { findVideo } from '../library';
import { rescan } from '../scan';
import { moveToTrash, restoreFromTrash, trash } from '../trash';
import { CARD, closeApp, FILMS, stopAt, unmount } from './phone-library';

const LIST = 'list';
const NAMES = ['e1', 'e2', 'e3', 'e4', 'e5', 'e6'].map((name) => `${name}.mp4`);
const NO_DATA = { position: undefined, starred: false, trashed: false };

const dataAt = (uri) => ({
  position: history.get(uri)?.positionMs,
  starred: favourites.all().has(uri),
  trashed: trash.all().has(uri),
});

export class StoreModel {
  /** `unsaved` holds a file's earlier data, which a kill may bring back. */
  files = [];
  list = [];
  savedListLength = 0;
  remounts = null;
  counter = 0;

  async start() {
    for (const folder of [FILMS, CARD]) {
      NAMES.slice(0, 3).forEach((name) => this.addFile(`${folder}/${name}`));
    }
    await rescan();
    for (const pick of this.files.keys()) await this.edit('play', pick);
    for (const pick of [0, 1, 2, 3]) await this.edit('append', pick);
    await this.recover();
  }

  addFile(path, content = 'x'.repeat(++this.counter), hasTwin = false) {
    phone.addVideo(path, { content, addedSec: Math.floor(Date.now() / 1000) });
    phone.files.get(path).modifiedSec = ++this.counter;
    this.files.push({ path, content, hasTwin, data: NO_DATA, unsaved: [] });
  }

  mounted(folder = '') {
    const isOut = (path) => this.remounts && path.startsWith(CARD);
    return this.files.filter(({ path }) => path.startsWith(folder) && !isOut(path));
  }

  pick(index, folder = '') {
    const files = this.mounted(folder);
    return files[index % files.length];
  }

  /** Under a new id, a trashed file returns to the Library and a twin is not guessed at. */
  canChangeId({ hasTwin, data, unsaved }) {
    return !hasTwin && ![data, ...unsaved].some(({ trashed }) => trashed);
  }

  relocate(moves, keepsIds) {
    const rows = moves.map(([{ path }]) => [phone.files.get(path), phone.videos.get(path)]);
    moves.forEach(([{ path }]) => phone.remove(path));
    moves.forEach(([file, path], index) => {
      const [stored, row] = rows[index];
      file.path = path;
      phone.files.set(path, stored);
      phone.videos.set(path, keepsIds ? row : { ...row, id: 1e6 + ++this.counter });
    });
  }

  /** Renumbers and swaps. A browser and an old Android give a renamed file a new id. */
  rename(folder, names, keepsIds) {
    const files = this.mounted(folder).filter(({ path }) => NAMES.includes(nameOf(path)));
    this.relocate(
      files.map((file, index) => [file, `${folder}/${NAMES[names[index]]}`]),
      keepsIds || !files.every((file) => this.canChangeId(file)),
    );
  }

  moveFromCard(pick) {
    const file = this.pick(pick, CARD);
    const path = `${FILMS}/moved ${++this.counter}/${nameOf(file?.path ?? '')}`;
    if (file && this.canChangeId(file)) this.relocate([[file, path]], false);
  }

  async toggleCard() {
    await this.recover();
    this.remounts?.forEach((remount) => remount());
    this.remounts = this.remounts ? null : this.mounted(CARD).map(({ path }) => unmount(path));
  }

  async copyFromCardAndEject(pick) {
    const file = this.pick(pick, CARD);
    if (!file) return;
    await this.recover();
    file.hasTwin = true;
    this.addFile(`${FILMS}/copy ${++this.counter}/${nameOf(file.path)}`, file.content, true);
    await this.toggleCard();
  }

  /** As a dashcam does: a clip goes, and another of its size and length comes. */
  async replaceWithLookalike(pick) {
    const file = this.pick(pick, FILMS);
    if (!file || file.hasTwin) return;
    await this.recover();
    phone.remove(file.path);
    this.files = this.files.filter((other) => other !== file);
    this.addFile(`${FILMS}/clip ${++this.counter}.mp4`, file.content, true);
    await this.recover();
    // Data stays at a deleted file's address, where a later rename would find it.
    for (const records of [history, favourites]) records.remove(fileUri(file.path));
    await this.recover();
  }

  async rebuildIndex() {
    await this.recover();
    const rows = [...phone.videos];
    phone.videos.clear();
    await rescan();
    for (const [path, row] of rows) phone.videos.set(path, { ...row, id: 1e6 + ++this.counter });
    await this.recover();
  }

  async edit(kind, pick) {
    await this.check();
    const file = this.pick(pick);
    if (!file) return;
    const video = findVideo(fileUri(file.path));
    const data = { ...file.data };
    if (kind === 'play') stopAt(video.uri, '', (data.position = ++this.counter));
    if (kind === 'star') setFavourite([video.uri], (data.starred = !data.starred));
    if (kind === 'trash' && (data.trashed = !data.trashed)) moveToTrash([video]);
    else if (kind === 'trash') restoreFromTrash([video.uri]);
    if (kind === 'append' && appendEntries(LIST, [video])) this.list.push(file);
    file.unsaved.push(file.data);
    file.data = data;
  }

  fillDisk(writesLeft, filesToo) {
    disk.writesLeft = writesLeft;
    phone.diskFull = filesToo;
  }

  /** Dies during a scan. An unsaved edit may be lost, but nothing else, and none goes astray. */
  async kill(writesLeft, beforeFileWrite) {
    this.fillDisk(Math.min(disk.writesLeft, writesLeft), beforeFileWrite);
    await rescan();
    await closeApp();
    this.fillDisk(Infinity, false);
    await rescan();
    for (const file of this.mounted()) {
      const found = dataAt(fileUri(file.path));
      for (const field of Object.keys(found)) {
        expect([file.data, ...file.unsaved].map((data) => data[field])).toContain(found[field]);
      }
      file.data = found;
    }
    expect(entriesOf(LIST).length).toBeGreaterThanOrEqual(this.savedListLength);
    this.list = this.list.slice(0, entriesOf(LIST).length);
    await this.recover();
  }

  /** With room on the disk again, everything is saved. */
  async recover() {
    this.fillDisk(Infinity, false);
    await this.check();
    await saveRecords();
    this.files.forEach((file) => (file.unsaved = []));
    this.savedListLength = this.list.length;
  }

  async check() {
    await rescan();
    const files = this.mounted();
    expect(files.map(({ path }) => dataAt(fileUri(path)))).toEqual(files.map(({ data }) => data));
    expect(entriesOf(LIST).map(({ uri }, at) => files.includes(this.list[at]) && uri)).toEqual(
      this.list.map((file) => files.includes(file) && fileUri(file.path)),
    );
  }
}
