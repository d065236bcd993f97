import { when } from 'mobx';
import { followLibrary } from './followLibrary';
import { OpenShow, type ShowServices } from './openShow';
import {
  LAMP_TEST_ID,
  SAMPLE_ID,
  lampTestSource,
  sampleSource,
  storedSource,
  type ShowSource,
} from './showSource';

/** Hands every screen of a show the same OpenShow, and lets go of a saved show when another opens. */
export class Viewer {
  private current: { id: string; show: Promise<OpenShow | undefined> } | undefined;
  private stopFollowing: (() => void) | undefined;
  private sampleShow: OpenShow | undefined;
  /** Shows that were closed with edits that storage does not have yet. */
  private readonly unsaved = new Map<string, OpenShow>();

  constructor(private readonly services: ShowServices) {}

  /** Kept for as long as the app runs, since the Library lists it. */
  get sample(): OpenShow {
    return (this.sampleShow ??= this.opened(sampleSource(this.services.platform)));
  }

  /** Gives undefined when the library has no such show. */
  async open(id: string): Promise<OpenShow | undefined> {
    const isBuiltIn = id === SAMPLE_ID || id === LAMP_TEST_ID;
    if (!isBuiltIn && !this.services.library.entry(id)) return undefined;
    if (this.current?.id !== id) {
      this.close();
      this.current = { id, show: this.load(id) };
    }
    const { current } = this;
    try {
      const show = await current.show;
      if (show && this.current === current) {
        this.stopFollowing ??= followLibrary(show, this.services.library);
        void show.loadSound();
      }
      return show;
    } catch (error) {
      if (this.current === current) this.current = undefined;
      throw error;
    }
  }

  private close(): void {
    // Whoever asked for a show that failed to load has been told.
    void this.current?.show.then(
      (show) => show && this.putAway(show),
      () => undefined,
    );
    this.stopFollowing?.();
    this.current = this.stopFollowing = undefined;
  }

  private putAway(show: OpenShow): void {
    show.releaseSound();
    this.unsaved.set(show.id, show);
    when(
      () => !show.autosave.isBehind,
      () => this.unsaved.delete(show.id),
    );
  }

  private async load(id: string): Promise<OpenShow | undefined> {
    const { platform, library, preferences } = this.services;
    if (id === SAMPLE_ID) return this.sample;
    if (id === LAMP_TEST_ID)
      return this.opened(lampTestSource(platform, preferences.current.carModel));
    if (this.unsaved.has(id)) return this.unsaved.get(id);
    const source = await storedSource(library, id);
    return source && this.opened(source);
  }

  private opened(source: ShowSource): OpenShow {
    return new OpenShow(source, this.services);
  }
}
