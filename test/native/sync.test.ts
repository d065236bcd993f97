import { Directory } from 'expo-file-system';
import { Platform } from 'react-native';
import { openApp } from '@/core/app';
import type { SyncFolder } from '@/core/ports/sync';
import { openPlatform } from '@/platform/openPlatform';
import { syncPlace } from '@/platform/sync/syncPlace';
import { phoneFiles } from '../support/native/fileSystem';
import { phoneCloud } from '../support/native/iCloud';
import { phoneDatabases } from '../support/native/sqlite';
import { sha256 } from '../support/sha256';
import { CONTRACT, observeContract } from '../support/sync/contract';
import { addTinyShow } from '../support/sync/tinyShows';

const place = syncPlace!;
const open = async () => (await place.open((await place.link())!)) as SyncFolder;
const writeByte = (folder: SyncFolder, name: string) =>
  folder.write(name, (sink) => sink.write(0, Uint8Array.of(7)));

// After readSAFDirectoryAsync in FileSystemLegacyModule.kt, which this call passes straight on to.
jest.mock('expo-file-system/legacy', () => ({
  StorageAccessFramework: { readDirectoryAsync: async (uri: string) => mockChildrenOf(uri) },
}));
const mockChildrenOf = (uri: string) =>
  new Directory(uri).list().map((entry) => entry.uri.replace(/\/$/, ''));

beforeEach(() => {
  phoneFiles.reset();
  phoneCloud.reset();
});

test('the adapter keeps the contract, and leaves no file of its own behind', async () => {
  expect(await observeContract(place)).toEqual(CONTRACT);
  expect(phoneFiles.read('/cache')).toEqual({});
});

test('a full device is named as the cause', async () => {
  phoneFiles.isFull = true;
  await expect(writeByte(await open(), 'a.show')).rejects.toThrow('storage_full');
});

test('a show and its song reach a fresh install', async () => {
  const install = async () => {
    phoneDatabases.clear();
    const media = { hash: async (file) => sha256(await file.read(0, file.size)) };
    const app = await openApp(await openPlatform({ media }, () => {}));
    await app.sync.turnOn();
    await app.sync.visit();
    return app;
  };
  const before = await install();
  await addTinyShow(before.library, { tune: 'la la' });
  await before.sync.visit();
  new Directory('file:///documents/songs').delete();
  phoneCloud.evictAll();

  const { sync, library } = await install();
  for (const download of Platform.OS === 'ios' ? [/\.show$/, /\.mp3$/] : []) {
    expect([sync.status, ...phoneCloud.requested]).toEqual([
      'not_here_yet',
      expect.stringMatching(download),
    ]);
    phoneCloud.finishDownloads();
    await sync.visit();
  }
  expect([sync.status, library.entries]).toEqual(['up_to_date', before.library.entries]);
  expect(Object.values(phoneFiles.read('/documents/songs')).map(String)).toEqual(['la la']);
});

if (Platform.OS === 'ios') {
  test('files go where iCloud Drive shows them, and a placeholder is downloaded when read', async () => {
    const folder = await open();
    await writeByte(folder, 'a.show');
    await writeByte(folder, 'b.show');
    phoneCloud.evictAll();
    const size = () => folder.read('a.show', async (file) => file.size);
    expect([await folder.names(), await size()]).toEqual([
      ['.a.show.icloud', '.b.show.icloud'],
      undefined,
    ]);
    phoneCloud.finishDownloads();
    await folder.remove('b.show');
    expect([phoneCloud.paths(), await size()]).toEqual([
      ['/Documents/Car Light Show Library/a.show'],
      1,
    ]);
  });

  test('signing out is a refusal', async () => {
    phoneCloud.isSignedIn = false;
    expect(await open()).toBe('signed_out');
  });

  test('another account gets nothing until the user links it', async () => {
    const link = (await place.link())!;
    await writeByte((await place.open(link)) as SyncFolder, 'a.show');
    phoneCloud.reset();
    expect(await place.open(link)).toBe('other_account');
    const relinked = (await place.open((await place.link(link))!)) as SyncFolder;
    expect(await relinked.names()).toEqual([]);
  });

  test('each ring changes a key, and a key changed elsewhere is heard', async () => {
    await place.bell!.ring();
    const first = [...phoneCloud.keyValues];
    await place.bell!.ring();
    expect([...phoneCloud.keyValues]).not.toEqual(first);

    const onRing = jest.fn();
    const stop = place.bell!.listen(onRing);
    phoneCloud.changeKeyElsewhere();
    stop();
    phoneCloud.changeKeyElsewhere();
    expect(onRing).toHaveBeenCalledTimes(1);
  });
} else {
  test('the library has a folder of its own, which may also be picked directly', async () => {
    await writeByte(await open(), 'a.show');
    phoneFiles.pickedFolder = '/volumes/USB/Car Light Show Library';
    expect(await (await open()).names()).toEqual(['a.show']);
  });

  test('a folder that Android no longer shows is a refusal, and turning on asks for one again', async () => {
    const link = (await place.link())!;
    new Directory(link.address).delete();
    phoneFiles.pickedFolder = undefined;
    expect([await place.open(link), await place.link(link)]).toEqual(['no_permission', undefined]);
  });
}
