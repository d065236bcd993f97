import type { WindowControls } from './contracts';

const nothing = () => undefined;

export const windowControls: WindowControls = {
  enterFullScreen: () => nothing,
  watchDrops: () => nothing,
  watchKeys: () => nothing,
  holdLeaving: () => nothing,
  describe: nothing,
};
