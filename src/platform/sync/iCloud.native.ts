import { randomUUID } from 'expo-crypto';
import type { File } from 'expo-file-system';
import { CloudKVStorage, CloudStorage, CloudStorageScope } from 'react-native-cloud-storage';
import type { SyncFolder, SyncPlace } from '@/core/ports/sync';
import { LIBRARY_FOLDER } from '@/core/sync/fileNames';
import { storedFile, viaScratchFile } from '../files/file';
import { folderAt } from '../files/folder';

/** The part of the app's container that shows in iCloud Drive. */
const SCOPE = CloudStorageScope.Documents;

/** The library reports changes to iCloud's key-value store, but not to its documents. */
const BELL_KEY = 'library-changed';

const cloudPath = (name: string) => `/${LIBRARY_FOLDER}/${name}`;
const placeholderPath = (name: string) => cloudPath(`.${name}.icloud`);

/** The library moves bytes only by copying whole files, to and from plain paths that do not exist yet. */
const plainPath = ({ uri }: File) => decodeURIComponent(uri.replace('file://', ''));

const folder: SyncFolder = {
  names: () => CloudStorage.readdir(cloudPath(''), SCOPE),
  async read(name, consume) {
    // A phone downloads nothing unasked. This refuses a file that iCloud has not registered yet.
    await Promise.allSettled([CloudStorage.triggerSync(cloudPath(name), SCOPE)]);
    if (!(await CloudStorage.exists(cloudPath(name), SCOPE))) return undefined;
    return viaScratchFile(async (file) => {
      await CloudStorage.downloadFile(cloudPath(name), plainPath(file), SCOPE);
      return consume(storedFile(file));
    });
  },
  write: (name, fill) =>
    viaScratchFile(async (file) => {
      await folderAt(file.parentDirectory).write(file.name, fill);
      const options = { mimeType: 'application/octet-stream' };
      await CloudStorage.uploadFile(cloudPath(name), plainPath(file), options, SCOPE);
    }),
  async remove(name) {
    for (const path of [cloudPath(name), placeholderPath(name)]) {
      if (await CloudStorage.exists(path, SCOPE)) await CloudStorage.unlink(path, SCOPE);
    }
  },
};

/**
 * The library cannot say whose account is signed in. The system swaps the whole container with the
 * account, so a mark in its hidden part tells the one that the user agreed to from any other.
 */
const accountMark = (address: string) => [`/linked-${address}`, CloudStorageScope.AppData] as const;

export const iCloud: SyncPlace = {
  kind: 'iCloud',
  async link() {
    const address = randomUUID();
    if (await CloudStorage.isCloudAvailable()) await CloudStorage.mkdir(...accountMark(address));
    return { name: 'iCloud Drive', address };
  },
  async open({ address }) {
    if (!(await CloudStorage.isCloudAvailable())) return 'signed_out';
    if (!(await CloudStorage.exists(...accountMark(address)))) return 'other_account';
    await CloudStorage.mkdir(cloudPath(''), SCOPE);
    return folder;
  },
  bell: {
    ring: () => CloudKVStorage.setItem(BELL_KEY, randomUUID()),
    listen(onRing) {
      CloudKVStorage.subscribeToExternalChanges(onRing); // Also reports a change of account.
      return () => CloudKVStorage.unsubscribeFromExternalChanges(onRing);
    },
  },
};
