export const importing = {
  title: 'Song importieren',
  heading: 'Wähle eine Musikdatei',
  headingWithDrop: 'Ziehe einen Song hierher oder wähle einen aus',
  formats:
    'MP3, M4A, AAC oder WAV, von 3 Sekunden bis 4 Stunden. Der Song wird auf diesem Gerät analysiert; nichts wird hochgeladen.',
  choose: 'Song wählen',
  chooseAnother: 'Anderen Song wählen',
  streamingTitle: 'Streaming-Songs funktionieren nicht',
  streaming:
    'Songs in Spotify, Apple Music oder YouTube Music sind keine Dateien, auch nicht nach dem Download. Nimm einen, den du gekauft oder selbst gemacht hast.',
  openExisting: 'Fertige Show öffnen',
  existingDetail:
    'Hier kannst du eine anderswo erstellte Sequenz prüfen, ansehen und exportieren. Wähle ihre .fseq-Datei und dann den passenden Song.',
  dropBoth: 'Ziehe die .fseq-Datei zusammen mit ihrem Song hierher.',
  sequenceFile: 'Sequenz (.fseq)',
  songFile: 'Passender Song',
  chooseSequence: 'Sequenz wählen',
  chooseItsSong: 'Passenden Song wählen',
  lengthsDiffer: (sequence: string, song: string) =>
    `Die Sequenz dauert ${sequence}, der Song ${song}. Prüfe, ob sie zusammengehören.`,
  notChosen: 'Noch nicht gewählt',
};

export const analysis = {
  title: 'Analyse',
  heading: 'Dein Song wird analysiert',
  stages: {
    decode: 'Song einlesen',
    beats: 'Rhythmus erkennen',
    key: 'Tonart bestimmen',
    sections: 'Energie und Abschnitte erfassen',
  },
};
