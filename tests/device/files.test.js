// Against the in-memory file system that expo-file-system publishes for Jest.
import { getDocumentAsync } from 'expo-document-picker';
import { Directory, File, Paths } from 'expo-file-system';
import { shareAsync } from 'expo-sharing';
import { Linking } from 'react-native';

import { blobs } from '../../src/device/blobs';
import { files } from '../../src/device/files.js';
import { isStorageFull } from '../../src/device/isStorageFull.js';
import { readBackup, MAX_BACKUP_BYTES } from '../../src/state/storage/backupFile.js';

jest.mock('expo-document-picker', () => ({ getDocumentAsync: jest.fn() }));
jest.mock('expo-sharing', () => ({ shareAsync: jest.fn() }));

const BYTES = Uint8Array.of(1, 2, 3, 4);

const filesIn = (folder) =>
  folder.list().flatMap((entry) => (entry instanceof Directory ? filesIn(entry) : [entry]));

afterEach(() => {
  jest.restoreAllMocks();
  [Paths.cache, Paths.document].forEach((root) => root.list().forEach((entry) => entry.delete()));
});

describe('a picked file', () => {
  function pick(uri, size, bytes = BYTES) {
    const file = new File(uri);
    file.create({ intermediates: true, overwrite: true });
    file.write(bytes);
    getDocumentAsync.mockResolvedValue({ canceled: false, assets: [{ name: 'a.csv', uri, size }] });
    return files.pick();
  }
  const [ANDROID, IOS] = ['content://provider/document/7', 'file:///tmp/Inbox/a.csv'];

  test.each([
    ['on Android', ANDROID, 4, true],
    ['on Android without a stated size', ANDROID, null, true],
    ['on iOS', IOS, 4, false],
  ])('%s has its size and bytes, and leaves no copy', async (_, uri, size, isOriginal) => {
    const picked = await pick(uri, size);
    expect(picked).toMatchObject({ name: 'a.csv', size: 4 });
    expect(await picked.readBytes()).toEqual(BYTES);
    expect([new File(uri).exists, filesIn(Paths.cache)]).toEqual([isOriginal, []]);
  });

  test('of a stated size is not copied before that can be checked', async () => {
    await pick(ANDROID, 4);
    expect(getDocumentAsync.mock.lastCall[0].copyToCacheDirectory).toBe(false);
    expect(filesIn(Paths.cache)).toEqual([]);
  });

  test('without a stated size is refused unread if too large, and its copy goes', async () => {
    const read = jest.spyOn(File.prototype, 'bytes');
    const picked = await pick(ANDROID, null, new Uint8Array(MAX_BACKUP_BYTES + 1));
    expect(await readBackup(picked)).toEqual({ refusal: 'tooLarge' });
    expect(read).not.toHaveBeenCalled();
    await pick(ANDROID, 4);
    expect(filesIn(Paths.cache)).toEqual([]);
  });

  test('is null when the learner cancels', async () => {
    getDocumentAsync.mockResolvedValue({ canceled: true, assets: null });
    expect(await files.pick()).toBeNull();
  });
});

test('an offered file is shared under its name, and replaces the one before', async () => {
  await files.offer({ name: 'first.zip', bytes: Uint8Array.of(9) });
  await files.offer({ name: 'second.zip', bytes: BYTES });
  const shared = new File(shareAsync.mock.lastCall[0]);
  expect([shared.name, await shared.bytes()]).toEqual(['second.zip', BYTES]);
  expect(filesIn(Paths.cache)).toHaveLength(1);
});

test('blobs are stored, replaced, listed and removed', async () => {
  const name = 'picture-1.png';
  expect([await blobs.keys(), await blobs.get(name)]).toEqual([[], null]);
  await blobs.set(name, new Uint8Array(9));
  await blobs.set(name, BYTES);
  expect([await blobs.keys(), await blobs.get(name)]).toEqual([[name], BYTES]);
  await blobs.remove(name);
  await blobs.remove(name);
  expect(await blobs.keys()).toEqual([]);
});

describe.each([
  ['a blob', () => blobs.set('picture-1.png', BYTES)],
  ['an offered file', () => files.offer({ name: 'backup.zip', bytes: BYTES })],
])('writing %s', (_, save) => {
  const { write } = File.prototype;

  test.each([
    ['stops short without a word, as on Android', true, 1e9, null],
    ["fails in the phone's language, as on iOS", true, 0, 'Nicht genügend Platz.'],
    ['fails for another reason', false, 1e9, 'Kein Zugriff.'],
  ])('that %s leaves no part behind; storage is full: %s', async (_, isFull, room, message) => {
    jest.spyOn(Paths, 'availableDiskSpace', 'get').mockReturnValue(room);
    jest.spyOn(File.prototype, 'write').mockImplementation(function writeHalf(bytes) {
      write.call(this, bytes.slice(0, 2));
      if (message) throw new Error(message);
    });
    expect(await save().catch(isStorageFull)).toBe(isFull);
    expect([Paths.cache, Paths.document].flatMap(filesIn)).toEqual([]);
  });
});

describe('"Open with"', () => {
  const [ANDROID, IOS] = ['content://mail/Verein.csv', 'file:///tmp/Inbox/Verein.csv'];

  /** The files that the app hears of, given the link that launched it and a later one. */
  async function opened(launchedBy, later) {
    for (const uri of [ANDROID, IOS]) {
      new File(uri).create({ intermediates: true, overwrite: true });
      new File(uri).write(BYTES);
    }
    const remove = jest.fn();
    jest.spyOn(Linking, 'getInitialURL').mockResolvedValue(launchedBy);
    const listen = jest.spyOn(Linking, 'addEventListener').mockReturnValue({ remove });
    const heard = [];
    const stop = files.onOpened((coming) => heard.push(coming));
    await Linking.getInitialURL();
    listen.mock.lastCall[1]({ url: later });
    stop();
    expect(remove).toHaveBeenCalled();
    return Promise.all(heard);
  }

  test.each([
    ['launches the app on Android', ANDROID, 'exp://home'],
    ['reaches the running app on iOS', null, IOS],
  ])('hands over a file that %s, and ignores other links', async (_, launchedBy, later) => {
    const [file, ...others] = await opened(launchedBy, later);
    expect([file.name, file.size, others]).toEqual(['Verein.csv', 4, []]);
    expect(await file.readBytes()).toEqual(BYTES);
    expect([new File(ANDROID).exists, filesIn(Paths.cache)]).toEqual([true, []]);
  });
});

test('a stored picture is shown from its file', async () => {
  await blobs.set('picture-1.png', BYTES);
  const { uri } = await blobs.locate('picture-1.png');
  expect([await new File(uri).bytes(), await blobs.locate('picture-2.png')]).toEqual([BYTES, null]);
});
