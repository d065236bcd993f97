import type { GuardLeaving } from './contracts';

/** The browser asks before the tab closes. Its Back button can be held only by the Navigation API. */
export const guardLeaving: GuardLeaving = (isNeeded, onBack) => {
  const guarding = new AbortController();
  const { signal } = guarding;
  const holdTab = (event: BeforeUnloadEvent) => {
    if (isNeeded()) event.preventDefault();
  };
  const holdBack = (event: NavigateEvent) => {
    if (!isNeeded() || event.navigationType !== 'traverse' || !event.cancelable) return;
    event.preventDefault();
    onBack();
  };
  window.addEventListener('beforeunload', holdTab, { signal });
  if ('navigation' in window) window.navigation.addEventListener('navigate', holdBack, { signal });
  return () => guarding.abort();
};
