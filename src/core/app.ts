import { Backups } from './backup/backups';
import { Exporter } from './export/exporter';
import { NewShow } from './import/newShow';
import { Library } from './library/library';
import { Shelf } from './library/shelf';
import type { Platform } from './ports/platform';
import { Preferences } from './preferences';
import { Viewer } from './preview/viewer';
import { Licence } from './purchase/licence';
import { Sync } from './sync/sync';
import { VideoMaker } from './video/videoMaker';

/** Everything that the screens work with. */
export interface App {
  readonly platform: Platform;
  readonly library: Library;
  readonly preferences: Preferences;
  /** Deaf to the store until it follows it. */
  readonly licence: Licence;
  readonly newShow: NewShow;
  readonly viewer: Viewer;
  readonly exporter: Exporter;
  readonly videoMaker: VideoMaker;
  readonly backups: Backups;
  /** Idle until it is started. */
  readonly sync: Sync;
}

/** Clears what a run that was cut short left behind. A file that stays is tried again next time. */
async function tidyUp({ scratch }: Platform, { songFiles }: Shelf): Promise<void> {
  const leftovers = (await scratch.list()).map(({ name }) => scratch.remove(name));
  await Promise.allSettled([...leftovers, songFiles.tidy()]);
}

export async function openApp(platform: Platform): Promise<App> {
  const { repository } = platform;
  const shelf = await Shelf.open(platform);
  const library = new Library(shelf, platform);
  const preferences = new Preferences(repository, await repository.value('preferences'));
  const licence = new Licence(platform.edition, shelf, await repository.value('entitlement'));
  const holdings = { platform, shelf, licence };
  const sync = new Sync(platform.syncPlace, holdings, await repository.value('sync'));
  void tidyUp(platform, shelf);
  return {
    platform,
    library,
    preferences,
    licence,
    newShow: new NewShow(platform, library),
    viewer: new Viewer({ platform, library, preferences }),
    exporter: new Exporter(platform, licence),
    videoMaker: new VideoMaker(platform),
    backups: new Backups(platform, library, holdings),
    sync,
  };
}
