import type { GuardLeaving } from './contracts';

/** The browser asks before the tab closes. Back and Forward can be held only by the Navigation API. */
export const guardLeaving: GuardLeaving = (isNeeded, onHeld) => {
  const guarding = new AbortController();
  const { signal } = guarding;
  const holdTab = (event: BeforeUnloadEvent) => {
    if (isNeeded()) event.preventDefault();
  };
  const holdHistory = (event: NavigateEvent) => {
    if (!isNeeded() || event.navigationType !== 'traverse' || !event.cancelable) return;
    event.preventDefault();
    const { key } = event.destination;
    onHeld(() => window.navigation.traverseTo(key));
  };
  window.addEventListener('beforeunload', holdTab, { signal });
  if ('navigation' in window)
    window.navigation.addEventListener('navigate', holdHistory, { signal });
  return () => guarding.abort();
};
