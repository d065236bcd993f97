import {
  BAR_IDS,
  LAMP_IDS,
  ZONE_IDS,
  pixelIds,
  zoneColourIds,
  type ChannelId,
} from '../cars/channels';
import { maxDutyPctOf } from '../cars/lights';
import { HOUSE_LIMITS } from '../cars/limits';
import { argMax, maximum } from '../math/statistics';
import type { Timeline } from '../show/timeline';
import { perChannel } from './perChannel';
import type { DutyPeak, Violation } from './violation';

// A lamp's load is its byte's top bit, on or off; a pixel's is its whole byte.
const LAMP = { shift: 7, fullLoad: 1 };
const LEVEL = { shift: 0, fullLoad: 255, maxPct: HOUSE_LIMITS.maxDutyPct };

const LIGHT_CHANNELS = [
  ...LAMP_IDS.map((channelId) => ({ channelId, ...LAMP, maxPct: maxDutyPctOf(channelId) })),
  ...[...BAR_IDS.flatMap(pixelIds), ...ZONE_IDS.flatMap(zoneColourIds)].map((channelId) => ({
    channelId,
    ...LEVEL,
  })),
];

/** An edit costs only the blocks near it. Shorter ones would slow the first reading of a show. */
const BLOCK_FRAMES = 4_096;

/** What is known of the windows that end in one block. */
interface Block {
  readonly peakLoad: number;
  /** Of the first window with that load. */
  readonly startFrame: number;
  readonly lastLoad: number;
}

interface Gauge {
  readonly windowFrames: number;
  readonly shift: number;
}

function readBlock(bytes: Uint8Array, index: number, loadBefore: number, gauge: Gauge): Block {
  const { windowFrames, shift } = gauge;
  const endFrame = Math.min(bytes.length, (index + 1) * BLOCK_FRAMES);
  let entering = index * BLOCK_FRAMES;
  let load = loadBefore;
  while (entering < windowFrames && entering < endFrame) load += bytes[entering++] >> shift;
  let leaving = Math.max(0, entering - windowFrames);
  let peakLoad = load;
  let startFrame = leaving;
  while (entering < endFrame) {
    load += (bytes[entering++] >> shift) - (bytes[leaving++] >> shift);
    if (load > peakLoad) {
      peakLoad = load;
      startFrame = leaving;
    }
  }
  return { peakLoad, startFrame, lastLoad: load };
}

const windowFramesOf = ({ frameMs }: Timeline) => Math.floor(HOUSE_LIMITS.dutyWindowMs / frameMs);

/** For an edited channel, the blocks of the one before it that the edit did not reach. */
const untouchedBlocks = new WeakMap<Uint8Array, readonly (Block | undefined)[]>();

function readerOf({ channelId, shift, fullLoad, maxPct }: (typeof LIGHT_CHANNELS)[number]) {
  return perChannel(channelId, (bytes, timeline) => {
    const gauge = { windowFrames: windowFramesOf(timeline), shift };
    const untouched = untouchedBlocks.get(bytes);
    untouchedBlocks.delete(bytes);
    const blocks: Block[] = [];
    for (let index = 0, load = 0; index * BLOCK_FRAMES < bytes.length; index++) {
      blocks.push(untouched?.[index] ?? readBlock(bytes, index, load, gauge));
      load = blocks[index].lastLoad;
    }
    const loads = blocks.map(({ peakLoad }) => peakLoad);
    const dutyPct = (100 * maximum(loads)) / (fullLoad * gauge.windowFrames);
    if (dutyPct === 0) return [];
    const atMs = blocks[argMax(loads)].startFrame * timeline.frameMs;
    return [{ peak: { channelId, atMs, dutyPct, maxPct }, blocks }];
  });
}

const READERS = new Map<ChannelId, ReturnType<typeof readerOf>>(
  LIGHT_CHANNELS.map((channel) => [channel.channelId, readerOf(channel)]),
);

/** The busiest rolling window of every light that is ever lit. */
export function dutyPeaks(timeline: Timeline): DutyPeak[] {
  return [...READERS.values()].flatMap((read) => read(timeline)).map(({ peak }) => peak);
}

/** Says that a channel of `later` differs from `earlier`'s in these frames alone, which speeds its verdict. */
export function noteChange(
  earlier: Timeline,
  later: Timeline,
  change: { readonly id: ChannelId; readonly startFrame: number; readonly endFrame: number },
): void {
  const bytes = later.channels.get(change.id);
  const first = Math.floor(change.startFrame / BLOCK_FRAMES);
  const last = Math.floor((change.endFrame + windowFramesOf(later)) / BLOCK_FRAMES);
  for (const { blocks } of READERS.get(change.id)?.(earlier) ?? []) {
    const untouched = blocks.map((block, index) =>
      index < first || index > last ? block : undefined,
    );
    if (bytes) untouchedBlocks.set(bytes, untouched);
  }
}

export function dutyViolations(peak: DutyPeak): Violation[] {
  if (peak.dutyPct > peak.maxPct) return [{ rule: 'duty', level: 'fail', ...peak }];
  const isNear = peak.dutyPct * 100 >= peak.maxPct * HOUSE_LIMITS.nearCapPct;
  return isNear ? [{ rule: 'duty_near_cap', level: 'warn', ...peak }] : [];
}
