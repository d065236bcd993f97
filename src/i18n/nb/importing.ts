export const importing = {
  title: 'Importer låt',
  heading: 'Velg en musikkfil',
  headingWithDrop: 'Slipp en låt her, eller velg en',
  formats:
    'MP3, M4A, AAC eller WAV, fra 3 sekunder til 4 timer. Låten analyseres på denne enheten; ingenting lastes opp.',
  choose: 'Velg en låt',
  chooseAnother: 'Velg en annen låt',
  streamingTitle: 'Strømmet musikk virker ikke',
  streaming:
    'Låter i Spotify, Apple Music og YouTube Music er ikke filer, selv om de er lastet ned. Bruk en du har kjøpt eller laget selv.',
  openExisting: 'Åpne et ferdig show',
  existingDetail:
    'Kontroller, forhåndsvis og eksporter en sekvens som er laget et annet sted. Velg .fseq-filen og deretter låten som hører til.',
  dropBoth: 'Slipp .fseq-filen sammen med låten.',
  sequenceFile: 'Sekvens (.fseq)',
  songFile: 'Tilhørende låt',
  chooseSequence: 'Velg sekvensen',
  chooseItsSong: 'Velg tilhørende låt',
  lengthsDiffer: (sequence: string, song: string) =>
    `Sekvensen varer i ${sequence} og låten i ${song}. Sjekk at de hører sammen.`,
  notChosen: 'Ikke valgt ennå',
};

export const analysis = {
  title: 'Analyse',
  heading: 'Lytter til låten din',
  stages: {
    decode: 'Leser inn låten',
    beats: 'Finner rytmen',
    key: 'Finner tonearten',
    sections: 'Kartlegger energi og partier',
  },
};
