import { contains, overlaps } from '../../math/time';
import { ON_BEAT_MS } from '../music/moments';
import type { Phrase } from '../music/phrases';
import { lasting } from '../patterns/touches';
import type { PatternName } from '../patterns/vocabulary';
import type { Cue, CueRole } from '../score';
import { fades } from './answers/fades';
import { heldChords, longNoteSwell } from './answers/holds';
import { impacts } from './answers/impacts';
import { leftovers } from './answers/leftovers';
import { cueOn, cueOver, type Direction } from './cues';
import type { Look } from './themes';

/** In free time the look itself follows each chord. A look with no bars keeps them dark. */
function crashesIn(phrase: Phrase, look: Look, direction: Direction): Cue[] {
  if (!phrase.groove) return [];
  return impacts(phrase, look.bars ? ['impact', 'splash'] : ['stab'], direction);
}

function clearOf(others: readonly Cue[], cues: readonly Cue[]): Cue[] {
  return cues.filter((cue) => !others.some((other) => overlaps(cue, other)));
}

/** A phrase's look, which makes way for gestures, holds and crashes so that they are seen alone. */
export function phraseCues(
  phrase: Phrase,
  look: Look,
  gestures: readonly Cue[],
  direction: Direction,
): Cue[] {
  const landings = [...gestures, ...clearOf(gestures, heldChords(phrase, direction))];
  const crashes = clearOf(landings, crashesIn(phrase, look, direction));
  const swells = look.swells ? longNoteSwell(phrase, direction) : [];
  const events = [...landings, ...clearOf([...landings, ...crashes], swells)];
  const alone = [...events, ...crashes.filter(({ pattern }) => pattern !== 'splash')];
  const struck = alone.filter(({ pattern }) => pattern !== 'swell');
  const layer = (
    pattern: PatternName | undefined,
    role: CueRole,
    restingEnd = look.restingEnd,
  ): Cue[] => {
    if (!pattern) return [];
    const steps = cueOver(pattern, role, phrase, direction).steps.filter(
      ({ atMs }) => !alone.some((cue) => contains(cue, atMs + ON_BEAT_MS)),
    );
    return [cueOn(pattern, role, phrase, steps, { ...direction, restingEnd })];
  };

  const lamps = layer(look.lamps, 'lead');
  const articulated = (cue: Cue) => ({
    ...cue,
    steps: cue.steps.map((step) => lasting(step, look.articulation)),
  });
  return [
    ...lamps.map(articulated),
    // Most snap lamps are at the rear, so it keeps the beat even while it sits the pattern out.
    ...(look.restingEnd === 'rear' ? layer('pulse', 'pulse', 'front') : []),
    ...layer(look.bars, 'lead'),
    ...layer(look.cabin, 'lead'),
    ...layer(look.ornament, 'ornament'),
    ...events,
    ...crashes.map(articulated),
    ...fades(phrase, [...lamps, ...alone], direction),
    ...leftovers(phrase, [...lamps, ...struck], direction),
  ];
}
