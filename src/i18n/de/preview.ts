import { count, number, seconds } from './numbers';

export const preview = {
  stage: (car: string) => `Vorschau der Show: ${car}`,
  play: 'Abspielen',
  pause: 'Pause',
  position: 'Position im Song',
  reroll: 'Würfeln',
  edit: 'Bearbeiten',
  previousTake: 'Vorige',
  seed: (seed: number) => `Variante ${seed}`,
  imported: 'Importiert',
  enlarge: 'In voller Größe öffnen',
  makeYourOwn: 'Eigene Show erstellen',
  camera: 'Kamera',
  cameras: { auto: 'Automatik', front: 'Vorn', side: 'Seite', rear: 'Hinten' },
  options: 'Vorschau-Optionen',
  paint: 'Lackierung',
  paints: {
    white: 'Weiß',
    silver: 'Silber',
    grey: 'Grau',
    black: 'Schwarz',
    blue: 'Blau',
    red: 'Rot',
  },
  delay: 'Tonverzögerung',
  delayHint:
    'Erhöhe den Wert, wenn mit einem Bluetooth-Lautsprecher das Licht vor dem Ton kommt. Er gilt nur für die Vorschau.',
  closureGroups: {
    door: 'Türen',
    mirror: 'Spiegel',
    window: 'Fenster',
    handle: 'Griffe',
    port: 'Ladeklappe',
  },
  flashTitle: 'Lichtblitze',
  flashMessage:
    'Lichtshows blitzen hell, hier wie am Auto. Bei Menschen mit fotosensibler Epilepsie kann das Anfälle auslösen. Sag deshalb allen Bescheid, die zusehen.',
  flashAccept: 'Show abspielen',
  testWait: 'Gleich geht’s los',
  testFadeIn: (fadeMs: number) => `Innere Scheinwerfer blenden ein, ${seconds(fadeMs)}`,
  testFadeOut: (fadeMs: number) => `Innere Scheinwerfer blenden aus, ${seconds(fadeMs)}`,
};

export const budgets = {
  title: 'Limits des Autos',
  states: { ok: 'Bereit fürs Auto', warn: 'Läuft, mit Warnungen', fail: 'Limits überschritten' },
  andMore: (more: number) => `Und ${number(more)} weitere dieser Art.`,
  usedOf: (used: string, max: string) => `${used} von ${max}`,
  duty: 'Höchste Leuchtdauer in 10 Sekunden',
  flashes: 'Blitze des ganzen Autos pro Sekunde',
  commands: (part: string) => `${part}, Befehle`,
  ownRules:
    'Die Limits für Länge und Befehle stammen vom Hersteller. Leuchtdauer und Blitze begrenzen wir vorsichtshalber selbst.',
};

export const fleet = {
  title: 'Flotte',
  cars: (carCount: number) => count(carCount, 'Auto', 'Autos'),
  carsHeading: 'Autos',
  more: (car: string) => `Eins mehr: ${car}`,
  fewer: (car: string) => `Eins weniger: ${car}`,
  layout: 'Aufstellung',
  layouts: { rows: 'Reihen', circle: 'Kreis' },
  wash: 'Versatz der Welle',
  washHint:
    'Jedes Auto startet um diese Zeit später als das vorige. Echte Autos starten gleichzeitig; die Welle gibt es nur auf dem Bildschirm.',
  emptyTitle: 'Die Bühne ist leer',
  emptyDetail: 'Füge ein beliebiges Modell hinzu, um deine Flotte zu sehen.',
  film: 'Diese Flotte filmen',
  present: 'Vorführen',
  holdToExit: 'Zum Beenden gedrückt halten',
};
