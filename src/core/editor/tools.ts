import { action, makeObservable, observableRef } from 'mobx';
import type { Grid, Ruling, Snap } from '@/engine/editing/grid';
import type { Passage } from '@/engine/editing/passage';
import type { PatternFamily, PatternStyle } from '@/engine/editing/relight';

/** How the user has set the editor up, and what they have copied. */
export class Tools {
  pointer: 'select' | 'draw' = 'select';
  snap: Snap = 'half';
  followsPlayhead = true;
  /** A figure has the keyboard. */
  isTyping = false;
  patternFamily: PatternFamily = 'lamps';
  patternStyle: PatternStyle = {
    strength: 'medium',
    pace: 'normal',
    palette: 'beams',
    isReversed: false,
    keepsOthers: false,
  };
  clipboard: { readonly passage: Passage; readonly isRange: boolean } | null = null;

  constructor(
    readonly grid: Grid,
    /** Correcting a section also redoes the lights that the correction affects. */
    public relightsSections: boolean,
  ) {
    makeObservable(this, {
      pointer: observableRef,
      snap: observableRef,
      followsPlayhead: observableRef,
      isTyping: observableRef,
      patternFamily: observableRef,
      patternStyle: observableRef,
      clipboard: observableRef,
      relightsSections: observableRef,
      set: action,
    });
  }

  get ruling(): Ruling {
    return this.grid[this.snap];
  }

  set(choices: Partial<Omit<Tools, 'grid' | 'ruling' | 'set'>>): void {
    Object.assign(this, choices);
  }
}
