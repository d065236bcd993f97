import { ACCENTS } from './accents';
import { ENDINGS } from './endings';
import { PULSES } from './pulses';
import { RISES } from './rises';

/** Patterns with a job in the show's form: keeping time, leading into a change, arriving, ending. */
export const GESTURES = { ...PULSES, ...ACCENTS, ...RISES, ...ENDINGS };
