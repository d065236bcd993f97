import { baseNameFor } from '@/core/export/driveNames';
import type { DriveQuestions } from '@/core/export/saveToDrive';
import { Failure } from '@/core/failure';
import { LAMP_TEST_ID } from '@/core/preview/showSource';
import { MemoryFolder } from '../../support/memoryFolder';
import { testApp } from '../../support/testApp';
import { fseqOf, painted } from '../../support/timelines';

const PAIR = ['LightShow/lightshow.fseq', 'LightShow/lightshow.wav'];

const unasked = () => Promise.reject(new Error('Nothing needed asking'));
const request = (ask: Partial<DriveQuestions> = {}, baseName = 'lightshow') => ({
  title: 'My Show!',
  baseName,
  ask: { saveBesideDashcam: unasked, nameTaken: unasked, ...ask },
});

async function driveWithOldShow() {
  const drive = new MemoryFolder();
  const folder = await drive.subfolder('LightShow');
  folder.files.set('LightShow.FSEQ', Uint8Array.of(1)).set('lightshow.mp3', Uint8Array.of(2));
  return drive;
}

describe('free exports', () => {
  test('the first two shows are free, again and again; the third is locked and writes nothing', async () => {
    const { addShow, exporter, licence, outside, restart } = await testApp();
    const [first, second, third] = [await addShow(), await addShow(), await addShow()];
    const left = [];
    for (const show of [first, first, second, first]) {
      expect(await exporter.share(show)).toMatchObject({ kind: 'delivered' });
      left.push(licence.freeExportsLeft);
    }
    expect(left).toEqual([1, 1, 0, 0]);
    expect(Object.keys(outside.shared[0]).sort()).toEqual(PAIR);
    expect(fseqOf(first.take.timeline).equals(outside.shared[0][PAIR[0]])).toBe(true);

    const later = await restart();
    expect(await later.exporter.saveToDrive(third, request())).toEqual({ kind: 'locked' });
    expect([outside.drive!.paths(), outside.scratch.paths()]).toEqual([[], []]);
    expect(later.library.entry(first.id)!.show.exportCount).toBe(3);
  });

  test('a double tap counts once', async () => {
    const { addShow, exporter, outside } = await testApp();
    const show = await addShow();
    const outcomes = await Promise.all([exporter.share(show), exporter.share(show)]);
    expect([outcomes.map(({ kind }) => kind), outside.shared.length]).toEqual([
      ['delivered', 'busy'],
      1,
    ]);
  });

  test('backing out, cancelling and a failed write spend nothing', async () => {
    const { addShow, exporter, licence, outside } = await testApp();
    const show = await addShow();
    const cancelled = exporter.saveToDrive(show, request());
    exporter.cancel();
    expect([await cancelled, outside.drive!.paths()]).toEqual([{ kind: 'cancelled' }, []]);

    outside.drive!.faults.before = (action, name) => {
      if (action === 'write' && name.endsWith('.fseq')) throw new Error('write failed: ENOSPC');
    };
    expect(await exporter.saveToDrive(show, request())).toEqual({
      kind: 'failed',
      problem: { kind: 'storage_full' },
    });
    expect(outside.drive!.paths()).toEqual([]);

    Object.assign(outside, { shareResult: 'dismissed', drive: undefined });
    expect([await exporter.share(show), await exporter.saveToDrive(show, request())]).toEqual([
      { kind: 'dismissed' },
      { kind: 'dismissed' },
    ]);
    expect(licence.freeExportsLeft).toBe(2);
  });

  test('a show that reached the drive is reported as saved, even by a device too full to count it', async () => {
    const { addShow, exporter, platform, outside } = await testApp();
    const show = await addShow();
    jest
      .spyOn(platform.repository, 'commit')
      .mockRejectedValue(new Failure({ kind: 'storage_full' }));
    expect(await exporter.saveToDrive(show, request())).toMatchObject({ kind: 'delivered' });
    expect(outside.drive!.paths()).toEqual(PAIR);
  });

  test('the sample only previews, a failing show is refused, and the lamp test is free', async () => {
    const { addShow, exporter, licence, viewer, outside } = await testApp();
    expect(await exporter.share(viewer.sample)).toEqual({ kind: 'previewOnly' });
    expect(await exporter.share(await addShow({ sequence: painted(6_000, []) }))).toEqual({
      kind: 'invalid',
    });
    expect(outside.shared).toEqual([]);
    expect(await exporter.share((await viewer.open(LAMP_TEST_ID))!)).toMatchObject({
      kind: 'delivered',
    });
    expect(licence.freeExportsLeft).toBe(2);
  });
});

test('a share has the name that was asked for, and nothing of the share before', async () => {
  const { addShow, exporter, outside } = await testApp();
  const show = await addShow();
  await exporter.share(show);
  await exporter.share(show, { baseName: 'Mine' });
  expect(Object.keys(outside.shared[1]).sort()).toEqual([
    'LightShow/Mine.fseq',
    'LightShow/Mine.wav',
  ]);
});

