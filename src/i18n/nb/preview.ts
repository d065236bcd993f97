import { count, number, seconds } from './numbers';

export const preview = {
  stage: (car: string) => `${car} spiller showet`,
  play: 'Spill av',
  pause: 'Pause',
  position: 'Posisjon i låten',
  reroll: 'Ny vri',
  edit: 'Rediger',
  previousTake: 'Forrige',
  seed: (seed: number) => `Variant ${seed}`,
  imported: 'Importert',
  enlarge: 'Åpne i full størrelse',
  makeYourOwn: 'Lag ditt eget show',
  camera: 'Kamera',
  cameras: { auto: 'Auto', front: 'Foran', side: 'Side', rear: 'Bak' },
  options: 'Visningsvalg',
  paint: 'Lakk',
  paints: { white: 'Hvit', silver: 'Sølv', grey: 'Grå', black: 'Svart', blue: 'Blå', red: 'Rød' },
  delay: 'Lydforsinkelse',
  delayHint:
    'Øk denne hvis lysene kommer før lyden på en Bluetooth-høyttaler. Det påvirker bare forhåndsvisningen.',
  closureGroups: {
    door: 'Dører',
    mirror: 'Speil',
    window: 'Vinduer',
    handle: 'Håndtak',
    port: 'Ladeport',
  },
  flashTitle: 'Blinkende lys',
  flashMessage:
    'Lysshow blinker kraftig, både her og på bilen. Det kan utløse anfall hos personer med fotosensitiv epilepsi, så si fra til alle som ser på.',
  flashAccept: 'Spill showet',
  testWait: 'Starter',
  testFadeIn: (fadeMs: number) => `Indre hovedlys tones inn, ${seconds(fadeMs)}`,
  testFadeOut: (fadeMs: number) => `Indre hovedlys tones ut, ${seconds(fadeMs)}`,
};

export const budgets = {
  title: 'Bilens grenser',
  states: { ok: 'Klart for bilen', warn: 'Virker, med advarsler', fail: 'Over bilens grenser' },
  andMore: (more: number) => `Og ${number(more)} til av samme slag.`,
  usedOf: (used: string, max: string) => `${used} av ${max}`,
  duty: 'Mest brukte lys i løpet av 10 sekunder',
  flashes: 'Blink med hele bilen per sekund',
  commands: (part: string) => `${part}, kommandoer`,
  ownRules:
    'Grensene for lengde og kommandoer kommer fra bilprodusenten. Grensene for lystid og blink har vi satt selv, for sikkerhets skyld.',
};

export const fleet = {
  title: 'Flåte',
  cars: (carCount: number) => count(carCount, 'bil', 'biler'),
  carsHeading: 'Biler',
  more: (car: string) => `Én til: ${car}`,
  fewer: (car: string) => `Én mindre: ${car}`,
  layout: 'Oppstilling',
  layouts: { rows: 'Rekker', circle: 'Sirkel' },
  wash: 'Bølgeeffekt',
  washHint:
    'Hver bil starter så lenge etter den forrige. Ekte biler starter samtidig; bølgen vises bare på skjermen.',
  emptyTitle: 'Scenen er tom',
  emptyDetail: 'Legg til en bil, uansett modell, for å se flåten din.',
  film: 'Film denne flåten',
  present: 'Presenter',
  holdToExit: 'Trykk og hold for å avslutte',
};
