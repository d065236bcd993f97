import type { AnalysisStage } from '@/engine/analysis/analysis';

export const importing = {
  title: 'Import Song',
  heading: 'Choose a song file',
  headingWithDrop: 'Drop a song here, or choose one',
  formats:
    'mp3, m4a, aac or wav, from 3 seconds to 4 hours. It is analysed on this device; nothing is uploaded.',
  choose: 'Choose a song',
  chooseAnother: 'Choose another song',
  streamingTitle: 'Streaming songs won’t work',
  streaming:
    'Songs in Spotify, Apple Music or YouTube Music aren’t files, even when downloaded. Use one that you bought or made.',
  openExisting: 'Open an existing show',
  existingDetail:
    'Check, preview and export a sequence that was made elsewhere. Choose its .fseq file, then the song that goes with it.',
  dropBoth: 'Drop the .fseq file together with its song.',
  sequenceFile: 'Sequence (.fseq)',
  songFile: 'Its song',
  chooseSequence: 'Choose the sequence',
  chooseItsSong: 'Choose its song',
  lengthsDiffer: (sequence: string, song: string) =>
    `The sequence runs ${sequence} and the song ${song}. Check that they belong together.`,
  notChosen: 'Not chosen yet',
};

export const analysis = {
  title: 'Analysis',
  heading: 'Listening to your song',
  stages: {
    decode: 'Decoding the song',
    beats: 'Finding onsets and beats',
    key: 'Finding the key',
    sections: 'Mapping energy and sections',
  } satisfies Record<AnalysisStage, string>,
};
