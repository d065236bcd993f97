import type { WindowControls } from './contracts';
import { pickedFile } from './files/picker';

function listen(handlers: {
  [Name in keyof DocumentEventMap]?: (event: DocumentEventMap[Name]) => void;
}): () => void {
  const listening = new AbortController();
  for (const [name, handler] of Object.entries(handlers)) {
    document.addEventListener(name, handler as EventListener, { signal: listening.signal });
  }
  return () => listening.abort();
}

const hasFiles = (event: DragEvent) => event.dataTransfer?.types.includes('Files');

function belongsToControl({ target, key, defaultPrevented }: KeyboardEvent): boolean {
  const isWithin = (selector: string) =>
    target instanceof Element && target.closest(selector) !== null;
  const isPress = key === ' ' || key === 'Enter';
  return defaultPrevented || isWithin('input, [role=dialog]') || (isPress && isWithin('button'));
}

export const windowControls: WindowControls = {
  enterFullScreen(onLeft) {
    // Refused without a recent tap, and absent on an iPhone; the page fills its window all the same.
    if (document.fullscreenEnabled)
      document.documentElement.requestFullscreen().catch(() => undefined);
    const stop = listen({
      fullscreenchange() {
        if (!document.fullscreenElement) onLeft();
      },
    });
    return () => {
      stop();
      if (document.fullscreenElement) void document.exitFullscreen();
    };
  },

  watchDrops: (handlers) =>
    listen({
      dragover(event) {
        if (!hasFiles(event)) return;
        event.preventDefault();
        handlers.onHover(true);
      },
      dragleave(event) {
        if (!event.relatedTarget) handlers.onHover(false);
      },
      drop(event) {
        if (!hasFiles(event)) return;
        event.preventDefault();
        handlers.onHover(false);
        handlers.onDrop(Array.from(event.dataTransfer?.files ?? [], pickedFile));
      },
    }),

  watchKeys: (onKey) =>
    listen({
      keydown(event) {
        const press = {
          key: event.key,
          hasCommand: event.ctrlKey || event.metaKey,
          hasShift: event.shiftKey,
        };
        if (!event.altKey && !belongsToControl(event) && onKey(press)) event.preventDefault();
      },
    }),

  // The browser asks before the tab closes. Back and Forward can be held only by the Navigation API.
  holdLeaving(onHeld) {
    const holding = new AbortController();
    const { signal } = holding;
    const holdHistory = (event: NavigateEvent) => {
      if (event.navigationType !== 'traverse' || !event.cancelable) return;
      event.preventDefault();
      const { key } = event.destination;
      onHeld(() => window.navigation.traverseTo(key));
    };
    window.addEventListener('beforeunload', (event) => event.preventDefault(), { signal });
    if ('navigation' in window)
      window.navigation.addEventListener('navigate', holdHistory, { signal });
    return () => holding.abort();
  },

  describe({ title, language }) {
    document.title = title;
    document.documentElement.lang = language;
  },
};
