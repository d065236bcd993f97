import { ZONE_IDS } from '../../../cars/channels';
import { MAIN_BARS, WHOLE_BAR } from '../bars';
import type { Colour, Glide, Pattern, Stroke } from '../pattern';
import { decay, hit, inTurn, lasting } from '../touches';

/** Both bars and the whole cabin. */
export function flood(glide: Glide, colour: Colour, bars = MAIN_BARS): Stroke[] {
  return [
    { bars, shapes: [WHOLE_BAR], glide },
    { zones: ZONE_IDS, colour, glide },
  ];
}

/** Everything strikes, and one colour of lamp rings on with bars and cabin. */
export const crash: Pattern['play'] = (step, rig, phrasing) => [
  hit(inTurn(rig.colours, 0, phrasing), step),
  hit(inTurn(rig.colours, 1, phrasing), lasting(step, 0.35)),
  ...flood(decay(step), phrasing.colours[1]),
];
