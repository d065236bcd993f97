import { screen, waitFor } from '@testing-library/react-native';
import { Platform } from 'react-native';
import { phoneDialogs } from '../support/native/dialogs';
import { phoneFiles } from '../support/native/fileSystem';
import { launchOnNewPhone, makeShow, see, tap } from '../support/native/phone';
import { phoneGallery } from '../support/native/video';

// Node can neither draw nor encode. This page writes the title, and then goes back for an "index".
jest.mock('@/platform/video/FilmPage', () => {
  const { serveWith } = jest.requireActual('@/platform/media/serveJobs');
  const { useServedJobs } = jest.requireActual('@/platform/media/useServedJobs');
  const runJob = serveWith(async ({ plan }, _, sink) => {
    await sink.write(0, Buffer.from(`..... ${plan.titleCard.title}`));
    await sink.write(0, Buffer.from('index'));
  });
  return (props: object) => void useServedJobs(props, runJob);
});

const VIDEO = { 'Night-Drive-vertical.mp4': Buffer.from('index Night Drive') };

const shareSheetOpened = (times: number) =>
  waitFor(() => expect(phoneDialogs.shared).toEqual(Array(times).fill(VIDEO)), { timeout: 30_000 });

beforeEach(async () => {
  phoneGallery.reset();
  await launchOnNewPhone();
  await makeShow();
});

test('a video outlasts a full disk, opens the share sheet, and is saved with leave to add only', async () => {
  await tap('Video');
  phoneFiles.isFull = true;
  await tap('Render video');
  await see(/isn’t enough free space. This video needs about 10\sMB/);
  expect(phoneFiles.read('/cache/scratch')).toEqual({});

  phoneFiles.isFull = false;
  await tap('Try again');
  await shareSheetOpened(1);
  expect(phoneGallery.requests).toEqual([]);

  await tap('Save to gallery');
  await see('Saved to your gallery');
  expect(phoneGallery.requests).toEqual([Platform.OS === 'ios' ? [true] : [true, []]]);
  expect(phoneGallery.videos).toEqual(VIDEO);
  await tap('Back');
  await see('Reroll');
});

test('a filmed fleet goes to the share sheet only when the gallery is denied', async () => {
  phoneGallery.allows = false;
  await tap('Fleet');
  await tap('Film this fleet');
  await see('Arrange the fleet');
  await tap('Render video');
  await tap('Save to gallery');
  await see(/isn’t allowed to add to your gallery/);
  await shareSheetOpened(2);
  expect(phoneGallery.videos).toEqual({});
  expect(screen.queryByText('Save to gallery')).toBeNull();
});