describe('saving to a drive', () => {
  let app: Awaited<ReturnType<typeof testApp>>;
  let save: (drive: MemoryFolder, ...asked: Parameters<typeof request>) => Promise<unknown>;
  beforeAll(async () => {
    app = await testApp();
    const show = await app.addShow();
    save = (drive, ...asked) => {
      app.outside.drive = drive;
      return app.exporter.saveToDrive(show, request(...asked));
    };
  });

  test('picking the LightShow folder itself makes no folder inside it', async () => {
    const [folder, labelledDrive] = [new MemoryFolder('LightShow'), new MemoryFolder('LIGHTSHOW')];
    await save(folder);
    await save(labelledDrive);
    expect([folder.paths(), labelledDrive.paths()]).toEqual([
      ['lightshow.fseq', 'lightshow.wav'],
      PAIR,
    ]);
  });

  test('a dashcam drive is written to only if the user insists', async () => {
    const drive = new MemoryFolder();
    await drive.subfolder('TeslaCam');
    await save(drive, { saveBesideDashcam: async () => false });
    expect([...drive.folders.keys()]).toEqual(['TeslaCam']);
    await save(drive, { saveBesideDashcam: async () => true });
    expect(drive.paths()).toEqual(PAIR);
  });

  test('a folder that the car would not find is reported', async () => {
    const drive = new MemoryFolder();
    await drive.subfolder('lightshow');
    expect(await save(drive)).toEqual({
      kind: 'failed',
      problem: { kind: 'folder_misspelled', name: 'lightshow' },
    });
  });

  test('an existing show is kept, joined or replaced as the user says', async () => {
    const drive = await driveWithOldShow();
    const before = drive.paths();
    await save(drive, { nameTaken: async () => undefined });
    expect(drive.paths()).toEqual(before);

    await save(drive, {}, 'My-Show');
    await save(drive, { nameTaken: async () => 'keepBoth' });
    const added = ['My-Show-2.fseq', 'My-Show-2.wav', 'My-Show.fseq', 'My-Show.wav'].map(
      (name) => `LightShow/${name}`,
    );
    expect(drive.paths()).toEqual([...before, ...added].sort());

    await save(drive, { nameTaken: async () => 'replace' });
    expect(drive.paths()).toEqual([...added, ...PAIR]);
  });

  test('a wav left unfinished is written over unasked, but a whole one is not', async () => {
    const drive = new MemoryFolder();
    await save(drive);
    const { files } = await drive.subfolder('LightShow');
    const wav = files.get('lightshow.wav')!;
    const outcomes = [];
    for (const length of [0, 5_000, wav.length]) {
      files.set('lightshow.wav', wav.slice(0, length)).delete('lightshow.fseq');
      outcomes.push(await save(drive, { nameTaken: async () => undefined }));
    }
    expect(outcomes).toMatchObject([
      { kind: 'delivered' },
      { kind: 'delivered' },
      { kind: 'dismissed' },
    ]);
  });

  test.each(['fails once', 'is pulled out'])(
    'whenever the drive %s while replacing, a whole show is left',
    async (fault) => {
      for (let failAt = 1; failAt <= 8; failAt++) {
        const drive = await driveWithOldShow();
        let changes = 0;
        drive.faults.before = () => {
          if (++changes === failAt || (fault === 'is pulled out' && changes > failAt))
            throw new Error('I/O error');
        };
        const outcome = (await save(drive, { nameTaken: async () => 'replace' })) as {
          kind: string;
        };
        const files = drive.contents();
        const byteOf = (name: string) =>
          Object.entries(files).find(
            ([path]) => path.toLowerCase() === `lightshow/${name}`,
          )?.[1][0];
        const hasOldShow = ['lightshow', 'lightshow-previous'].some(
          (name) => byteOf(`${name}.fseq`) === 1 && byteOf(`${name}.mp3`) === 2,
        );
        expect({
          failAt,
          isWhole: outcome.kind === 'delivered' ? PAIR.every((path) => path in files) : hasOldShow,
        }).toEqual({ failAt, isWhole: true });
      }
    },
  );

  test('a drive that gives back other bytes is reported, and keeps nothing', async () => {
    const drive = new MemoryFolder();
    const folder = await drive.subfolder('LightShow');
    const open = folder.open.bind(folder);
    folder.open = (name) => {
      folder.files.get(name)![32] ^= 0xff;
      return open(name);
    };
    expect([await save(drive), drive.paths()]).toEqual([
      { kind: 'failed', problem: { kind: 'read_back_differs' } },
      [],
    ]);
  });
});

test.each([
  ['../../etc/passwd', 'etc-passwd'],
  ['Don’t Stop: Séculaire <b>', 'Dont-Stop-Seculaire-b'],
  ['夜に駆ける 🚗', 'show'],
  ['CON', 'CON-show'],
])('the title %s becomes the file name %s', (title, name) => {
  expect(baseNameFor(title)).toBe(name);
});
