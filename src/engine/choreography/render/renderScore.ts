import type { ChannelId, ClosureId } from '../../cars/channels';
import type { CarBody } from '../../cars/profiles';
import { remembered } from '../../math/remembered';
import { CLOSURE_BYTES } from '../../show/commands';
import { endOfRun } from '../../show/runs';
import type { Timeline } from '../../show/timeline';
import type { ClosureMove, Score } from '../score';
import { FRAME_MS } from './frames';
import { paintBar } from './paintBars';
import { paintZone } from './paintCabin';
import { paintLamps } from './paintLamps';
import { placeStrokes } from './strokes';

const ACTION_BYTES: Record<ClosureMove['action'], number> = {
  open: CLOSURE_BYTES.open,
  unfold: CLOSURE_BYTES.open,
  close: CLOSURE_BYTES.close,
  fold: CLOSURE_BYTES.close,
  dance: CLOSURE_BYTES.dance,
  rainbow: CLOSURE_BYTES.dance,
};

function paintClosures(moves: readonly ClosureMove[], frameCount: number) {
  const channels = new Map<ClosureId, Uint8Array>();
  for (const { closureId, action, startMs, endMs } of moves) {
    const bytes = remembered(channels, closureId, () => new Uint8Array(frameCount));
    // Rounding up keeps a move inside the section that it starts with.
    bytes.fill(ACTION_BYTES[action], Math.ceil(startMs / FRAME_MS), Math.ceil(endMs / FRAME_MS));
  }
  return channels;
}

type Channel = [ChannelId, Uint8Array];

function withoutDark(channels: readonly Channel[]): Channel[] {
  // Neighbouring pixels mostly come on together, so one search serves many.
  let litFrame = 0;
  return channels.filter(([, bytes]) => {
    if (bytes[litFrame] > 0 || bytes[0] > 0) return true;
    litFrame = endOfRun(bytes, 0) % bytes.length;
    return litFrame > 0;
  });
}

/** The car's bytes for a Score. Whatever its cues ask, the lights stay within their budgets. */
export function renderScore(score: Score, body: CarBody): Timeline {
  const frameCount = Math.ceil(score.durationMs / FRAME_MS);
  const { lamps, bars, cabin } = placeStrokes(score, body, frameCount);
  const channels: Channel[] = [
    ...paintLamps(lamps, body, frameCount),
    ...paintClosures(score.moves, frameCount),
    ...body.bars.flatMap((bar) => paintBar(bar, bars, frameCount)),
    ...body.zones.flatMap((zone) => paintZone(zone, cabin, frameCount)),
  ];
  return {
    frameMs: FRAME_MS,
    frameCount,
    channels: new Map(withoutDark(channels)),
  };
}
