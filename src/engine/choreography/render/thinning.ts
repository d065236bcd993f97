import { HOUSE_LIMITS } from '../../cars/limits';
import { lastIndexAtOrBefore } from '../../math/numbers';
import { MS_PER_SECOND } from '../../math/time';
import type { Timeline } from '../../show/timeline';

/** One use of one light, as the budgets see it. */
export interface LightEvent {
  readonly startFrame: number;
  /** Where it stops counting as on. A lamp's fade-out comes after this. */
  readonly endFrame: number;
  /** Mean brightness from 0 to 1. A lamp that is on counts as 1, even while it fades in. */
  readonly level: number;
  readonly importance: number;
}

function importanceOf({ importance }: LightEvent): number {
  return importance;
}

function loadOf({ startFrame, endFrame, level }: LightEvent): number {
  return (endFrame - startFrame) * level;
}

/**
 * Drops the least important of one light's events until no rolling window is over `maxDutyPct`.
 * Exact for lamps. For a glide it assumes that the light falls where it counts most.
 */
export function thinToDuty<Event extends LightEvent>(
  events: readonly Event[],
  maxDutyPct: number,
  frameMs: number,
): Event[] {
  const windowFrames = Math.floor(HOUSE_LIMITS.dutyWindowMs / frameMs);
  const maxLoad = (windowFrames * maxDutyPct) / 100;
  const kept: Event[] = [];
  let first = 0;
  let load = 0;
  for (const event of events) {
    const eventLoad = loadOf(event);
    const windowStart = event.startFrame + eventLoad - windowFrames;
    kept.push(event);
    load += eventLoad;
    while (kept[first].endFrame <= event.startFrame - windowFrames) load -= loadOf(kept[first++]);
    while (load > maxLoad && kept[kept.length - 1] === event) {
      let inWindow = 0;
      let weakest = kept.length - 1;
      for (let index = weakest; index >= first && kept[index].endFrame > windowStart; index--) {
        inWindow += Math.min(loadOf(kept[index]), kept[index].endFrame - windowStart);
        if (kept[index].importance < kept[weakest].importance) weakest = index;
      }
      if (inWindow <= maxLoad) break;
      load -= loadOf(kept.splice(weakest, 1)[0]);
    }
  }
  return kept;
}

interface Flash {
  readonly frame: number;
  /** How many channels were on just before it. */
  readonly lit: number;
}

/** `changes` holds, for each frame, how many more channels are on than on the frame before. */
function nextFlash(
  changes: Int8Array,
  { frame, lit }: Flash,
  fullCount: number,
): Flash | undefined {
  for (; frame < changes.length; lit += changes[frame++]) {
    if (lit < fullCount && lit + changes[frame] >= fullCount) return { frame, lit };
  }
  return undefined;
}

/**
 * Where a second holds too many full-car flashes, shrinks the least important of them, by dropping
 * its least important lamps, until it is no longer one. Takes and returns the events lamp by lamp.
 */
export function thinToFlashRate<Event extends LightEvent & { readonly channelCount: number }>(
  lamps: readonly (readonly Event[])[],
  fullFlashLampCount: number,
  { frameMs, frameCount }: Pick<Timeline, 'frameMs' | 'frameCount'>,
): readonly (readonly Event[])[] {
  const maxFlashes = HOUSE_LIMITS.maxFullFlashesPerSecond;
  const framesPerSecond = Math.floor(MS_PER_SECOND / frameMs);
  const changes = new Int8Array(frameCount + 1);
  const count = ({ startFrame, endFrame, channelCount }: Event, sign: number) => {
    changes[startFrame] += sign * channelCount;
    changes[endFrame] -= sign * channelCount;
  };
  for (const events of lamps) for (const event of events) count(event, 1);

  const dropped = new Set<Event>();
  const startFrames: (number[] | undefined)[] = [];
  const startersAt = (frame: number) =>
    lamps
      .flatMap((events, lamp) => {
        const starts = (startFrames[lamp] ??= events.map(({ startFrame }) => startFrame));
        const index = lastIndexAtOrBefore(starts, frame);
        return index >= 0 && events[index].startFrame === frame ? [events[index]] : [];
      })
      .filter((event) => !dropped.has(event));
  const weightOf = ({ frame }: Flash) => Math.max(...startersAt(frame).map(importanceOf));

  const flashes: Flash[] = [];
  let from: Flash = { frame: 0, lit: 0 };
  for (let flash; (flash = nextFlash(changes, from, fullFlashLampCount));) {
    const firstOfCrowd = flashes.push(flash) - 1 - maxFlashes;
    if (firstOfCrowd < 0 || flash.frame - flashes[firstOfCrowd].frame >= framesPerSecond) {
      from = { frame: flash.frame + 1, lit: flash.lit + changes[flash.frame] };
      continue;
    }
    const weights = flashes.slice(firstOfCrowd).map(weightOf);
    const weakest = firstOfCrowd + weights.lastIndexOf(Math.min(...weights));
    // Fewer lamps there can turn a later rise into a flash, so the count starts again from it.
    [from] = flashes.splice(weakest);
    const starters = startersAt(from.frame);
    const least = Math.min(...starters.map(importanceOf));
    for (const event of starters.filter(({ importance }) => importance === least)) {
      dropped.add(event);
      count(event, -1);
    }
  }
  if (dropped.size === 0) return lamps;
  return lamps.map((events) => events.filter((event) => !dropped.has(event)));
}
