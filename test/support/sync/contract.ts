import type { SyncFolder, SyncPlace } from '@/core/ports/sync';

// One contract for every adapter. It needs no test runner, so that it also runs inside a browser.

export const CONTRACT = {
  atFirst: [],
  absentFile: 'not here',
  everyByteValueInTwoPieces: true,
  pastTheEnd: [254, 255],
  replacedByShorter: [1, 2],
  failedWrite: 'rejected',
  afterFailedWrite: ['a.show', 'b (copy 2).mp3'],
  afterRemovingTwice: ['b (copy 2).mp3'],
  afterRestart: [7],
  afterLinkingAgain: [7],
};

export async function observeContract(place: SyncPlace): Promise<typeof CONTRACT> {
  let link = await place.link();
  const open = async () => (await place.open(JSON.parse(JSON.stringify(link)))) as SyncFolder;
  const folder = await open();
  const names = async () => (await folder.names()).sort();
  const read = async (name: string, offset = 0, from = folder) =>
    (await from.read(name, async (file) => [...(await file.read(offset, file.size))])) ??
    'not here';
  const write = (name: string, ...pieces: (number[] | Error)[]) =>
    folder.write(name, async (sink) => {
      let offset = 0;
      for (const piece of pieces) {
        if (piece instanceof Error) throw piece;
        await sink.write(offset, Uint8Array.from(piece));
        offset += piece.length;
      }
    });

  const seen = { atFirst: await names(), absentFile: await read('a.show') };
  const values = Array.from({ length: 256 }, (_, value) => value);
  await write('a.show', values.slice(0, 99), values.slice(99));
  seen.everyByteValueInTwoPieces = `${await read('a.show')}` === `${values}`;
  seen.pastTheEnd = await read('a.show', 254);
  await write('a.show', [1, 2]);
  seen.replacedByShorter = await read('a.show');

  await write('b (copy 2).mp3', [7]);
  seen.failedWrite = await write('c.show', [1], new Error('cut short')).catch(() => 'rejected');
  seen.afterFailedWrite = await names();
  await folder.remove('a.show');
  await folder.remove('a.show');
  seen.afterRemovingTwice = await names();

  seen.afterRestart = await read('b (copy 2).mp3', 0, await open());
  link = await place.link(link);
  seen.afterLinkingAgain = await read('b (copy 2).mp3', 0, await open());
  return seen;
}
