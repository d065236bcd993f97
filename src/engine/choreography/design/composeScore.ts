import type { Analysis } from '../../analysis/analysis';
import type { CarBody } from '../../cars/profiles';
import { seededRandom } from '../../math/random';
import type { ShowSettings } from '../../show/settings';
import { songOf } from '../music/song';
import type { ShowNote } from '../notes';
import type { Score } from '../score';
import { blackoutsOf } from './blackouts';
import { castLooks } from './casting';
import { planClosures } from './closures';
import { ended } from './ending';
import { mannerOf } from './manner';
import { passageCues, type Scene } from './passageCues';
import { passagesOf } from './passages';

export function composeScore(
  music: Analysis,
  body: CarBody,
  settings: ShowSettings,
): { score: Score; notes: readonly ShowNote[] } {
  const song = songOf(music);
  const passages = passagesOf(song);
  const manner = mannerOf(settings);
  const random = seededRandom(settings.seed);
  const looks = castLooks(passages, manner, random);
  const scenes = passages.map((passage, index): Scene => {
    const [before, next] = [passages[index - 1], passages[index + 1]];
    return { song, manner, passage, before, next, looks: looks[index] };
  });
  const played = scenes.flatMap((scene, index) =>
    scene.passage.isDark ? [] : passageCues(scene, random.fork(index)),
  );
  const last = scenes.find(({ passage }) => passage.isLast);
  const cues = (last ? ended(played, last, random) : played).filter(
    ({ steps }) => steps.length > 0,
  );
  const [climax] = passages.filter(({ isClimax }) => isClimax);
  const { moves, durationMs, notes } = planClosures(music, climax, body, settings.closures);
  const blackouts = blackoutsOf(song, passages, cues, durationMs);
  return { score: { durationMs, cues, blackouts, moves }, notes };
}
