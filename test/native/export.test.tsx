import { act, waitFor } from '@testing-library/react-native';
import { AppState, Platform } from 'react-native';
import { bytesSource } from '@/core/bytesSource';
import { readSequence } from '@/core/export/sequenceFile';
import { BODIES } from '@/engine/cars/bodies';
import { validate } from '@/engine/validation/validate';
import { phoneAudio } from '../support/native/audio';
import { phoneDialogs } from '../support/native/dialogs';
import { phoneFiles } from '../support/native/fileSystem';
import { launch, launchOnNewPhone, makeShow, see, shareShow, tap } from '../support/native/phone';

beforeEach(async () => {
  await launchOnNewPhone();
  await makeShow();
});

test('a song goes from the picker to the share sheet, and backing out costs nothing', async () => {
  expect(phoneFiles.read('/cache/picked')).toEqual({});
  await tap('Export');
  phoneDialogs.dismissesShare = true;
  await tap('Share');
  await waitFor(() => expect(phoneDialogs.shared).toHaveLength(1), { timeout: 30_000 });
  if (Platform.OS === 'android') await tap('Close');
  phoneDialogs.reset();
  await see('2 of 2 free exports left');
  phoneFiles.emptyCache();
  await shareShow();
  await see(/1 of 2 used/);

  const folder = Platform.OS === 'ios' ? 'LightShow/' : '';
  const files = phoneDialogs.shared[0];
  expect(Object.keys(files).sort()).toEqual([`${folder}lightshow.fseq`, `${folder}lightshow.wav`]);
  expect(
    validate(await readSequence(bytesSource(files[`${folder}lightshow.fseq`])), BODIES.y).state,
  ).toBe('ok');
  expect(files[`${folder}lightshow.wav`].readUInt32LE(24)).toBe(44_100);

  await launch();
  await see('Night_Drive.MP3');
  await see('1 of 2 free exports left');
});

test('Save to drive survives backing out and a full drive, and asks before replacing', async () => {
  const onDrive = () => Object.keys(phoneFiles.read('/volumes/USB/LightShow'));
  await tap('Export');
  phoneFiles.pickedFolder = undefined;
  await tap('Save to drive');
  await act(() => new Promise((resolve) => setTimeout(resolve, 50)));

  Object.assign(phoneFiles, { pickedFolder: '/volumes/USB', isFull: true });
  await tap('Save to drive');
  await see(/The drive is full/);
  expect(onDrive()).toEqual([]);
  await tap('OK');

  phoneFiles.isFull = false;
  await tap('Save to drive');
  await see('Saved and checked');
  expect(onDrive()).toEqual(['LightShow/lightshow.fseq', 'LightShow/lightshow.wav']);

  phoneFiles.pickedFolder = '/volumes/USB/LightShow';
  await tap('Export again');
  await tap('Save to drive');
  await tap('Add as “Night-Drive”');
  await see('Night-Drive.fseq');
  expect(onDrive()).toEqual(
    ['Night-Drive.fseq', 'Night-Drive.wav', 'lightshow.fseq', 'lightshow.wav'].map(
      (name) => `LightShow/${name}`,
    ),
  );
});

test('the preview sounds with the silent switch on, and pauses for a call and in the background', async () => {
  const sounding = () => [...phoneAudio.players].filter(({ playing }) => playing);
  await tap('Play');
  await tap('Play the show');
  await see(/^0:01 /);
  expect(phoneAudio.mode).toMatchObject({ playsInSilentMode: true, shouldPlayInBackground: false });

  sounding()[0].pause();
  await tap('Play');
  await waitFor(() => expect(sounding()).toHaveLength(1));
  act(() =>
    jest
      .mocked(AppState.addEventListener)
      .mock.calls.forEach(([, listener]) => listener('background')),
  );
  expect(sounding()).toEqual([]);
});
