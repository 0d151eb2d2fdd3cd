import AsyncStorage from '@react-native-async-storage/async-storage';

import { deviceStore } from '@/services/storage/device-store';

const native = jest.mocked(AsyncStorage);

test.each([null, '"before"'])('a failed write over %s changes nothing', async (before) => {
  if (before) await deviceStore.update('key', () => before);
  // As on iOS, where the value is remembered although it never reached the disk.
  native.setItem.mockImplementationOnce(async (key, raw) => {
    await AsyncStorage.multiSet([[key, raw]]);
    throw new Error('Failed to write manifest file.');
  });
  await expect(deviceStore.update('key', () => '"after"')).rejects.toThrow();
  expect(await deviceStore.get('key')).toBe(before);
});

test('a value that shrinks stays long enough for iOS to replace its file in one step', async () => {
  await deviceStore.update('key', () => JSON.stringify(['a'.repeat(2000)]));
  await deviceStore.update('key', () => '[]');
  expect(await deviceStore.get('key')).toBe('[]'.padEnd(1025));
});

test('no removal holds more keys than SQLite takes', async () => {
  const keys = Array.from({ length: 2500 }, (_, at) => `key-${at}`);
  await deviceStore.setMany(keys.map((key) => [key, '1']));
  await deviceStore.remove(keys);
  expect(native.multiRemove.mock.calls.filter(([some]) => some.length > 999)).toEqual([]);
  expect(await deviceStore.keys()).toEqual(['leapwright:head']);
});
