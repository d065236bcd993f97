import { copyBytes } from '../copyBytes';
import { Failure } from '../failure';
import type { Folder } from '../ports/files';
import { filesOfShow, unusedName } from './driveNames';
import { removeQuietly, writeShowFiles, type ExportJob } from './showFiles';

async function copyFiles(
  folder: Folder,
  from: readonly string[],
  to: readonly string[],
): Promise<void> {
  for (const [index, name] of from.entries()) {
    const file = await folder.open(name);
    if (!file) throw new Failure({ kind: 'write_failed', detail: name });
    await folder.write(to[index], (sink) => copyBytes(file, sink));
  }
}

/**
 * Android cannot rename on a drive, so the old show is copied aside first. A whole copy of it is
 * then on the drive at every moment, even if the drive is pulled out.
 */
export async function replaceShow(
  folder: Folder,
  baseName: string,
  fileNames: readonly string[],
  job: ExportJob,
): Promise<void> {
  const oldNames = filesOfShow(baseName, fileNames);
  const asideName = unusedName(`${baseName}-previous`, fileNames);
  const asideNames = oldNames.map((name) => asideName + name.slice(baseName.length));
  try {
    await copyFiles(folder, oldNames, asideNames);
  } catch (error) {
    await removeQuietly(folder, asideNames);
    throw error;
  }
  try {
    for (const name of oldNames) await folder.remove(name);
    await writeShowFiles(folder, baseName, job);
  } catch (error) {
    const spare = await copyFiles(folder, asideNames, oldNames).then(
      () => asideNames,
      () => oldNames,
    );
    await removeQuietly(folder, spare);
    throw error;
  }
  await removeQuietly(folder, asideNames);
}
