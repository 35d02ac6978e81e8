// AsyncStorage's own JavaScript, over the in-memory mock that it publishes.
import AsyncStorage from '@react-native-async-storage/async-storage';
import memory from '@react-native-async-storage/async-storage/jest/async-storage-mock';

import { isStorageFull } from '../../src/device/isStorageFull.js';
import { store } from '../../src/device/store.js';

jest.mock('@react-native-async-storage/async-storage/lib/commonjs/RCTAsyncStorage', () => {
  const native = require('@react-native-async-storage/async-storage/jest/async-storage-mock');
  const getAllKeys = async (reply) => reply(null, await native.getAllKeys());
  return { ...native, getAllKeys };
});

test("the store reads what it wrote, and leaves other apps' keys alone", async () => {
  await AsyncStorage.setItem('settings', 'foreign');
  await store.set('settings', 'ours');
  expect([await store.get('settings'), await store.keys()]).toEqual(['ours', ['settings']]);

  await store.remove('settings');
  expect([await store.get('settings'), await AsyncStorage.getItem('settings')]).toEqual([
    null,
    'foreign',
  ]);
});

// Android's module replies with one error, and iOS's with a list whose texts end in an NSError.
const iosReply = (description) => [{ message: `Failed to write value.${description}`, key: 'k' }];

test.each([
  ['Android, full', true, { message: 'database or disk is full (code 13 SQLITE_FULL)' }],
  ['Android, locked', false, { message: 'database is locked (code 5 SQLITE_BUSY)' }],
  ['iOS, full', true, iosReply('Error Domain=NSCocoaErrorDomain Code=640 "Kein Platz."')],
  ['iOS, forbidden', false, iosReply('Error Domain=NSCocoaErrorDomain Code=513 "Kein Zugriff."')],
])('a failed write (%s) counts as full storage: %s', async (_, isFull, reply) => {
  memory.multiSet.mockImplementationOnce((pairs, callback) => callback(reply));
  expect(await store.set('settings', 'text').catch(isStorageFull)).toBe(isFull);
});
