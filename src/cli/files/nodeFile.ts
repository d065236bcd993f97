import { open, stat, type FileHandle } from 'node:fs/promises';
import { getSystemErrorMap } from 'node:util';
import { Failure } from '@/core/failure';
import type { ByteSink, ByteSource } from '@/core/ports/bytes';
import { problem } from '@/i18n/en/problems';
import { Refusal } from '../refusal';

function isSystemError(error: unknown): error is { errno: number; code: string } {
  return typeof error === 'object' && error !== null && 'errno' in error;
}

/** Such as "permission denied". */
function reasonFor(error: unknown): string {
  return (isSystemError(error) && getSystemErrorMap().get(error.errno)?.[1]) || String(error);
}

/** Words what the system refused while writing to `folder`, and passes any other error on. */
export function refuseWrite(error: unknown, folder: string): never {
  if (!isSystemError(error)) throw error;
  if (['EACCES', 'EPERM', 'EROFS'].includes(error.code)) {
    throw new Refusal(
      `${folder}: This folder can't be written to (${reasonFor(error)}). Use another --out.`,
    );
  }
  const isFull = error.code === 'ENOSPC';
  const why = problem(
    isFull ? { kind: 'storage_full' } : { kind: 'write_failed', detail: reasonFor(error) },
  );
  throw new Refusal(`${folder}: ${why}`);
}

function sourceOf(handle: FileHandle, size: number, refuse: (error: unknown) => never): ByteSource {
  return {
    size,
    async read(offset, length) {
      const bytes = new Uint8Array(Math.max(0, Math.min(length, size - offset)));
      for (let done = 0; done < bytes.length;) {
        const { bytesRead } = await handle
          .read(bytes, done, bytes.length - done, offset + done)
          .catch(refuse);
        if (bytesRead === 0) throw new Failure({ kind: 'interrupted' }); // The file has shrunk.
        done += bytesRead;
      }
      return bytes;
    },
  };
}

interface FileSink extends ByteSink {
  /** Sends what has been written on its way to the drive, so that closing the file is quick. */
  startFlush(): void;
}

async function writeAll(handle: FileHandle, offset: number, bytes: Uint8Array): Promise<void> {
  // A drive that is filling up takes part of a write, and refuses only the next.
  for (let done = 0; done < bytes.length;) {
    done += (await handle.write(bytes, done, bytes.length - done, offset + done)).bytesWritten;
  }
}

export async function readingFile<Result>(
  path: string,
  job: (file: ByteSource) => Promise<Result>,
): Promise<Result> {
  const refuse = (error: unknown) => {
    throw new Refusal(`${path}: This file can't be opened (${reasonFor(error)}).`);
  };
  const stats = await stat(path).catch(refuse);
  if (!stats.isFile()) refuse(stats.isDirectory() ? 'it is a folder' : 'it is a pipe or a device');
  const handle = await open(path).catch(refuse);
  return job(sourceOf(handle, stats.size, refuse)).finally(() => handle.close());
}

/** Settles only once the bytes are on the drive, which may be pulled out a moment later. */
export async function writingFile<Result>(
  path: string,
  job: (file: FileSink) => Promise<Result>,
): Promise<Result> {
  const handle = await open(path, 'w');
  const flushes: Promise<void>[] = [];
  function startFlush() {
    const flush = handle.datasync();
    flush.catch(() => undefined); // It is thrown below: the system reports a lost write only once.
    flushes.push(flush);
  }
  try {
    const result = await job({ write: (at, bytes) => writeAll(handle, at, bytes), startFlush });
    await Promise.all([...flushes, handle.datasync()]);
    return result;
  } finally {
    await handle.close();
  }
}
