import type { GuardUnsaved } from './contracts';

/**
 * A page cannot finish a save as it unloads, so the browser asks whether to stay. A hidden page's
 * timers crawl, and a tablet may discard it without asking.
 */
export const guardUnsaved: GuardUnsaved = (save) => {
  const guarding = new AbortController();
  const { signal } = guarding;
  const hold = (event: BeforeUnloadEvent) => {
    save();
    event.preventDefault();
  };
  window.addEventListener('beforeunload', hold, { signal });
  document.addEventListener('visibilitychange', save, { signal });
  return () => guarding.abort();
};
