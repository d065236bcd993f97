import { count, number, seconds } from './numbers';

export const preview = {
  stage: (car: string) => `Voorbeeld van de show: ${car}`,
  play: 'Afspelen',
  pause: 'Pauzeren',
  position: 'Positie in het nummer',
  reroll: 'Variëren',
  edit: 'Bewerken',
  previousTake: 'Vorige',
  seed: (seed: number) => `Variant ${seed}`,
  imported: 'Geïmporteerd',
  enlarge: 'Groot weergeven',
  makeYourOwn: 'Maak je eigen show',
  camera: 'Camera',
  cameras: { auto: 'Wisselend', front: 'Voor', side: 'Opzij', rear: 'Achter' },
  options: 'Voorbeeldopties',
  paint: 'Lak',
  paints: {
    white: 'Wit',
    silver: 'Zilver',
    grey: 'Grijs',
    black: 'Zwart',
    blue: 'Blauw',
    red: 'Rood',
  },
  delay: 'Speakervertraging',
  delayHint:
    'Zet dit hoger als het licht met een bluetoothspeaker voorloopt op het geluid. Het geldt alleen voor het voorbeeld.',
  closureGroups: {
    door: 'Deuren',
    mirror: 'Spiegels',
    window: 'Ramen',
    handle: 'Grepen',
    port: 'Laadpoort',
  },
  flashTitle: 'Lichtflitsen',
  flashMessage:
    'Lichtshows flitsen fel, hier en op de auto. Dat kan gevaarlijk zijn voor mensen met lichtgevoelige epilepsie, dus waarschuw iedereen die meekijkt.',
  flashAccept: 'Show afspelen',
  testWait: 'Begint zo',
  testFadeIn: (fadeMs: number) => `Binnenste koplampen faden in, ${seconds(fadeMs)}`,
  testFadeOut: (fadeMs: number) => `Binnenste koplampen faden uit, ${seconds(fadeMs)}`,
};

export const budgets = {
  title: 'Limieten van de auto',
  states: { ok: 'Klaar voor de auto', warn: 'Werkt, maar let op', fail: 'Limieten overschreden' },
  andMore: (more: number) => `En nog ${number(more)} van dit soort.`,
  usedOf: (used: string, max: string) => `${used} van ${max}`,
  duty: 'Langste brandtijd in 10 seconden',
  flashes: 'Flitsen van de hele auto per seconde',
  commands: (part: string) => `${part}, opdrachten`,
  ownRules:
    'De limieten voor duur en opdrachten komen van de fabrikant. Brandtijd en flitsen beperken we zelf, uit voorzorg.',
};

export const fleet = {
  title: 'Vloot',
  cars: (carCount: number) => count(carCount, 'auto', 'auto’s'),
  carsHeading: 'Auto’s',
  more: (car: string) => `Eén meer: ${car}`,
  fewer: (car: string) => `Eén minder: ${car}`,
  layout: 'Opstelling',
  layouts: { rows: 'Rijen', circle: 'Cirkel' },
  wash: 'Golfeffect',
  washHint:
    'Elke auto start zoveel later dan de vorige. Echte auto’s starten tegelijk; de golf is alleen voor op het scherm.',
  emptyTitle: 'Het podium is leeg',
  emptyDetail: 'Voeg een auto toe, welk model je maar wilt, om je vloot te zien.',
  film: 'Deze vloot filmen',
  present: 'Presenteren',
  holdToExit: 'Houd vast om af te sluiten',
};
