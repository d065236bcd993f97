import type { LampId } from '../../cars/channels';
import { HOUSE_LIMITS } from '../../cars/limits';
import type { CarBody } from '../../cars/profiles';
import { FADE_IN, FADE_OUT, FADE_TIMES_MS, LAMP_ON, type FadeMs } from '../../show/commands';
import type { LampStroke } from '../patterns/pattern';
import { STRIKE_MS } from '../patterns/touches';
import type { Circuit } from '../rig/circuits';
import type { Voice } from '../rig/lineup';
import { FRAME_MS, MAX_DUTY_PCT, MIN_ON_FRAMES, toFrames } from './frames';
import type { Placed } from './strokes';
import { thinToDuty, thinToFlashRate } from './thinning';
import { addToTrack, type TrackEvent } from './track';

interface LampEvent extends TrackEvent<LampStroke> {
  readonly circuit: Circuit;
  readonly channelCount: number;
}

/** The least dark that lets a lamp be seen to strike again. */
const GAP_FRAMES = 2;
/** The few lamps that carry a stroke outlast those that only enlarge it. */
const CARRIER_IMPORTANCE = 0.5;
/** Of a body's lamps. */
const FULL_FLASH_SHARE = 0.8;

/** A stroke as one lamp plays it. Undefined when the lamp has no way or no time to. */
function eventOf(
  { stroke, startFrame, limitFrame, importance }: Placed<LampStroke>,
  { circuit, fromPower, lengthShare }: Voice,
): LampEvent | undefined {
  const { takesFades } = circuit;
  if (!takesFades && stroke.snapMs === 0) return undefined;
  const share = stroke.isInUnison ? 1 : lengthShare;
  const onMs = takesFades
    ? stroke.riseMs + share * stroke.holdMs
    : Math.max(STRIKE_MS, share * stroke.snapMs);
  const endFrame = Math.min(
    limitFrame - (circuit.alwaysRamps ? toFrames(circuit.rampMs) : 0),
    startFrame + Math.max(MIN_ON_FRAMES, toFrames(onMs)),
  );
  if (endFrame - startFrame < MIN_ON_FRAMES) return undefined;
  return {
    startFrame,
    endFrame,
    darkFrame: takesFades ? Math.min(limitFrame, endFrame + toFrames(stroke.fallMs)) : endFrame,
    level: 1,
    importance: importance + (fromPower === 0 ? CARRIER_IMPORTANCE : 0),
    stroke,
    circuit,
    channelCount: circuit.channels.length,
  };
}

function tracksOf(strokes: readonly Placed<LampStroke>[]): LampEvent[][] {
  const tracks = new Map<Circuit, LampEvent[]>();
  for (const placed of strokes) {
    for (const voice of placed.voices) {
      const event = voice.fromPower <= placed.stroke.power && eventOf(placed, voice);
      if (!event) continue;
      let track = tracks.get(voice.circuit);
      if (!track) tracks.set(voice.circuit, (track = []));
      addToTrack(track, event, GAP_FRAMES);
    }
  }
  return [...tracks.values()];
}

/** The slowest fade that is all but over in the time given. */
function fadeWithin(frames: number): FadeMs {
  return FADE_TIMES_MS.reduce((best, fadeMs) =>
    0.8 * fadeMs <= frames * FRAME_MS ? fadeMs : best,
  );
}

function paint(bytes: Uint8Array, event: LampEvent): void {
  const { startFrame, endFrame, darkFrame } = event;
  const riseFrames = event.circuit.takesFades ? toFrames(event.stroke.riseMs) : 0;
  const fullFrame = Math.min(endFrame, startFrame + riseFrames);
  if (riseFrames > 0) bytes.fill(FADE_IN[fadeWithin(riseFrames)], startFrame, fullFrame);
  bytes.fill(LAMP_ON, fullFrame, endFrame);
  // Owners report that a fade-out works only straight after some full light.
  if (darkFrame > endFrame && endFrame - fullFrame >= MIN_ON_FRAMES) {
    bytes.fill(FADE_OUT[fadeWithin(darkFrame - endFrame)], endFrame, darkFrame);
  }
}

/** A body with few lamps flashes in full well below the validator's count, so both counts apply. */
function fullFlashLampCounts({ lamps }: CarBody): number[] {
  const ownCount = Math.ceil(FULL_FLASH_SHARE * lamps.length);
  const { fullFlashLampCount } = HOUSE_LIMITS;
  return ownCount < fullFlashLampCount ? [ownCount, fullFlashLampCount] : [fullFlashLampCount];
}

/** The command bytes of every lamp that the strokes light, within the duty and flash budgets. */
export function paintLamps(
  strokes: readonly Placed<LampStroke>[],
  body: CarBody,
  frameCount: number,
): [LampId, Uint8Array][] {
  let tracks: readonly (readonly LampEvent[])[] = tracksOf(strokes).map((track) =>
    thinToDuty(track, MAX_DUTY_PCT, FRAME_MS),
  );
  for (const lampCount of fullFlashLampCounts(body)) {
    tracks = thinToFlashRate(tracks, lampCount, { frameMs: FRAME_MS, frameCount });
  }
  return tracks
    .filter((track) => track.length > 0)
    .flatMap((track) => {
      const bytes = new Uint8Array(frameCount);
      for (const event of track) paint(bytes, event);
      return track[0].circuit.channels.map((id, copy): [LampId, Uint8Array] => [
        id,
        copy > 0 ? bytes.slice() : bytes,
      ]);
    });
}
