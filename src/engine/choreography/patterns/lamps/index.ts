import { BLASTS } from './blasts';
import { CHASES } from './chases';
import { FADES } from './fades';
import { PLAYERS } from './players';
import { TRADES } from './trades';

export const LAMP_PATTERNS = { ...FADES, ...CHASES, ...TRADES, ...BLASTS, ...PLAYERS };
