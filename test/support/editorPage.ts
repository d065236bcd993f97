import type { Page } from '@playwright/test';
import { HEAD } from '@/core/editor/rows';

/** A strip above the tracks, or a row by its name, after "Left " or "Right " for one of a pair. */
type Place = readonly [row: string, atMs: number, height?: number];

const STRIPS: Record<string, number | undefined> = {
  ruler: HEAD.sectionsTop / 2,
  sections: (HEAD.sectionsTop + HEAD.waveformTop) / 2,
  waveform: (HEAD.waveformTop + HEAD.height) / 2,
};

/** The editor's surface, worked with the real mouse. */
export class EditorPage {
  /** `shownMs` is how much of the show is in view, from its start. */
  constructor(
    private readonly page: Page,
    private readonly shownMs: number,
  ) {}

  get surface() {
    return this.page.getByRole('application', { name: 'Tracks' });
  }

  get overview() {
    return this.page.getByRole('slider', { name: 'Part of the show in view' });
  }

  header(name: string) {
    return this.page.getByRole('checkbox', { name, exact: true });
  }

  async choose(group: string, name: string): Promise<void> {
    const choices = this.page.getByRole('radiogroup', { name: group, exact: true });
    await choices.getByRole('radio', { name, exact: true }).click();
  }

  async pointOf([row, atMs, height = 0.5]: Place): Promise<{ x: number; y: number }> {
    const surface = await this.surface.boundingBox();
    if (!surface) throw new Error('The tracks are not on screen');
    const x = surface.x + (surface.width * atMs) / this.shownMs;
    const strip = STRIPS[row];
    if (strip) return { x, y: surface.y + strip };

    const [, side, name] = /^(?:(Left|Right) )?(.*)$/.exec(row) ?? [];
    const header = await this.header(name).boundingBox();
    if (!header) throw new Error(`There is no row "${name}"`);
    const depth = side ? (1 - height + (side === 'Right' ? 1 : 0)) / 2 : 1 - height;
    return { x, y: header.y + depth * header.height };
  }

  async click(place: Place, clickCount = 1): Promise<void> {
    const { x, y } = await this.pointOf(place);
    await this.page.mouse.click(x, y, { clickCount });
  }

  /** A drag that is not let go. */
  async pull(from: Place, to: Place): Promise<void> {
    const [start, end] = [await this.pointOf(from), await this.pointOf(to)];
    await this.page.mouse.move(start.x, start.y);
    await this.page.mouse.down();
    await this.page.mouse.move(end.x, end.y, { steps: 2 });
  }

  async drag(from: Place, to: Place): Promise<void> {
    await this.pull(from, to);
    await this.page.mouse.up();
  }

  /** Over what a figure shows, key by key. */
  async type(name: string, text: string): Promise<void> {
    await this.page.getByRole('textbox', { name, exact: true }).click();
    await this.page.keyboard.type(text, { delay: 10 });
  }

  async press(...keys: string[]): Promise<void> {
    for (const key of keys) await this.page.keyboard.press(key);
  }
}
