import type { Random } from '../../math/random';
import { phraseOver } from '../music/phrases';
import type { Song } from '../music/song';
import { suiting } from '../patterns/vocabulary';
import type { Cue } from '../score';
import { litUntilMs } from './blackouts';
import { buildCues } from './build';
import { cabinColours } from './colours';
import type { Direction } from './cues';
import type { Manner } from './manner';
import type { Passage } from './passages';
import { phraseCues } from './phraseCues';
import type { Look } from './themes';
import { entrance, fill } from './transitions';

/** A passage among its neighbours, with a look for each of its phrases. */
export interface Scene {
  readonly song: Song;
  readonly manner: Manner;
  readonly passage: Passage;
  readonly before: Passage | undefined;
  readonly next: Passage | undefined;
  readonly looks: readonly Look[];
}

/** How one of a scene's phrases is played. */
export function directionOf({ song, manner, passage, looks }: Scene, index: number): Direction {
  const { palette, variation, sparesBeams, isReversed } = looks[index];
  const { power } = passage.phrases[index];
  const colours = cabinColours(song.key, passage.kind);
  return { song, manner, power, palette, variation, sparesBeams, colours, isReversed };
}

/** The cues of one section, with its way in and its lead into the next. */
export function passageCues(scene: Scene, random: Random): Cue[] {
  const { song, passage, before, next, looks } = scene;
  const lit = { startMs: passage.startMs, endMs: litUntilMs(passage, next) };
  if (passage.kind === 'build') {
    return buildCues(phraseOver(song, lit), directionOf(scene, 0), random);
  }

  // Nothing leads into darkness, or into a build, which starts from it.
  const destination = passage.isLast || next?.isDark || next?.kind === 'build' ? undefined : next;
  const run = random.pick(suiting('fill'));
  return passage.phrases.flatMap((phrase, index) => {
    const direction = directionOf(scene, index);
    const inLook = { ...direction, restsBars: !looks[index].bars };
    const isLast = index === passage.phrases.length - 1;
    const following = isLast ? destination : passage.phrases[index + 1];
    const endMs = Math.min(phrase.endMs, lit.endMs);
    const gestures = [
      ...(index === 0 ? entrance(passage, before, direction) : []),
      ...(following ? fill(phrase, { endMs, nextPower: following.power, run }, inLook) : []),
    ];
    return phraseCues(phrase, looks[index], gestures, inLook);
  });
}
