import { remembered, remembering } from '../../math/remembered';
import type { LampStroke } from '../patterns/pattern';
import type { Group } from '../rig/circuits';
import { lineupOf, voicesOf, type Voice } from '../rig/lineup';
import type { Cue } from '../score';
import type { Step } from '../steps/step';

/** The lamps that may play a stroke of one cue. */
type Voicing = (stroke: LampStroke, step: Step) => readonly Voice[];

function voicingOf(cue: Cue): Voicing {
  const lineup = lineupOf(cue);
  const voicesIn = remembering((group: Group) => {
    const all = voicesOf(group, lineup);
    const awake = all.filter(({ circuit }) => circuit.end !== cue.restingEnd);
    // A stroke that has only the resting end still plays, or its beat would be lost.
    return { all, awake: awake.length > 0 ? awake : all };
  });
  return ({ lamps }, { count }) => voicesIn(lamps)[count === 0 ? 'all' : 'awake'];
}

/** Works out each voicing once: all the cues of a look share it. */
export function createVoicings(): (cue: Cue) => Voicing {
  const known = new Map<string, Voicing>();
  return (cue) => {
    const key = [cue.palette, cue.variation, cue.sparesBeams, cue.restingEnd].join();
    return remembered(known, key, () => voicingOf(cue));
  };
}
