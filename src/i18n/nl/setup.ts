import { number } from './numbers';

export const setup = {
  title: 'Opzet',
  song: 'Nummer',
  showTitle: 'Titel',
  titleMissing: 'Geef de show een titel.',
  car: 'Je auto',
  lights: 'Licht',
  intensity: 'Intensiteit',
  intensities: {
    calm: { name: 'Rustig', hint: 'Langzame overgangen en weinig lampen tegelijk.' },
    normal: { name: 'Normaal', hint: 'Volgt de beat en pakt uit op de grote momenten.' },
    wild: { name: 'Wild', hint: 'Snel en voluit, op elke slag.' },
  },
  tempoFeel: 'Snelheid',
  tempoFeels: { half: 'Half', detected: 'Origineel', double: 'Dubbel' },
  closures: 'Bewegende delen',
  toggles: {
    mirrors: { name: 'Spiegels', hint: 'Klappen in tijdens rustige passages.' },
    windows: { name: 'Ramen', hint: 'Dansen op en neer. Houd handen en huisdieren uit de buurt.' },
    doors: {
      name: 'Vleugeldeuren',
      hint: 'Gaan open voor de finale. Ze hebben ruimte nodig boven en naast de auto.',
    },
    chargePort: { name: 'Laadpoort', hint: 'Toont een regenboog in het laatste refrein.' },
  },
  seed: 'Variant',
  seedHint: 'Dezelfde muziek en hetzelfde getal geven altijd dezelfde show.',
  seedWrong: (max: number) => `Typ een geheel getal van 0 tot en met ${number(max)}.`,
  newSeed: 'Willekeurige variant',
  trimStart: 'Begin',
  trimEnd: 'Einde',
  trimStartHandle: 'Begin inkorten',
  trimEndHandle: 'Einde inkorten',
  trimHint:
    'Versleep de grepen om een stuk van het nummer te gebruiken. Waar je knipt, komt een fade.',
  timeWrong: (from: string, to: string) => `Typ een tijd tussen ${from} en ${to}.`,
  generate: 'Show maken',
  apply: 'Toepassen',
  openShow: 'Show openen',
  leaveTitle: 'Opzet verlaten?',
  leaveMessage: 'Wat je hier hebt gewijzigd, gaat verloren.',
  leave: 'Verlaten',
  discardEditsTitle: 'Je bewerkingen weggooien?',
  discardEditsMessage:
    'Je hebt deze show zelf bewerkt. Een nieuwe variant vervangt die bewerkingen.',
  discardEdits: 'Bewerkingen weggooien',
};
