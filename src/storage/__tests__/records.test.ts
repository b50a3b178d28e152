import AsyncStorage, { disk } from '@test/fake-async-storage';
import { resetStorage, restart } from '@test/storage';
import * as v from 'valibot';

import { lenientList, RecordTooLargeError } from '../record-format';
import { commitRecords, loadRecords, onSaveFailed, saveRecords, writeRecords } from '../records';
import { storedCollection } from '../stored-collection';
import { storedValue } from '../stored-value';

const scores = storedCollection('score', v.number());
const names = storedValue('names', lenientList(v.string()), []);

beforeEach(resetStorage);

test('values and collections come back after a restart', async () => {
  names.set(['a']);
  scores.put('x', 1);
  scores.put('y', 2);
  scores.remove('x');
  await restart();
  expect(names.getState()).toEqual(['a']);
  expect([...scores.all()]).toEqual([['y', 2]]);
});

test('a long history is read back whole, a few hundred keys at a time', async () => {
  writeRecords(Array.from({ length: 20_001 }, (_, id) => scores.change(`${id}`, id)));
  const multiGet = jest.spyOn(AsyncStorage, 'multiGet');
  await restart();
  expect(scores.all().size).toBe(20_001);
  expect(Math.max(...multiGet.mock.calls.map(([keys]) => keys.length))).toBe(250);
  multiGet.mockRestore();
});

test('a bad record costs only itself, and stays on disk', async () => {
  disk.entries.set('score/cut', '{"version":1,"da');
  disk.entries.set('score/text', '{"version":1,"data":"one"}');
  disk.entries.set('score/newer', '{"version":2,"data":1}');
  disk.entries.set('score/good', '{"version":1,"data":4}');
  disk.entries.set('names', '{"version":1,"data":["a",7,"b"]}');
  await loadRecords();
  expect([...scores.all()]).toEqual([['good', 4]]);
  expect(names.getState()).toEqual(['a', 'b']);
  expect(disk.entries.has('score/newer')).toBe(true);
});

test('a failed save is reported, and goes out with the next write', async () => {
  const failed = jest.fn();
  const stop = onSaveFailed(failed);
  disk.writesLeft = 0;
  scores.put('x', 1);
  await expect(saveRecords()).rejects.toThrow('full');
  stop();
  expect(failed).toHaveBeenCalled();

  disk.writesLeft = Infinity;
  scores.put('y', 2);
  await restart();
  expect(Object.fromEntries(scores.all())).toEqual({ x: 1, y: 2 });
});

test('on a full disk, a removal makes room for the save that was waiting', async () => {
  scores.put('old', 1);
  await saveRecords();
  disk.capacity = disk.used();
  scores.put('new', 2);
  await expect(saveRecords()).rejects.toThrow('full');
  scores.remove('old');
  await restart();
  expect([...scores.all()]).toEqual([['new', 2]]);
});

test('on a full disk, a record is not removed before the one that replaces it is saved', async () => {
  scores.put('old', 1);
  await saveRecords();
  disk.capacity = disk.used();
  writeRecords([scores.change('newer', 1), scores.change('old', null)]);
  await restart();
  expect([...scores.all()]).toEqual([['old', 1]]);
});

test.each([
  [0.9, 0],
  [1.01, 0],
  [1.25, 30],
])('with room for %d times a commit, %i records land and saving goes on', async (room, count) => {
  const changes = Array.from({ length: 30 }, (_, id) => scores.change(`${id}`.padEnd(1e4), id));
  disk.capacity = room * changes.flat().join('').length;
  await commitRecords(changes).catch(() => undefined);
  names.set(['later']);
  await restart();
  expect([scores.all().size, names.getState()]).toEqual([count, ['later']]);
  expect(disk.entries.size).toBe(count + 1);
});

test('an atomic write shows at once, and no later removal reaches a full disk before it', async () => {
  scores.put('a', 1);
  scores.put('b', 2);
  await saveRecords();
  disk.capacity = disk.used();
  writeRecords([scores.change('a', 2), scores.change('b', 1)], { atomic: true });
  expect(Object.fromEntries(scores.all())).toEqual({ a: 2, b: 1 });
  scores.remove('a');
  await restart();
  expect(Object.fromEntries(scores.all())).toEqual({ a: 1, b: 2 });
});

test('a listener to one kind of record sees the others that changed with it', () => {
  const later = storedCollection('later', v.number());
  const seen = [later.get('x')];
  const stop = scores.subscribe(() => seen.push(later.get('x')));
  writeRecords([scores.change('x', 1), later.change('x', 2)]);
  stop();
  expect(seen).toEqual([undefined, 2]);
});

test('a record too large to read back is refused and changes nothing', () => {
  names.set(['kept']);
  expect(() => names.set(['x'.repeat(700_000)])).toThrow(RecordTooLargeError);
  expect(names.getState()).toEqual(['kept']);
});

test.each([...Array(13).keys()])(
  'a commit cut after %i writes is all or nothing',
  async (writes) => {
    scores.put('old', 1);
    scores.put('both', 1);
    await saveRecords();

    disk.writesLeft = writes;
    const changes = [scores.change('old', null), scores.change('both', 2), scores.change('new', 2)];
    const committed = await commitRecords(changes).then(
      () => true,
      () => false,
    );
    const expected = committed ? { both: 2, new: 2 } : { old: 1, both: 1 };
    expect(committed).toBe(writes > changes.length);
    expect(Object.fromEntries(scores.all())).toEqual(expected);

    await loadRecords();
    expect(Object.fromEntries(scores.all())).toEqual(expected);

    disk.writesLeft = Infinity;
    scores.put('both', 3);
    await restart();
    expect(Object.fromEntries(scores.all())).toEqual({ ...expected, both: 3 });
    expect([...disk.entries.keys()].every((key) => key.startsWith('score/'))).toBe(true);
  },
);
