import type { CarBody } from '@/engine/cars/profiles';
import type { FormatField, Violation } from '@/engine/validation/violation';
import { clock } from '../format';
import { wordedBy } from '../wording';
import { number, percent, seconds } from './numbers';
import { parts } from './parts';

const FIELDS: Record<FormatField, string> = {
  magic: 'Filsignaturen',
  dataOffset: 'Lengden på filhodet',
  frameCount: 'Antall bilder',
  frameMs: 'Tiden per bilde i ms',
  channelCount: 'Antall kanaler',
  compression: 'Komprimeringstypen',
  sparseRanges: 'Antall delområder',
  size: 'Størrelsen i byte',
};

export const violation = wordedBy<Violation, 'rule', CarBody>('rule', {
  too_long: (v) => `Dette showet varer ${clock(v.durationMs)}; grensen er ${clock(v.maxMs)}.`,
  format: (v) =>
    v.field === 'magic'
      ? `Denne filen er ikke en lysshowsekvens: ${FIELDS.magic} er «${v.found}», ikke «${v.expected}». Velg en .fseq-fil.`
      : `Bilen kan ikke spille denne sekvensen: ${FIELDS[v.field]} er ${v.found}, men må være ${v.expected}. Lagre den på nytt som «V2 Uncompressed».`,
  empty: () => 'Ingen lys tennes i dette showet.',
  closure_cap: (v, body) =>
    `${parts.channel(v.channelId, body)}: ${number(v.count)} kommandoer, men grensen er ${number(v.max)}. Den første over grensen kommer ved ${clock(v.atMs)}.`,
  closure_near_cap: (v, body) =>
    `${parts.channel(v.channelId, body)}: ${number(v.count)} av ${number(v.max)} kommandoer er brukt.`,
  duty: (v, body) =>
    `${parts.channel(v.channelId, body)}: lyser i ${percent(v.dutyPct)} av de 10 sekundene fra ${clock(v.atMs)}; grensen er ${percent(v.maxPct)}.`,
  duty_near_cap: (v, body) =>
    `${parts.channel(v.channelId, body)}: lyser i ${percent(v.dutyPct)} av de 10 sekundene fra ${clock(v.atMs)}, nær grensen på ${percent(v.maxPct)}.`,
  window_door_overlap: (v, body) =>
    `${parts.channel(v.channelId, body)}: beveger seg samtidig med en dør ved ${clock(v.atMs)}, og det kan få bilen til å stoppe showet.`,
  dance_early: (v, body) =>
    `${parts.channel(v.channelId, body)}: danser ved ${clock(v.atMs)} uten å ha åpnet seg helt. Start åpningen minst ${seconds(v.openMs)} før.`,
  dance_unsupported: (v, body) =>
    `${parts.channel(v.channelId, body)}: skal danse ved ${clock(v.atMs)}, men kan ikke det.`,
  dance_long: (v, body) =>
    `${parts.channel(v.channelId, body)}: danser i ${seconds(v.danceMs)} og kan stoppe etter ${seconds(v.maxMs)} for å kjøle seg ned.`,
  short_on: (v, body) =>
    `${parts.channel(v.channelId, body)}: ${number(v.count)} blink er kortere enn ${number(v.minMs)} ms og synes knapt (fra ${clock(v.atMs)}).`,
  flash_rate: (v) =>
    `Ved ${clock(v.atMs)} blinker hele bilen ${number(v.count)} ganger på ett sekund. Mer enn ${number(v.max)} blink kan utløse anfall hos personer med fotosensitiv epilepsi.`,
});
