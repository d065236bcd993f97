export const importing = {
  title: 'Nummer importeren',
  heading: 'Kies een muziekbestand',
  headingWithDrop: 'Sleep een nummer hierheen of kies er een',
  formats:
    'Mp3, m4a, aac of wav, van 3 seconden tot 4 uur. Het nummer wordt op dit apparaat geanalyseerd; er wordt niets geüpload.',
  choose: 'Nummer kiezen',
  chooseAnother: 'Ander nummer kiezen',
  streamingTitle: 'Gestreamde muziek werkt niet',
  streaming:
    'Nummers in Spotify, Apple Music of YouTube Music zijn geen bestanden, ook niet als je ze downloadt. Gebruik er een dat je hebt gekocht of zelf hebt gemaakt.',
  openExisting: 'Bestaande show openen',
  existingDetail:
    'Controleer, bekijk en exporteer een sequentie die ergens anders is gemaakt. Kies het .fseq-bestand en daarna het nummer dat erbij hoort.',
  dropBoth: 'Sleep het .fseq-bestand samen met het nummer hierheen.',
  sequenceFile: 'Sequentie (.fseq)',
  songFile: 'Bijbehorend nummer',
  chooseSequence: 'Sequentie kiezen',
  chooseItsSong: 'Nummer erbij kiezen',
  lengthsDiffer: (sequence: string, song: string) =>
    `De sequentie duurt ${sequence} en het nummer ${song}. Controleer of ze bij elkaar horen.`,
  notChosen: 'Nog niet gekozen',
};

export const analysis = {
  title: 'Analyse',
  heading: 'Even naar je nummer luisteren',
  stages: {
    decode: 'Nummer inlezen',
    beats: 'Ritme herkennen',
    key: 'Toonsoort bepalen',
    sections: 'Energie en structuur in kaart brengen',
  },
};
