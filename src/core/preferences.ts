import { action, makeObservable, observableRef } from 'mobx';
import { z } from 'zod';
import { CAR_MODELS } from '@/engine/cars/bodies';
import { DEFAULT_SETTINGS } from '@/engine/show/settings';
import type { Repository } from './ports/repository';
import { PAINT_NAMES } from './ports/stage';

export const MAX_PREVIEW_DELAY_MS = 500;

const schema = z.object({
  /** Null follows the device. */
  language: z.string().nullable().catch(null),
  carModel: z.enum(CAR_MODELS).catch(DEFAULT_SETTINGS.carModel),
  paint: z.enum(PAINT_NAMES).catch('red'),
  /** Holds the preview's lights back to match a Bluetooth speaker. */
  previewDelayMs: z.int().min(0).max(MAX_PREVIEW_DELAY_MS).catch(0),
  hasSeenFlashNotice: z.boolean().catch(false),
});

type Choices = z.infer<typeof schema>;

/** The user's choices on this device. */
export class Preferences {
  current: Choices;

  constructor(
    private readonly repository: Repository,
    stored: unknown,
  ) {
    this.current = schema.parse(stored ?? {});
    makeObservable(this, { current: observableRef, set: action });
  }

  set(choices: Partial<Choices>): Promise<void> {
    this.current = { ...this.current, ...choices };
    return this.repository.commit({ values: { preferences: this.current } });
  }
}
