import type { GuardLeaving } from './contracts';

/** On a phone every way back goes through the router. */
export const guardLeaving: GuardLeaving = () => () => undefined;
