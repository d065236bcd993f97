export const importing = {
  title: 'Importar canción',
  heading: 'Elige un archivo de música',
  headingWithDrop: 'Arrastra aquí una canción o elige una',
  formats:
    'MP3, M4A, AAC o WAV, de 3 segundos a 4 horas. Se analiza en este dispositivo; no se sube nada.',
  choose: 'Elegir canción',
  chooseAnother: 'Elegir otra canción',
  streamingTitle: 'La música en streaming no sirve',
  streaming:
    'Las canciones de Spotify, Apple Music o YouTube Music no son archivos, aunque las descargues. Usa una que hayas comprado o creado.',
  openExisting: 'Abrir una secuencia',
  existingDetail:
    'Comprueba, previsualiza y exporta una secuencia creada con otro programa. Elige su archivo .fseq y, después, su canción.',
  dropBoth: 'Arrastra el archivo .fseq junto con su canción.',
  sequenceFile: 'Secuencia (.fseq)',
  songFile: 'Su canción',
  chooseSequence: 'Elegir la secuencia',
  chooseItsSong: 'Elegir su canción',
  lengthsDiffer: (sequence: string, song: string) =>
    `La secuencia dura ${sequence} y la canción, ${song}. Comprueba que se correspondan.`,
  notChosen: 'Sin elegir',
};

export const analysis = {
  title: 'Análisis',
  heading: 'Escuchando tu canción',
  stages: {
    decode: 'Leyendo la canción',
    beats: 'Detectando el ritmo',
    key: 'Buscando la tonalidad',
    sections: 'Analizando energía y secciones',
  },
};
