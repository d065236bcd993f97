import type { CarBody } from '@/engine/cars/profiles';
import type { FormatField, Violation } from '@/engine/validation/violation';
import { clock } from '../format';
import { wordedBy } from '../wording';
import { count, number, percent, seconds } from './numbers';
import { parts } from './parts';

const FIELDS: Record<FormatField, string> = {
  magic: 'signature',
  dataOffset: 'header length',
  frameCount: 'frame count',
  frameMs: 'frame time in ms',
  channelCount: 'channel count',
  compression: 'compression type',
  sparseRanges: 'number of sparse ranges',
  size: 'size in bytes',
};

export const violation = wordedBy<Violation, 'rule', CarBody>('rule', {
  too_long: (v) => `This show runs ${clock(v.durationMs)}; the limit is ${clock(v.maxMs)}.`,
  format: (v) =>
    v.field === 'magic'
      ? `This file isn’t a light show sequence: its ${FIELDS.magic} is “${v.found}”, not “${v.expected}”. Choose an .fseq file.`
      : `The car can’t play this sequence: its ${FIELDS[v.field]} is ${v.found} and must be ${v.expected}. Save it again as “V2 Uncompressed”.`,
  empty: () => 'No light ever comes on in this show.',
  closure_cap: (v, body) =>
    `${parts.channel(v.channelId, body)}: ${number(v.count)} commands, limit ${number(v.max)}. The first one too many is at ${clock(v.atMs)}.`,
  closure_near_cap: (v, body) =>
    `${parts.channel(v.channelId, body)}: ${number(v.count)} of ${number(v.max)} commands used.`,
  duty: (v, body) =>
    `${parts.channel(v.channelId, body)}: lit for ${percent(v.dutyPct)} of the 10 seconds from ${clock(v.atMs)}, limit ${percent(v.maxPct)}.`,
  duty_near_cap: (v, body) =>
    `${parts.channel(v.channelId, body)}: lit for ${percent(v.dutyPct)} of the 10 seconds from ${clock(v.atMs)}, close to the limit of ${percent(v.maxPct)}.`,
  window_door_overlap: (v, body) =>
    `${parts.channel(v.channelId, body)}: moves together with a door at ${clock(v.atMs)}, which can make the car stop the show.`,
  dance_early: (v, body) =>
    `${parts.channel(v.channelId, body)}: dances at ${clock(v.atMs)}, before it is fully open. Open it at least ${seconds(v.openMs)} before the dance.`,
  dance_unsupported: (v, body) =>
    `${parts.channel(v.channelId, body)}: told to dance at ${clock(v.atMs)}, which it can’t do.`,
  dance_long: (v, body) =>
    `${parts.channel(v.channelId, body)}: dances for ${seconds(v.danceMs)}. After ${seconds(v.maxMs)} it may stop to cool down.`,
  short_on: (v, body) =>
    `${parts.channel(v.channelId, body)}: ${count(v.count, 'flash', 'flashes')} shorter than ${number(v.minMs)} ms and hard to see, starting at ${clock(v.atMs)}.`,
  flash_rate: (v) =>
    `The whole car flashes ${number(v.count)} times in one second at ${clock(v.atMs)}. More than ${number(v.max)} can affect people with photosensitive epilepsy.`,
});
