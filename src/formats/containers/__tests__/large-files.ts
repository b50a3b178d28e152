import { readFileSync } from 'node:fs';

import { film } from './build-matroska';
import { clip } from './clips';
import { sparseSource, uint } from './sources';

const GAP = 5 * 2 ** 30;

async function padded(name) {
  return [readFileSync(await clip(name)), GAP];
}

/** The movie box comes last, behind 5 GB of media data. */
async function lateMovie() {
  const bytes = readFileSync(await clip('many-tracks.mp4'));
  const movie = bytes.lastIndexOf('moov') - 4;
  const header = Buffer.concat([uint(1, 4), Buffer.from('mdat'), uint(16 + GAP, 8)]);
  return [bytes.subarray(0, movie), header, GAP, bytes.subarray(movie)];
}

async function fragmented() {
  const bytes = readFileSync(await clip('fragmented.mp4'));
  const last = bytes.lastIndexOf('moof') - 4;
  return [bytes.subarray(0, last), GAP, bytes.subarray(last)];
}

const PARTS = {
  matroska: async () => film({ clusters: 640, pictureBytes: 2 ** 20, index: 'blocks' }),
  mp4: lateMovie,
  'fragmented mp4': fragmented,
  avi: () => padded('mpeg4-mp3.avi'),
  asf: () => padded('wmv2-wma-chapters.wmv'),
  flv: () => padded('h264-aac.flv'),
};

export const largeFileNames = Object.keys(PARTS);

/** A file of over 5 GB, which takes no disk. */
export async function largeFile(name) {
  return sparseSource(await PARTS[name]());
}
