import { number } from './numbers';

export const setup = {
  title: 'Oppsett',
  song: 'Låt',
  showTitle: 'Tittel',
  titleMissing: 'Gi showet en tittel.',
  car: 'Bilen din',
  lights: 'Lys',
  intensity: 'Intensitet',
  intensities: {
    calm: { name: 'Rolig', hint: 'Myke overganger og få lys om gangen.' },
    normal: { name: 'Normal', hint: 'Følger takten og sparer kruttet til de store øyeblikkene.' },
    wild: { name: 'Vill', hint: 'Full fart og fullt lys på hvert slag.' },
  },
  tempoFeel: 'Fart',
  tempoFeels: { half: 'Halv fart', detected: 'Original', double: 'Dobbel' },
  closures: 'Bevegelige deler',
  toggles: {
    mirrors: { name: 'Sidespeil', hint: 'Felles inn i de rolige partiene.' },
    windows: { name: 'Vinduer', hint: 'Danser opp og ned. Hold hender og kjæledyr unna.' },
    doors: {
      name: 'Falkevingedører',
      hint: 'Åpnes til finalen. De trenger plass over og ved siden av bilen.',
    },
    chargePort: { name: 'Ladeport', hint: 'Lyser i regnbuens farger i siste refreng.' },
  },
  seed: 'Variant',
  seedHint: 'Samme låt og samme tall gir alltid samme show.',
  seedWrong: (max: number) => `Skriv et helt tall fra 0 til ${number(max)}.`,
  newSeed: 'Tilfeldig variant',
  trimStart: 'Start',
  trimEnd: 'Slutt',
  trimStartHandle: 'Klipp starten',
  trimEndHandle: 'Klipp slutten',
  trimHint:
    'Dra i håndtakene for å bruke bare en del av låten. Lyden tones inn eller ut der du klipper.',
  timeWrong: (from: string, to: string) => `Skriv en tid fra ${from} til ${to}.`,
  generate: 'Lag show',
  apply: 'Bruk',
  openShow: 'Åpne showet',
  leaveTitle: 'Vil du forlate Oppsett?',
  leaveMessage: 'Det du har endret her, går tapt.',
  leave: 'Forlat',
  discardEditsTitle: 'Vil du forkaste endringene?',
  discardEditsMessage:
    'Du har redigert dette showet selv. En ny variant erstatter endringene dine.',
  discardEdits: 'Forkast endringene',
};
