interface Cycle {
  readonly stepCount: number;
  readonly stateCount: number;
  /** How far round the cycle one step may move, and at what cost, of 0 or more. */
  readonly moves: readonly { readonly by: number; readonly cost: number }[];
  /** The cost of entering this step by any other move. */
  readonly jumpCost: (step: number) => number;
  readonly reward: (step: number, state: number) => number;
}

interface CyclePath {
  readonly states: Uint8Array;
  /** Rewards less costs. */
  readonly score: number;
}

/**
 * The best path through up to 256 states that lie on a circle, such as the places in a bar.
 * Forney, "The Viterbi Algorithm", Proceedings of the IEEE 61(3), 1973.
 */
export function bestCyclePath({
  stepCount,
  stateCount,
  moves,
  jumpCost,
  reward,
}: Cycle): CyclePath {
  const cameFrom = new Uint8Array(stepCount * stateCount);
  const scores = new Float64Array(stateCount);
  const previous = new Float64Array(stateCount);
  let leader = 0;
  for (let step = 0; step < stepCount; step++) {
    previous.set(scores);
    const byJumping = previous[leader] - jumpCost(step);
    const row = step * stateCount;
    scores.fill(byJumping);
    cameFrom.fill(leader, row, row + stateCount);
    for (let from = 0; from < stateCount; from++) {
      if (previous[from] < byJumping) continue; // True of most, and no move from here can win.
      for (let move = 0; move < moves.length; move++) {
        const to = (from + moves[move].by + stateCount) % stateCount;
        const score = previous[from] - moves[move].cost;
        if (score < scores[to]) continue;
        scores[to] = score;
        cameFrom[row + to] = from;
      }
    }
    leader = 0;
    for (let state = 0; state < stateCount; state++) {
      scores[state] += reward(step, state);
      if (scores[state] > scores[leader]) leader = state;
    }
  }

  const states = new Uint8Array(stepCount);
  for (let step = stepCount - 1, state = leader; step >= 0; step--) {
    states[step] = state;
    state = cameFrom[step * stateCount + state];
  }
  return { states, score: scores[leader] };
}
