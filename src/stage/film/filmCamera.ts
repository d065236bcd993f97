import type { Filming, SimulatedShow } from '@/core/ports/stage';
import { BODIES, type CarModel } from '@/engine/cars/bodies';
import { clamp, lastIndexAtOrBefore } from '@/engine/math/numbers';
import { remembered } from '@/engine/math/remembered';
import { lengthMs, type Span } from '@/engine/math/time';
import type { Simulator } from '@/engine/simulation/simulator';
import { VIDEO_FORMATS, type VideoAspect } from '@/engine/video/format';
import { catchingFlashes } from '@/engine/video/shutter';
import { FULL_MOVE_MS, blend, onSide } from '../camera/director';
import type { View } from '../camera/framing';
import { RADIANS_PER_DEGREE, type Shot } from '../camera/shot';
import type { Formation } from '../fleet/formation';
import type { Placement } from '../fleet/layout';
import { latest } from '../latest';
import { compose } from './composition';
import { movementsOf } from './movements';
import { SHOT_LISTS, type Subject } from './shotList';
import { planTakes, type Take } from './takes';

const LEFT = 1;
const RIGHT = -1;
const CAR_RADIUS_M = 2.5;

/** Every port is on the left. A fleet's first car, where its wash starts, is clear on its right. */
function sideFor({ setup, side }: Take, subject: Subject, isFleet: boolean): number {
  if (setup === 'port') return LEFT;
  return isFleet && (subject === 'lead' || setup === 'wide') ? RIGHT : side;
}

/**
 * Fleet shots are written for a square one. A deep fleet is seen more from its end and lower down.
 * So is a broad one from its side in a tall picture, where its row then runs down the frame.
 */
function alongFleet(shot: Shot, cars: readonly Placement[], aspect: VideoAspect): Shot {
  const reachM = (axis: 'x' | 'z') => CAR_RADIUS_M + Math.max(...cars.map((car) => car[axis]));
  const breadth = reachM('x') / reachM('z');
  const squash = Math.sqrt(Math.min(1, breadth));
  const lean = aspect === 'vertical' ? breadth : squash;
  const azimuth = shot.azimuthDegrees * RADIANS_PER_DEGREE;
  return {
    ...shot,
    azimuthDegrees: Math.atan2(lean * Math.sin(azimuth), Math.cos(azimuth)) / RADIANS_PER_DEGREE,
    elevationDegrees: squash * shot.elevationDegrees,
  };
}

/** Sees a show as its video does. */
export class FilmCamera {
  private readonly shutters = new Map<CarModel, Simulator>();
  private readonly planOf = latest(
    (wanted: { models: CarModel[]; cut: Span }) => JSON.stringify(wanted),
    ({ models, cut }) => {
      const bodies = models.map((model) => BODIES[model]);
      const takes = planTakes(this.show, movementsOf(this.show.timeline, bodies), cut);
      // Lights change on the show's frames, and a cut just before them would open on a dark picture.
      const { frameMs } = this.show.timeline;
      return {
        takes,
        startsMs: takes.map(({ startMs }) => frameMs * Math.round(startMs / frameMs)),
      };
    },
  );

  constructor(private readonly show: SimulatedShow) {}

  /** Moves the formation to that moment, and gives the view of it. */
  shoot(formation: Formation, { aspect, cut }: Filming, atMs: number): View {
    const { cars } = formation;
    formation.moveTo(atMs, (model) =>
      remembered(this.shutters, model, () =>
        catchingFlashes(this.show.simulatorOf(model), this.show.timeline.frameMs),
      ),
    );
    const { takes, startsMs } = this.planOf({ models: cars.map(({ model }) => model), cut });
    const take = takes[Math.max(0, lastIndexAtOrBefore(startsMs, atMs))];
    const isFleet = cars.length > 1;
    const { subject, move } = SHOT_LISTS[aspect][isFleet ? 'fleet' : 'car'][take.setup];
    const progress = clamp((atMs - take.startMs) / Math.max(lengthMs(take), FULL_MOVE_MS), 0, 1);
    const written = blend(...onSide(move, sideFor(take, subject, isFleet)), progress);
    const shot = subject === 'all' ? alongFleet(written, cars, aspect) : written;
    return compose(formation, subject, shot, VIDEO_FORMATS[aspect]);
  }
}
