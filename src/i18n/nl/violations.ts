import type { CarBody } from '@/engine/cars/profiles';
import type { FormatField, Violation } from '@/engine/validation/violation';
import { clock } from '../format';
import { wordedBy } from '../wording';
import { count, number, percent, seconds } from './numbers';
import { parts } from './parts';

const FIELDS: Record<FormatField, string> = {
  magic: 'de bestandscode',
  dataOffset: 'de headerlengte',
  frameCount: 'het aantal frames',
  frameMs: 'de frameduur in ms',
  channelCount: 'het aantal kanalen',
  compression: 'het compressietype',
  sparseRanges: 'het aantal deelbereiken',
  size: 'de grootte in bytes',
};

export const violation = wordedBy<Violation, 'rule', CarBody>('rule', {
  too_long: (v) => `Deze show duurt ${clock(v.durationMs)}; de limiet is ${clock(v.maxMs)}.`,
  format: (v) =>
    v.field === 'magic'
      ? `Dit bestand is geen lichtshowsequentie: ${FIELDS.magic} is ‘${v.found}’ in plaats van ‘${v.expected}’. Kies een .fseq-bestand.`
      : `De auto kan deze sequentie niet afspelen: ${FIELDS[v.field]} is ${v.found}, maar moet ${v.expected} zijn. Sla de sequentie opnieuw op als ‘V2 Uncompressed’.`,
  empty: () => 'In deze show gaat nooit een lamp aan.',
  closure_cap: (v, body) =>
    `${parts.channel(v.channelId, body)}: ${number(v.count)} opdrachten, de limiet is ${number(v.max)}. De eerste die te veel is, staat op ${clock(v.atMs)}.`,
  closure_near_cap: (v, body) =>
    `${parts.channel(v.channelId, body)}: ${number(v.count)} van de ${number(v.max)} opdrachten gebruikt.`,
  duty: (v, body) =>
    `${parts.channel(v.channelId, body)}: brandt ${percent(v.dutyPct)} van de 10 seconden vanaf ${clock(v.atMs)}; de limiet is ${percent(v.maxPct)}.`,
  duty_near_cap: (v, body) =>
    `${parts.channel(v.channelId, body)}: brandt ${percent(v.dutyPct)} van de 10 seconden vanaf ${clock(v.atMs)}, dicht bij de limiet van ${percent(v.maxPct)}.`,
  window_door_overlap: (v, body) =>
    `${parts.channel(v.channelId, body)}: beweegt op ${clock(v.atMs)} tegelijk met een deur, waardoor de auto de show kan afbreken.`,
  dance_early: (v, body) =>
    `${parts.channel(v.channelId, body)}: danst op ${clock(v.atMs)}, maar is dan nog niet helemaal open. Begin minstens ${seconds(v.openMs)} van tevoren met openen.`,
  dance_unsupported: (v, body) =>
    `${parts.channel(v.channelId, body)}: moet op ${clock(v.atMs)} dansen, maar kan dat niet.`,
  dance_long: (v, body) =>
    `${parts.channel(v.channelId, body)}: danst ${seconds(v.danceMs)} lang en kan na ${seconds(v.maxMs)} stoppen om af te koelen.`,
  short_on: (v, body) =>
    `${parts.channel(v.channelId, body)}: ${count(v.count, 'flits is', 'flitsen zijn')} korter dan ${number(v.minMs)} ms en nauwelijks te zien (vanaf ${clock(v.atMs)}).`,
  flash_rate: (v) =>
    `Op ${clock(v.atMs)} flitst de hele auto ${number(v.count)} keer in één seconde. Meer dan ${number(v.max)} keer kan gevaarlijk zijn voor mensen met lichtgevoelige epilepsie.`,
});
