import AsyncStorage from '@react-native-async-storage/async-storage';

import { writePairs } from './write-pairs';

/** Keys with their new text. Null removes the key. */
export type Changes = ReadonlyMap<string, string | null>;

const STAGED = 'staged/';
const COMMITTED = 'committed';
const REMOVED = '';
// AsyncStorage compares every key with all the others that are asked for at the same time.
const KEYS_PER_READ = 250;
// A record is on disk twice while it moves into place, so they move a few at a time.
const CHARS_PER_MOVE = 50_000;

export function isRecordKey(key: string): boolean {
  return key !== COMMITTED && !key.startsWith(STAGED);
}

export async function applyToDisk(changes: Changes): Promise<void> {
  const written: [string, string][] = [];
  const removed: string[] = [];
  changes.forEach((text, key) => (text === null ? removed.push(key) : written.push([key, text])));
  if (written.length > 0) await writePairs(written);
  if (removed.length > 0) await AsyncStorage.multiRemove(removed);
}

/** Once this resolves the changes count, whatever happens next. Until then none of them does. */
export async function stageOnDisk(changes: Changes): Promise<void> {
  const staged = new Map([...changes].map(([key, text]) => [STAGED + key, text ?? REMOVED]));
  await applyToDisk(staged);
  // The mark holds the room for a move. Changes that could never settle would block every save.
  await writePairs([[COMMITTED, 'true'.padEnd(largestMove(staged))]]);
}

/** Moves committed changes into place and drops uncommitted ones. Safe to interrupt and repeat. */
export async function settleStaged(): Promise<void> {
  const keys = await AsyncStorage.getAllKeys();
  const stagedKeys = keys.filter((key) => key.startsWith(STAGED));
  if (keys.includes(COMMITTED)) {
    await writePairs([[COMMITTED, 'true']]);
    for (const move of inMoves(await read(stagedKeys))) {
      await applyToDisk(unstaged(move));
      await AsyncStorage.multiRemove([...move.keys()]);
    }
    await AsyncStorage.multiRemove([COMMITTED]);
  } else if (stagedKeys.length > 0) await AsyncStorage.multiRemove(stagedKeys);
}

function inMoves(staged: Map<string, string>): Map<string, string>[] {
  const moves: Map<string, string>[] = [];
  let chars = 0;
  staged.forEach((text, key) => {
    if (chars === 0) moves.push(new Map());
    moves[moves.length - 1]?.set(key, text);
    chars += key.length + text.length;
    if (chars >= CHARS_PER_MOVE) chars = 0;
  });
  return moves;
}

/** In characters, whatever order the disk lists the records in. */
function largestMove(staged: Map<string, string>): number {
  let total = 0;
  let longest = 0;
  staged.forEach((text, key) => {
    total += key.length + text.length;
    longest = Math.max(longest, key.length + text.length);
  });
  return Math.min(total, CHARS_PER_MOVE + longest);
}

/** Everything that counts, read without a write so that a full disk still opens. */
export async function readDisk(): Promise<{ texts: Map<string, string>; hasStaged: boolean }> {
  const texts = await read(await AsyncStorage.getAllKeys());
  const staged = new Map([...texts].filter(([key]) => key.startsWith(STAGED)));
  staged.forEach((_, key) => texts.delete(key));
  const committed = texts.delete(COMMITTED);
  if (committed) applyToMap(texts, unstaged(staged));
  return { texts, hasStaged: committed || staged.size > 0 };
}

export function applyToMap(texts: Map<string, string>, changes: Changes): void {
  changes.forEach((text, key) => (text === null ? texts.delete(key) : texts.set(key, text)));
}

function unstaged(staged: Map<string, string>): Changes {
  return new Map(
    [...staged].map(([key, text]) => [key.slice(STAGED.length), text === REMOVED ? null : text]),
  );
}

async function read(keys: readonly string[]): Promise<Map<string, string>> {
  const texts = new Map<string, string>();
  for (let from = 0; from < keys.length; from += KEYS_PER_READ) {
    const pairs = await AsyncStorage.multiGet(keys.slice(from, from + KEYS_PER_READ));
    for (const [key, text] of pairs) if (text !== null) texts.set(key, text);
  }
  return texts;
}
