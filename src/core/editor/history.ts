import { action, computed, makeObservable, observableRef } from 'mobx';

/** Steps that were taken, and those that were taken back and can be taken again. */
export class History<Step> {
  /** Latest last. */
  done: readonly Step[] = [];
  undone: readonly Step[] = [];

  /** The oldest steps are forgotten once all together weigh more than `maxWeight`. */
  constructor(
    private readonly weightOf: (step: Step) => number,
    private readonly maxWeight: number,
  ) {
    makeObservable(this, {
      done: observableRef,
      undone: observableRef,
      canUndo: computed,
      canRedo: computed,
      record: action,
      back: action,
      forward: action,
    });
  }

  get canUndo(): boolean {
    return this.done.length > 0;
  }

  get canRedo(): boolean {
    return this.undone.length > 0;
  }

  record(step: Step): void {
    let first = this.done.length;
    let weight = this.weightOf(step);
    while (first > 0 && (weight += this.weightOf(this.done[first - 1])) <= this.maxWeight) first--;
    this.done = [...this.done.slice(first), step];
    this.undone = [];
  }

  back(): Step {
    const [step] = this.done.slice(-1);
    this.done = this.done.slice(0, -1);
    this.undone = [...this.undone, step];
    return step;
  }

  forward(): Step {
    const [step] = this.undone.slice(-1);
    this.undone = this.undone.slice(0, -1);
    this.done = [...this.done, step];
    return step;
  }
}
