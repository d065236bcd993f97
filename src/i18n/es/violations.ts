import type { CarBody } from '@/engine/cars/profiles';
import type { FormatField, Violation } from '@/engine/validation/violation';
import { clock } from '../format';
import { wordedBy } from '../wording';
import { count, number, percent, seconds } from './numbers';
import { parts } from './parts';

const FIELDS: Record<FormatField, string> = {
  magic: 'firma',
  dataOffset: 'longitud de cabecera',
  frameCount: 'número de cuadros',
  frameMs: 'duración de cuadro en ms',
  channelCount: 'número de canales',
  compression: 'tipo de compresión',
  sparseRanges: 'número de rangos dispersos',
  size: 'tamaño en bytes',
};

export const violation = wordedBy<Violation, 'rule', CarBody>('rule', {
  too_long: (v) => `Este espectáculo dura ${clock(v.durationMs)}; el límite es ${clock(v.maxMs)}.`,
  format: (v) =>
    v.field === 'magic'
      ? `Este archivo no es una secuencia de luces: su ${FIELDS.magic} es «${v.found}» y no «${v.expected}». Elige un archivo .fseq.`
      : `El coche no puede reproducir esta secuencia: su ${FIELDS[v.field]} es ${v.found} y debe ser ${v.expected}. Vuelve a guardarla como «V2 Uncompressed».`,
  empty: () => 'En este espectáculo no se enciende ninguna luz.',
  closure_cap: (v, body) =>
    `${parts.channel(v.channelId, body)}: ${number(v.count)} órdenes, y el límite es ${number(v.max)}. La primera que sobra está en ${clock(v.atMs)}.`,
  closure_near_cap: (v, body) =>
    `${parts.channel(v.channelId, body)}: ${number(v.count)} de ${number(v.max)} órdenes usadas.`,
  duty: (v, body) =>
    `${parts.channel(v.channelId, body)}: se enciende el ${percent(v.dutyPct)} del tiempo en los 10 segundos desde ${clock(v.atMs)}; el límite es el ${percent(v.maxPct)}.`,
  duty_near_cap: (v, body) =>
    `${parts.channel(v.channelId, body)}: se enciende el ${percent(v.dutyPct)} del tiempo en los 10 segundos desde ${clock(v.atMs)}, cerca del límite del ${percent(v.maxPct)}.`,
  window_door_overlap: (v, body) =>
    `${parts.channel(v.channelId, body)}: se mueve a la vez que una puerta en ${clock(v.atMs)}, y el coche podría detener el espectáculo.`,
  dance_early: (v, body) =>
    `${parts.channel(v.channelId, body)}: baila en ${clock(v.atMs)} sin haberse abierto del todo. Haz que se abra al menos ${seconds(v.openMs)} antes.`,
  dance_unsupported: (v, body) =>
    `${parts.channel(v.channelId, body)}: tiene orden de bailar en ${clock(v.atMs)}, pero no puede hacerlo.`,
  dance_long: (v, body) =>
    `${parts.channel(v.channelId, body)}: baila durante ${seconds(v.danceMs)}. A partir de ${seconds(v.maxMs)} puede detenerse para enfriarse.`,
  short_on: (v, body) =>
    `${parts.channel(v.channelId, body)}: ${count(v.count, 'destello apenas visible', 'destellos apenas visibles')}, de menos de ${number(v.minMs)} ms, a partir de ${clock(v.atMs)}.`,
  flash_rate: (v) =>
    `En ${clock(v.atMs)}, todo el coche destella ${number(v.count)} veces en un segundo. Más de ${number(v.max)} destellos pueden afectar a personas con epilepsia fotosensible.`,
});
