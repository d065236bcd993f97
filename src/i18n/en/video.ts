import type { VideoScope } from '@/core/video/videoJob';
import type { VideoAspect } from '@/engine/video/format';
import { count, fileSize } from './numbers';

export const video = {
  title: 'Video',
  format: 'Format',
  aspects: { vertical: 'Vertical', landscape: 'Landscape' } satisfies Record<VideoAspect, string>,
  aspectHints: {
    vertical: 'For short-video apps. The car stays clear of their buttons and captions.',
    landscape: 'For video sites, TVs and computers.',
  } satisfies Record<VideoAspect, string>,
  cars: 'Cars',
  scopes: { single: 'Single car', fleet: 'Fleet' } satisfies Record<VideoScope, string>,
  arrangeFleet: 'Arrange the fleet',
  length: 'Length',
  wholeSong: 'Whole song',
  highlightStart: 'Start of the highlight',
  highlightHint: 'Drag the highlight along the song to move it. It snaps to the music’s phrases.',
  bestPart: 'Best part',
  ownPart: 'Your choice',
  backToBestPart: 'Back to the best part',
  fromTo: (start: string, end: string) => `${start} to ${end}`,
  titleCard: 'Title card',
  titleCardHint: 'The show’s title and the artist, over the first seconds.',
  expectedSize: (bytes: number) => `about ${fileSize(bytes)}`,
  render: 'Render video',
  preparing: 'Getting ready',
  rendering: 'Rendering your video',
  estimating: 'Working out the time left',
  secondsLeft: (seconds: number) => `About ${count(seconds, 'second', 'seconds')} left`,
  minutesLeft: (minutes: number) => `About ${count(minutes, 'minute', 'minutes')} left`,
  keepOpen:
    'The video is made on this device, frame by frame. Stay on this screen until it is done.',
  failed: 'The video wasn’t made',
  needsRoom: (bytes: number) =>
    `There isn’t enough free space. This video needs about ${fileSize(bytes)}. Make some room and try again.`,
  ready: 'Your video is ready',
  player: 'The finished video',
  share: 'Share',
  download: 'Download',
  downloaded: 'Sent to your downloads',
  downloadAgain: 'Download again',
  saveToGallery: 'Save to gallery',
  savedToGallery: 'Saved to your gallery',
  galleryDenied:
    'The app isn’t allowed to add to your gallery, so use Share instead. You can allow it in the system’s settings.',
  discardTitle: 'Discard this video?',
  discardUnfinished: 'It is still being made, and leaving stops it.',
  discardUnsaved: 'It hasn’t been shared or saved, so you would have to make it again.',
  discard: 'Discard video',
  makeAnother: 'Make another',
};
