import type { Paint } from '@/core/ports/stage';
import type { CarModel } from '@/engine/cars/bodies';
import { CHANNEL_NUMBERS } from '@/engine/cars/channels';
import type { Fleet } from '@/engine/show/fleet';
import type { CarState, Simulator } from '@/engine/simulation/simulator';
import type { Vec3 } from '../cars/carMesh';
import { lightCabin, lightPort } from './accentLights';
import { CAR_RECORD, PROBE_COUNT, RECORD_FLOATS, TEXEL_FLOATS } from './carRecord';
import type { Garage, Rig } from './garage';
import { poseJoints } from './joints';
import { directionOnStage, placeCars, pointOnStage, type Placement } from './layout';
import type { LightSource } from './lightSources';
import { openedPoints } from './outline';
import { paintColour } from './paints';
import { clearReachM, probesOf, spillShare, type Probe } from './spill';

export interface StagedCar extends Placement {
  readonly rig: Rig;
  readonly probes: readonly Probe[];
  /** This car's row of `Formation.records`, and views of three of its fields. */
  readonly record: Float32Array;
  readonly state: CarState;
  readonly poses: Float32Array;
  /** How far open each joint was when `poses` was last filled. */
  readonly posedOpenness: Float32Array;
  readonly spill: Float32Array;
}

/** A light in stage space, with the probes on other cars that it reaches. */
interface StagedLight extends LightSource {
  readonly record: Float32Array;
  /** Pairs of a probe's index into `Formation.records` and its share. Flat, since there are thousands. */
  readonly falls: readonly number[];
}

const NEIGHBOURS_WITHIN_M = 12;
const FAINTEST_SPILL = 0.015;
/** More cars are framed by boxes, which is looser but costs far less. */
const MAX_CLOSELY_FRAMED_CARS = 15;

function stageCar(placement: Placement, rig: Rig, record: Float32Array): StagedCar {
  const field = (texel: number) => record.subarray(texel * TEXEL_FLOATS);
  const { model, x, z, forwardX, forwardZ, delayMs } = placement;
  return {
    model,
    x,
    z,
    forwardX,
    forwardZ,
    delayMs,
    rig,
    probes: probesOf(placement, rig.size),
    record,
    state: field(CAR_RECORD.state),
    poses: field(CAR_RECORD.poses),
    posedOpenness: new Float32Array(rig.joints.length).fill(NaN),
    spill: field(CAR_RECORD.spill).subarray(0, PROBE_COUNT * TEXEL_FLOATS),
  };
}

/** Parts stand still on most frames, and then their poses stay as they are. */
function moveJoints({ rig: { joints }, state, poses, posedOpenness }: StagedCar): void {
  let hasMoved = false;
  for (let joint = 0; joint < joints.length; joint++) {
    const openness = state[CHANNEL_NUMBERS[joints[joint].closureId]];
    hasMoved ||= openness !== posedOpenness[joint];
    posedOpenness[joint] = openness;
  }
  if (hasMoved) poseJoints(joints, state, poses);
}

function stageLights(car: StagedCar, cars: readonly StagedCar[]): StagedLight[] {
  const neighbours = cars.filter(
    (other) => other !== car && Math.hypot(other.x - car.x, other.z - car.z) < NEIGHBOURS_WITHIN_M,
  );
  return car.rig.lights.map(({ position, direction, reachM, spread, rise, feeds }) => {
    const falls: number[] = [];
    const light = {
      position: pointOnStage(car, position),
      direction: directionOnStage(car, direction),
      reachM,
      spread,
      rise,
      feeds,
      record: car.record,
      falls,
    };
    light.reachM = clearReachM(light, neighbours);
    for (const { probes, spill } of neighbours) {
      const spillAt = spill.byteOffset / spill.BYTES_PER_ELEMENT;
      probes.forEach((probe, index) => {
        const share = spillShare(light, probe);
        if (share > FAINTEST_SPILL) falls.push(spillAt + index * TEXEL_FLOATS, share);
      });
    }
    return light;
  });
}

/** A bar's cover spreads each pixel over the two beside it. */
function diffuseBars({ rig, state }: StagedCar): void {
  for (const { firstSlot, lastSlot } of rig.bars) {
    for (let slot = firstSlot, before = state[slot]; slot <= lastSlot; slot++) {
      const level = state[slot];
      state[slot] = (before + 2 * level + state[Math.min(slot + 1, lastSlot)]) / 4;
      before = level;
    }
  }
}

/** A fleet standing on the stage, and its lamps, joints and light at one moment. */
export class Formation {
  readonly cars: readonly StagedCar[];
  readonly lights: readonly StagedLight[];
  /** A `CAR_RECORD` for each car. */
  readonly records: Float32Array;
  /** Linear RGB for each light. */
  readonly lightColours: Float32Array;
  private readonly fixedOutline: readonly Vec3[];

  constructor(fleet: Fleet, paint: Paint, garage: Garage) {
    const placements = placeCars(fleet);
    this.records = new Float32Array(placements.length * RECORD_FLOATS);
    this.cars = placements.map((placement, index) => {
      const record = this.records.subarray(index * RECORD_FLOATS, (index + 1) * RECORD_FLOATS);
      record.set(paintColour(paint, index), CAR_RECORD.paint * TEXEL_FLOATS);
      return stageCar(placement, garage.rig(placement.model), record);
    });
    this.lights = this.cars.flatMap((car) => stageLights(car, this.cars));
    this.lightColours = new Float32Array(3 * this.lights.length);
    this.fixedOutline = this.cars.flatMap((car) =>
      car.rig.outline[this.isFramedByBoxes ? 'box' : 'shut'].map((point) =>
        pointOnStage(car, point),
      ),
    );
  }

  /** Overwrites `records` and `lightColours`; nothing carries over from the moment before. */
  moveTo(atMs: number, simulatorOf: (model: CarModel) => Simulator): void {
    for (const car of this.cars) {
      const carMs = atMs - car.delayMs;
      simulatorOf(car.model).stateAt(carMs, car.state);
      diffuseBars(car);
      moveJoints(car);
      lightCabin(car.state, car.record);
      lightPort(car.state, carMs, car.record);
      car.spill.fill(0);
    }
    this.lights.forEach((light, index) => this.shine(light, index));
  }

  /** The points that a camera must see to see every car whole. */
  outline(): readonly Vec3[] {
    if (this.isFramedByBoxes) return this.fixedOutline;
    const opened = this.cars.flatMap((car) =>
      openedPoints(car.rig.outline, car.state).map((point) => pointOnStage(car, point)),
    );
    return this.fixedOutline.concat(opened);
  }

  private get isFramedByBoxes(): boolean {
    return this.cars.length > MAX_CLOSELY_FRAMED_CARS;
  }

  private shine({ feeds, record, falls }: StagedLight, index: number): void {
    let red = 0;
    let green = 0;
    let blue = 0;
    for (const { slot, colour } of feeds) {
      const level = record[slot];
      if (level === 0) continue;
      red += level * colour[0];
      green += level * colour[1];
      blue += level * colour[2];
    }
    this.lightColours[3 * index] = red;
    this.lightColours[3 * index + 1] = green;
    this.lightColours[3 * index + 2] = blue;
    if (red + green + blue === 0) return;
    const { records } = this;
    for (let pair = 0; pair < falls.length; pair += 2) {
      const at = falls[pair];
      const share = falls[pair + 1];
      records[at] += red * share;
      records[at + 1] += green * share;
      records[at + 2] += blue * share;
    }
  }
}
