import { number } from './numbers';

export const setup = {
  title: 'Einrichtung',
  song: 'Song',
  showTitle: 'Titel',
  titleMissing: 'Gib der Show einen Titel.',
  car: 'Dein Auto',
  lights: 'Licht',
  intensity: 'Intensität',
  intensities: {
    calm: { name: 'Ruhig', hint: 'Sanfte Übergänge und wenige Leuchten auf einmal.' },
    normal: { name: 'Normal', hint: 'Folgt dem Beat und dreht in den großen Momenten auf.' },
    wild: { name: 'Wild', hint: 'Schnell und mit voller Kraft, auf jeden Schlag.' },
  },
  tempoFeel: 'Tempo der Show',
  tempoFeels: { half: 'Halb', detected: 'Original', double: 'Doppelt' },
  closures: 'Bewegliche Teile',
  toggles: {
    mirrors: { name: 'Außenspiegel', hint: 'Klappen in ruhigen Passagen ein.' },
    windows: { name: 'Fenster', hint: 'Tanzen auf und ab. Halte Hände und Haustiere fern.' },
    doors: {
      name: 'Flügeltüren',
      hint: 'Öffnen sich zum Finale. Sie brauchen Platz über und neben dem Auto.',
    },
    chargePort: { name: 'Ladeanschluss', hint: 'Leuchtet im letzten Refrain in Regenbogenfarben.' },
  },
  seed: 'Variante',
  seedHint: 'Derselbe Song und dieselbe Nummer ergeben immer dieselbe Show.',
  seedWrong: (max: number) => `Gib eine ganze Zahl von 0 bis ${number(max)} ein.`,
  newSeed: 'Zufällige Variante',
  trimStart: 'Anfang',
  trimEnd: 'Ende',
  trimStartHandle: 'Anfang kürzen',
  trimEndHandle: 'Ende kürzen',
  trimHint:
    'Ziehe an den Griffen, um nur einen Teil des Songs zu verwenden. An Schnitten wird sanft ein- oder ausgeblendet.',
  timeWrong: (from: string, to: string) => `Gib eine Zeit von ${from} bis ${to} ein.`,
  generate: 'Show erstellen',
  apply: 'Übernehmen',
  openShow: 'Show öffnen',
  leaveTitle: 'Einrichtung verlassen?',
  leaveMessage: 'Was du hier geändert hast, geht verloren.',
  leave: 'Verlassen',
  discardEditsTitle: 'Änderungen verwerfen?',
  discardEditsMessage:
    'Du hast diese Show von Hand bearbeitet. Eine neue Variante ersetzt deine Änderungen.',
  discardEdits: 'Änderungen verwerfen',
};
