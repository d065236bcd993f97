import { Failure, stopIfCancelled } from '../failure';
import type { ByteSource } from '../ports/bytes';
import type { Folder } from '../ports/files';
import { baseNameFor, filesOfShow, unusedName } from './driveNames';
import { replaceShow } from './replaceShow';
import { SHOW_FOLDER, writeShowFiles, type ExportJob } from './showFiles';

const DASHCAM_FOLDER = 'TeslaCam';

/** A wav opens with "RIFF" and the size of the rest, which is all ones where it was not known. */
const RIFF = { sizeAt: 4, headerBytes: 8, unknownSize: 0xffff_ffff };

/** What only the user can decide about a drive. */
export interface DriveQuestions {
  /** The car ignores shows on its dashcam drive. */
  saveBesideDashcam(): Promise<boolean>;
  /** Undefined backs out. */
  nameTaken(takenName: string, freeName: string): Promise<'replace' | 'keepBoth' | undefined>;
}

export interface DriveRequest {
  readonly baseName: string;
  /** Names the files instead, where the show goes beside one that has `baseName`. */
  readonly title: string;
  readonly ask: DriveQuestions;
}

/** The user may pick the drive or its show folder. Gives undefined when they back out. */
async function openShowFolder(picked: Folder, ask: DriveQuestions): Promise<Folder | undefined> {
  const inside = (await picked.list()).flatMap(({ name, isFolder }) => (isFolder ? name : []));
  const spelledLike = (wanted: string) => (name: string) =>
    name.toLowerCase() === wanted.toLowerCase();
  const isDashcamDrive = [picked.name, ...inside].some(spelledLike(DASHCAM_FOLDER));
  if (isDashcamDrive && !(await ask.saveBesideDashcam())) return undefined;
  if (inside.includes(SHOW_FOLDER)) return picked.subfolder(SHOW_FOLDER);

  // The picked name may be the drive's own label, such as LIGHTSHOW, which does no harm.
  const misspelled = inside.find(spelledLike(SHOW_FOLDER));
  if (misspelled) throw new Failure({ kind: 'folder_misspelled', name: misspelled });
  return picked.name === SHOW_FOLDER ? picked : picked.subfolder(SHOW_FOLDER);
}

async function isCutShort(wav: ByteSource): Promise<boolean> {
  if (wav.size < RIFF.headerBytes) return true;
  const { buffer, byteOffset } = await wav.read(0, RIFF.headerBytes);
  const promised = new DataView(buffer, byteOffset).getUint32(RIFF.sizeAt, true);
  return promised !== RIFF.unknownSize && wav.size < promised;
}

/** A drive that was pulled out, or an app that was killed, leaves part of a wav and no sequence. */
async function clearUnfinishedShow(folder: Folder, baseName: string): Promise<void> {
  const wavName = `${baseName}.wav`;
  const isAlone = filesOfShow(baseName, await fileNamesIn(folder)).join() === wavName;
  const wav = isAlone && (await folder.open(wavName));
  if (wav && (await isCutShort(wav))) await folder.remove(wavName);
}

async function fileNamesIn(folder: Folder): Promise<string[]> {
  return (await folder.list()).map(({ name }) => name);
}

/** Writes a show onto a picked drive. Gives its base name, or undefined when the user backed out. */
export async function saveToDrive(
  picked: Folder,
  { baseName: wantedName, title, ask }: DriveRequest,
  job: ExportJob,
): Promise<string | undefined> {
  const folder = await openShowFolder(picked, ask);
  if (!folder) return undefined;
  await clearUnfinishedShow(folder, wantedName);

  const fileNames = await fileNamesIn(folder);
  const freeName = unusedName(baseNameFor(title), fileNames);
  const isTaken = filesOfShow(wantedName, fileNames).length > 0;
  const choice = isTaken ? await ask.nameTaken(wantedName, freeName) : 'add';
  if (!choice) return undefined;

  stopIfCancelled(job.signal);
  job.onProgress?.(0);
  const baseName = choice === 'keepBoth' ? freeName : wantedName;
  if (choice === 'replace') await replaceShow(folder, baseName, fileNames, job);
  else await writeShowFiles(folder, baseName, job);
  return baseName;
}
