import { MAX_DOCUMENT_BYTES, decodeDocument, type Document } from './document';
import { UNLOCK_FILE, entitlementFiles, isDocumentName, rankIn, showFileName } from './fileNames';
import { documentFiles, type Holdings } from './libraryFiles';
import type { Visit } from './visit';

/** For each document that was taken in, the files that now say all that it said. */
export type Successors = Map<string, string[]>;

/** A transaction and a redrawn Library cost more than a document does, so documents share them. */
const BATCH_BYTES = 2_000_000;

/** Latest first, so that the top of the Library fills at once and then holds still. */
function unknownDocuments(visit: Visit, holdings: Holdings): string[] {
  const known = new Set(documentFiles(holdings).keys());
  if (!holdings.licence.adoptsUnlock) known.add(UNLOCK_FILE);
  return [...visit.names]
    .filter((name) => !known.has(name) && isDocumentName(name))
    .sort((a, b) => (rankIn(a) < rankIn(b) ? 1 : -1));
}

/** Takes names off the front of `unread` until it has a batch. Gives those that could be read. */
async function readBatch(
  visit: Visit,
  unread: string[],
  { platform }: Holdings,
): Promise<Map<string, Document>> {
  const batch = new Map<string, Document>();
  let batchBytes = 0;
  while (unread.length > 0 && batchBytes < BATCH_BYTES) {
    const [name] = unread.splice(0, 1);
    await visit.attempt(name, async () => {
      const document = await visit.read(name, async (file) => {
        if (file.size > MAX_DOCUMENT_BYTES) return 'damaged';
        batchBytes += file.size;
        return decodeDocument(await file.read(0, file.size), platform.sha256);
      });
      return typeof document === 'string' ? document : void batch.set(name, document);
    });
  }
  return batch;
}

async function takeIn(documents: Document[], { shelf, licence }: Holdings): Promise<void> {
  for (const document of documents) {
    if ('entitlement' in document) await licence.adopt(document.entitlement);
  }
  const versions = documents.filter((document) => 'show' in document);
  if (versions.length > 0) await shelf.merge(versions);
}

function successorsOf(document: Document, { shelf }: Holdings): string[] {
  return 'show' in document
    ? [showFileName(shelf.shows.get(document.show.id) ?? document.show)]
    : [...entitlementFiles(document.entitlement).keys()];
}

/** Reads and merges each document in the folder whose name this device does not hold. */
export async function receiveDocuments(visit: Visit, holdings: Holdings): Promise<Successors> {
  const unread = unknownDocuments(visit, holdings);
  const successors: Successors = new Map();
  while (unread.length > 0) {
    const batch = await readBatch(visit, unread, holdings);
    await visit.attemptTogether([...batch.keys()], async () => {
      await takeIn([...batch.values()], holdings);
      for (const [name, document] of batch) successors.set(name, successorsOf(document, holdings));
      return undefined;
    });
  }
  return successors;
}
