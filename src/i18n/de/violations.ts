import type { CarBody } from '@/engine/cars/profiles';
import type { FormatField, Violation } from '@/engine/validation/violation';
import { clock } from '../format';
import { wordedBy } from '../wording';
import { count, number, percent, seconds } from './numbers';
import { parts } from './parts';

const FIELDS: Record<FormatField, string> = {
  magic: 'Die Kennung',
  dataOffset: 'Die Header-Länge',
  frameCount: 'Die Zahl der Frames',
  frameMs: 'Die Frame-Dauer in ms',
  channelCount: 'Die Zahl der Kanäle',
  compression: 'Der Komprimierungstyp',
  sparseRanges: 'Die Zahl der Sparse-Bereiche',
  size: 'Die Größe in Byte',
};

export const violation = wordedBy<Violation, 'rule', CarBody>('rule', {
  too_long: (v) =>
    `Diese Show dauert ${clock(v.durationMs)}; das Limit liegt bei ${clock(v.maxMs)}.`,
  format: (v) =>
    v.field === 'magic'
      ? `Diese Datei ist keine Lichtshow-Sequenz: ${FIELDS.magic} ist „${v.found}“ statt „${v.expected}“. Wähle eine .fseq-Datei.`
      : `Das Auto kann diese Sequenz nicht abspielen: ${FIELDS[v.field]} ist ${v.found}, muss aber ${v.expected} sein. Speichere die Sequenz erneut als „V2 Uncompressed“.`,
  empty: () => 'In dieser Show geht nie ein Licht an.',
  closure_cap: (v, body) =>
    `${parts.channel(v.channelId, body)}: ${number(v.count)} Befehle, erlaubt sind ${number(v.max)}. Der erste überzählige kommt bei ${clock(v.atMs)}.`,
  closure_near_cap: (v, body) =>
    `${parts.channel(v.channelId, body)}: ${number(v.count)} von ${number(v.max)} Befehlen verbraucht.`,
  duty: (v, body) =>
    `${parts.channel(v.channelId, body)}: leuchtet in ${percent(v.dutyPct)} der 10 Sekunden ab ${clock(v.atMs)}, erlaubt sind ${percent(v.maxPct)}.`,
  duty_near_cap: (v, body) =>
    `${parts.channel(v.channelId, body)}: leuchtet in ${percent(v.dutyPct)} der 10 Sekunden ab ${clock(v.atMs)}, nahe am Limit von ${percent(v.maxPct)}.`,
  window_door_overlap: (v, body) =>
    `${parts.channel(v.channelId, body)}: bewegt sich bei ${clock(v.atMs)} gleichzeitig mit einer Tür. Das Auto könnte die Show deshalb abbrechen.`,
  dance_early: (v, body) =>
    `${parts.channel(v.channelId, body)}: tanzt bei ${clock(v.atMs)}, ist dann aber noch nicht ganz offen. Beginne mit dem Öffnen mindestens ${seconds(v.openMs)} vorher.`,
  dance_unsupported: (v, body) =>
    `${parts.channel(v.channelId, body)}: soll bei ${clock(v.atMs)} tanzen, kann das aber nicht.`,
  dance_long: (v, body) =>
    `${parts.channel(v.channelId, body)}: tanzt ${seconds(v.danceMs)} lang und hält nach ${seconds(v.maxMs)} womöglich zum Abkühlen an.`,
  short_on: (v, body) =>
    `${parts.channel(v.channelId, body)}: ${count(v.count, 'Blitz ist', 'Blitze sind')} kürzer als ${number(v.minMs)} ms und kaum zu sehen (ab ${clock(v.atMs)}).`,
  flash_rate: (v) =>
    `Bei ${clock(v.atMs)} blitzt das ganze Auto ${number(v.count)}-mal in einer Sekunde. Mehr als ${number(v.max)} Blitze können bei fotosensibler Epilepsie Anfälle auslösen.`,
});
