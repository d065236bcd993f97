import type { Problem } from '@/core/failure';
import { clock } from '../format';
import { wordedBy } from '../wording';
import { fileSize, seconds } from './numbers';
import { violation } from './violations';

export const problem = wordedBy<Problem, 'kind'>('kind', {
  cancelled: () => 'Cancelled. Nothing was changed.',
  song_too_long: (p) =>
    `This song is too long: it runs ${clock(p.durationMs)}, and the car’s limit is ${clock(p.maxMs)}.`,
  song_too_short: (p) =>
    `This song is too short: it runs ${seconds(p.durationMs)}, and a show needs at least ${seconds(p.minMs)}.`,
  file_too_large: (p) =>
    `This file is too large: it is ${fileSize(p.bytes)}, and the limit is ${fileSize(p.maxBytes)}.`,
  song_protected: () =>
    'This song is copy-protected (DRM), so only its own app can play it. Use a copy that you bought without protection.',
  song_silent: () => 'This file is silent, so there is nothing to make a show from.',
  song_unreadable: () =>
    "This file can't be read. It may be damaged, or not an mp3, m4a, aac or wav file.",
  song_format_unsupported: (p) =>
    `This file can't be read: it is ${p.format}. Convert it to mp3, m4a, aac or wav.`,
  song_missing: () =>
    'Song downloading. The show can play and export once sync has brought it to this device.',
  sequence_refused: (p) => violation(p.violation),
  ffmpeg_missing: () =>
    'Reading m4a and aac files needs ffmpeg. Install it with “brew install ffmpeg” (macOS), “sudo apt install ffmpeg” (Debian, Ubuntu) or “winget install ffmpeg” (Windows).',
  feature_missing: (p) =>
    `This needs ${p.feature}, which this device lacks. Updating the system or the browser may add it.`,
  encoder_missing: (p) =>
    `This device has no ${p.codec} encoder, which a video needs. Update the system, or try another browser.`,
  interrupted: () =>
    'The system interrupted this before it was done. Nothing was changed; try again.',
  storage_full: () =>
    'There isn’t enough free space. Delete shows or files that you no longer need, and try again.',
  write_failed: (p) =>
    `The files couldn’t be written (${p.detail}). If they were going to a drive, plug it back in. Then try again.`,
  read_back_differs: () =>
    'The saved show doesn’t match what was written. The drive may be faulty; try another one.',
  folder_misspelled: (p) =>
    `The drive has a folder called “${p.name}”, which the car won’t find. Rename it to “LightShow” and try again.`,
  insecure_address: () =>
    'A browser gives storage only to secure pages. Open this app over https, or at localhost.',
  open_elsewhere: () =>
    'Car Light Show is open in another tab or window. Close that one to continue here.',
  library_too_new: () =>
    'Your library was saved by a newer version of the app. Update the app to open it.',
  backup_unreadable: () =>
    'This file isn’t a Car Light Show backup, or it is damaged. Your library hasn’t changed.',
  backup_too_new: () =>
    'This backup comes from a newer version of the app. Update the app to restore it.',
  unexpected: (p) => `Something went wrong (${p.detail}). Try again.`,
});
