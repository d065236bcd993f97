import type { Show } from '../library/show';
import { storedName } from '../library/song';
import { showFileName, showIdIn, songNameIn } from './fileNames';
import { audioFiles, documentFiles, type Holdings, type LibraryFiles } from './libraryFiles';
import { receiveDocuments, type Successors } from './receiveDocuments';
import type { Visit } from './visit';

// The protocol. A device's state only ever grows, to the highest-ranked version of each show that
// it has met, and nothing follows from a file's absence except that it is written again. So devices
// that keep visiting the same folder end up alike. docs/sync.md has the argument in full.

/** Leaves out versions that a file which cannot be read yet outranks: others would only clear them. */
function worthSending(visit: Visit, documents: LibraryFiles): LibraryFiles {
  const unread = [...visit.setbacks]
    .filter(([, { obstacle }]) => obstacle === 'not_here_yet' || obstacle === 'too_new')
    .map(([name]) => name);
  const highest = new Map(unread.sort().map((name) => [showIdIn(name), name]));
  return new Map([...documents].filter(([name]) => name >= (highest.get(showIdIn(name)) ?? '')));
}

async function send(visit: Visit, files: LibraryFiles): Promise<void> {
  for (const [name, make] of files) {
    if (visit.names.has(name)) continue;
    await visit.attempt(name, async () => {
      const file = await make();
      return file && visit.write(file);
    });
  }
}

/** A conflict copy is as good as the file itself, if its hash is right. */
async function receiveSongs(visit: Visit, { shelf }: Holdings): Promise<void> {
  const missing = [...shelf.songs.values()].filter((song) => !shelf.songFiles.has(song));
  for (const song of missing) {
    const name = storedName(song);
    const sources = [...visit.names].filter(
      (listed) => listed.startsWith(song.hash) && songNameIn(listed) === name,
    );
    await visit.attempt(name, async () => {
      let isDamaged = false;
      for (const source of sources) {
        const result = await visit.read(source, (file) =>
          shelf.songFiles.receive(name, (sink) => visit.copy(file, sink)),
        );
        if (result === true) return undefined;
        isDamaged ||= result === false;
      }
      return isDamaged ? 'damaged' : 'not_here_yet';
    });
  }
}

function supersededDocuments({ names }: Visit, successors: Successors): string[] {
  return [...successors]
    .filter(([name, later]) => later.every((other) => other !== name && names.has(other)))
    .map(([name]) => name);
}

/** Whether a file that could not be read may hold a show that is new here, or back from deletion. */
function mayBringShow(name: string, shows: ReadonlyMap<string, Show>): boolean {
  const own = shows.get(showIdIn(name));
  return own ? own.deletedAt !== null && name > showFileName(own) : name.endsWith('.show');
}

/** A song that no show is known to have used stays, as its show may be on its way. */
function supersededSongs({ names, setbacks }: Visit, holdings: Holdings): string[] {
  const { shows, songs } = holdings.shelf;
  const held = audioFiles(holdings);
  const onceUsed = new Set([...shows.values()].map(({ songHash }) => songHash));
  const knowsEveryShow = ![...setbacks.keys()].some((name) => mayBringShow(name, shows));
  return [...names].filter((name) => {
    const original = songNameIn(name);
    if (!original) return false;
    const [hash] = original.split('.');
    return songs.has(hash)
      ? name !== original && names.has(original) && held.has(original)
      : onceUsed.has(hash) && knowsEveryShow;
  });
}

async function clear(visit: Visit, names: readonly string[]): Promise<void> {
  for (const name of names) await visit.attempt(name, () => visit.remove(name));
}

/** Brings the library and the folder up to each other. It may be cut short anywhere. */
export async function exchange(visit: Visit, holdings: Holdings): Promise<void> {
  await visit.begin();
  const successors = await receiveDocuments(visit, holdings);
  await send(visit, worthSending(visit, documentFiles(holdings)));
  await clear(visit, supersededDocuments(visit, successors));
  await clear(visit, supersededSongs(visit, holdings));
  await send(visit, audioFiles(holdings));
  await receiveSongs(visit, holdings);
}
