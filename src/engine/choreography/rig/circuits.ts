import type { LampId } from '../../cars/channels';
import type { CarBody, LampPart, LampProfile } from '../../cars/profiles';

/** Lamps that can only light together. Treating OR-ed lamps as one lets them really go dark. */
export interface Circuit extends LampProfile {
  readonly channels: readonly LampId[];
  readonly takesFades: boolean;
  readonly end: End;
  /** Every car of the body has it, and it is plain to see from its end. */
  readonly canCarry: boolean;
}

/** Side lamps count as rear, from where they are best seen. */
export type End = 'front' | 'rear';

/** Lamps that play one part together. The power of a stroke says how many of them light. */
export type Group = readonly Circuit[];

const FAINT_PARTS: readonly LampPart[] = [
  'side_repeater',
  'license_plate',
  'frunk_light',
  'bed_light',
];

/** Lamps that share a fade time count as joined too: one could not snap while another fades. */
function leaderOf({ rampTimeFrom, drivenBy }: LampProfile): LampId {
  return rampTimeFrom ?? drivenBy[0];
}

/** The front, then the rear. */
export function byEnd(circuits: Group): Group[] {
  return [
    circuits.filter(({ end }) => end === 'front'),
    circuits.filter(({ end }) => end === 'rear'),
  ];
}

export function circuitsOf(body: CarBody): Circuit[] {
  return body.lamps.flatMap((lamp) => {
    const joined = body.lamps.filter((other) => leaderOf(other) === leaderOf(lamp));
    if (lamp !== joined[0]) return [];
    const spansBothSides = joined.some(({ side }) => side !== lamp.side);
    return {
      ...lamp,
      side: spansBothSides ? 'centre' : lamp.side,
      end: lamp.face === 'front' ? 'front' : 'rear',
      canCarry: !lamp.isOptional && !FAINT_PARTS.includes(lamp.part),
      // Each lamp's own channel, since later builds of a body may wire them apart.
      channels: joined.filter(({ id, drivenBy }) => drivenBy.includes(id)).map(({ id }) => id),
      // Signatures mark the beat, so they snap even where they could fade.
      takesFades: lamp.kind === 'ramp' && !lamp.alwaysRamps && lamp.part !== 'signature',
    };
  });
}
