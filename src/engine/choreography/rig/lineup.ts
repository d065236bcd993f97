import type { LampPart } from '../../cars/profiles';
import { seededRandom } from '../../math/random';
import { byEnd, type Circuit, type Group } from './circuits';

/** Which lamps a look favours: they carry it when soft, and the rest join as it grows. */
export type Palette = 'amber' | 'outline' | 'beams';

/** The order in which lamps join a look. The first to join are also the last to go dark. */
export type Lineup = readonly LampPart[];

const MAIN_BEAMS: Lineup = ['inner_main_beam', 'outer_main_beam'];
const FAMILIES: Record<Palette | 'spare', Lineup> = {
  amber: ['front_turn', 'side_marker', 'rear_turn', 'rear_marker', 'side_repeater'],
  outline: ['channel_4', 'running_light', 'signature', 'aux_park', 'tail', 'reverse'],
  beams: [...MAIN_BEAMS, 'brake', 'tail'],
  spare: ['front_fog', 'rear_fog', 'license_plate', 'frunk_light', 'bed_light'],
};

const FOLLOWERS: Record<Palette, readonly Palette[]> = {
  amber: ['outline', 'beams'],
  outline: ['beams', 'amber'],
  beams: ['outline', 'amber'],
};

/** Without it, any two looks that take most of the car would light the same lamps. */
const BENCH_CHANCE = 0.4;

function withLast(parts: Lineup, last: Lineup): Lineup {
  return [
    ...parts.filter((part) => !last.includes(part)),
    ...parts.filter((part) => last.includes(part)),
  ];
}

/** How a cue chooses among the lamps. */
export interface LampChoice {
  readonly palette: Palette;
  /** Seeds a new order within each family, and sends some lamps last. */
  readonly variation?: number;
  /** The main beams outshine all else, so soft music takes them last whatever the variation. */
  readonly sparesBeams?: boolean;
}

export function lineupOf({ palette, variation, sparesBeams }: LampChoice): Lineup {
  const random = variation === undefined ? undefined : seededRandom(variation);
  const varied = <T>(items: readonly T[]) => random?.shuffled(items) ?? items;
  const families = [palette, ...varied(FOLLOWERS[palette]), 'spare' as const];
  const parts = [...new Set(families.flatMap((family) => varied(FAMILIES[family])))];
  const lineup = withLast(
    parts,
    parts.filter(() => random?.chance(BENCH_CHANCE)),
  );
  return sparesBeams ? withLast(lineup, MAIN_BEAMS) : lineup;
}

/** One circuit's part in a group. */
export interface Voice {
  readonly circuit: Circuit;
  /** It lights from this power up. Those with 0 carry the group. */
  readonly fromPower: number;
  /** How much of a stroke's length it is lit for. */
  readonly lengthShare: number;
}

/** A group grows in a few clear steps, so that small changes of power do not unsettle a pattern. */
const SIZES = 6;

/** Each end of the car grows by itself, so that every size reads from either end. */
export function voicesOf(group: Group, lineup: Lineup): Voice[] {
  return byEnd(group).flatMap((end) => {
    const inOrder = [...end].sort((a, b) => lineup.indexOf(a.part) - lineup.indexOf(b.part));
    const parts = [...new Set(inOrder.map(({ part }) => part))];
    const carrier =
      inOrder.find(({ canCarry }) => canCarry) ?? inOrder.find(({ isOptional }) => !isOptional);
    return end.map((circuit) => {
      const rank = circuit.part === carrier?.part ? 0 : parts.indexOf(circuit.part) / parts.length;
      const fromPower = Math.min(SIZES - 1, Math.round(rank * SIZES)) / SIZES;
      return { circuit, fromPower, lengthShare: (1 - rank) * (1 - rank) };
    });
  });
}
