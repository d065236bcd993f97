import { range } from '../../math/numbers';
import { mean } from '../../math/statistics';

/** Tempo classes lie on a circle of one octave, in steps of about 1 %. */
export const CLASS_COUNT = 72;
export const MAX_DRIFT_STEPS = 3;

/** A change of gear takes up to 4 s, between tempos that each hold for 12 s. */
const SHIFT_BLOCKS = 3;
const HELD_BLOCKS = 8;
const LEAST_SHIFT_STEPS = 1.5;
/** Against either tempo's own wavering. An even speeding up comes to about 1.6. */
const LEAST_SHIFT_RATIO = 2;
/** Below this salience the path holds still only for want of a beat to follow. */
const LEAST_SALIENCE = 0.3;

/** Per block, the tempo that was chosen and how well it fits. */
interface TempoPath {
  readonly classes: Uint8Array;
  readonly saliences: readonly number[];
}

interface Stretch {
  readonly firstBlock: number;
  readonly steps: readonly number[];
}

/**
 * Unrolls the path from the circle of tempo classes onto a line. It is cut at each jump or change of
 * gear, and after drifting by half an octave, by when people may be counting it differently.
 */
export function splitAtJumps(path: TempoPath): Stretch[] {
  const { classes } = path;
  const stretches: Stretch[] = [];
  let steps: number[] = [];
  classes.forEach((tempoClass, block) => {
    const drift = block > 0 ? shortestTurn(tempoClass - classes[block - 1]) : Infinity;
    const step = steps[steps.length - 1] + drift;
    const isCut =
      Math.abs(drift) > MAX_DRIFT_STEPS ||
      Math.abs(step - steps[0]) > CLASS_COUNT / 2 ||
      (drift !== 0 && steps.length >= HELD_BLOCKS && changesGear(path, block));
    if (isCut) {
      steps = [tempoClass];
      stretches.push({ firstBlock: block, steps });
    } else {
      steps.push(step);
    }
  });
  return stretches;
}

/**
 * Whether one steady tempo gives way to another so near that the path merely drifts across. That is
 * the next song of a medley, which may come in on either foot.
 */
function changesGear({ classes, saliences }: TempoPath, block: number): boolean {
  if (block + SHIFT_BLOCKS + HELD_BLOCKS > classes.length) return false;
  const sides = [block - HELD_BLOCKS, block + SHIFT_BLOCKS].map((start) => {
    const steps = range(HELD_BLOCKS).map((held) =>
      shortestTurn(classes[start + held] - classes[block]),
    );
    return {
      step: mean(steps),
      waver: Math.max(...steps) - Math.min(...steps),
      salience: mean(saliences, start, start + HELD_BLOCKS),
    };
  });
  const shift = Math.abs(sides[1].step - sides[0].step);
  return (
    shift >= LEAST_SHIFT_STEPS &&
    sides.every(
      ({ waver, salience }) => shift >= LEAST_SHIFT_RATIO * waver && salience >= LEAST_SALIENCE,
    )
  );
}

function shortestTurn(steps: number): number {
  return steps - CLASS_COUNT * Math.round(steps / CLASS_COUNT);
}
