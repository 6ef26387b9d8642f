import { JOINTS, OTHER_SIDE, type PosePoint } from '@/features/pose';
import { mean } from '@/shared/utils/numbers';
import { gap } from '@/shared/utils/plane';
import { angleDeg, minus, type Vector } from '@/shared/utils/vector';

import type { Period } from '../kick.types';
import { kneeDegOf } from '../motion';
import {
  centreOf,
  DOWN,
  footHeight,
  inSpace,
  KNEE_HIGH,
  MID_SHIN,
  poseHeight,
  type Leg,
  type Pose,
} from '../pose';
import type { LossCause } from './detection.types';
import { KICK, LOST } from './thresholds';

/** What one pose shows. The model swaps left and right, so it speaks of the higher foot, whichever that is. */
export interface Sighting extends Pose {
  height: number;
  hips: Vector;
  raised: Leg;
  standing: Leg;
  foot: Vector;
  /** The higher ankle above the lower, in body heights. */
  rise: number;
  /** The raised leg: its thigh's angle from hanging, its knee's angle, and hip to ankle in the picture in body heights. */
  thighDeg: number;
  kneeDeg: number;
  reach: number;
  /** `up` is a kicking pose, and `down` is below mid-shin. */
  level: 'up' | 'between' | 'down';
  confident: boolean;
  /** Which edge of the picture cuts off which foot. */
  cutOff: LossCause | null;
}

const KEY_POINTS = [JOINTS.left, JOINTS.right].flatMap(({ hip, knee, ankle }) => [hip, knee, ankle]);

/** The picture's edges are at ±0.5 in y, and at ±`aspect` ÷ 2 in x. */
function cutOffOf(points: PosePoint[], legs: Leg[], height: number, aspect: number): LossCause | null {
  const [raised, standing] = legs.map(({ ankle }) => points[ankle]);
  if (Math.max(standing.y + LOST.soleRoom * height, points[legs[1].toe].y) > 0.5) return 'feetAtBottom';
  if (Math.abs(standing.x) > aspect / 2) return 'standAtSide';
  if (Math.abs(raised.x) > aspect / 2 - LOST.ankleRoom * height) return 'kickAtSide';
  return raised.y < -0.5 ? 'kickAtTop' : null;
}

export function sight(pose: Pose, aspect: number): Sighting {
  const { tMs, points } = pose;
  const side = points[JOINTS.left.ankle].y < points[JOINTS.right.ankle].y ? 'left' : 'right';
  const [raised, standing] = [JOINTS[side], JOINTS[OTHER_SIDE[side]]];
  const height = poseHeight(points);
  const hips = centreOf(pose, 'hip');
  const foot = points[raised.ankle];
  const placed = points.map((point) => inSpace(point, aspect));
  const leg = { hip: placed[raised.hip], knee: placed[raised.knee], ankle: placed[raised.ankle] };
  const thighDeg = angleDeg(minus(leg.knee, leg.hip), DOWN);
  const upShin = footHeight(points, raised, standing);

  // A runner's heel, the far foot of a wide stance and the feet of someone lying down all pass the other knee.
  const isUp =
    upShin > KNEE_HIGH &&
    thighDeg > KICK.minThighDeg &&
    footHeight(placed, raised, standing) > KICK.minFootHeightInSpace &&
    placed[standing.ankle].y - placed[standing.hip].y > KICK.minFootBelowHips * height &&
    // Close to the phone the legs are below the picture, where the model only guesses at them.
    (points[standing.knee].y <= 0.5 || (foot.y <= 0.5 && foot.v >= LOST.minConfidence));
  const isDown = upShin < MID_SHIN && foot.y - hips.y > KICK.minFootBelowHips * height;
  return {
    tMs,
    points,
    height,
    hips,
    raised,
    standing,
    foot,
    rise: (points[standing.ankle].y - foot.y) / height,
    thighDeg,
    kneeDeg: kneeDegOf(leg),
    reach: gap(points[raised.hip], foot) / height,
    level: isUp ? 'up' : isDown ? 'down' : 'between',
    confident: mean(KEY_POINTS.map((point) => points[point].v)) >= LOST.minConfidence,
    cutOff: cutOffOf(points, [raised, standing], height, aspect),
  };
}

/** False when the skeleton has jumped, in place or in size, to someone else. */
export function isSameBody(before: Sighting, after: Sighting): boolean {
  const [smaller, larger] = [Math.min(before.height, after.height), Math.max(before.height, after.height)];
  return larger <= LOST.sizeRatio * smaller && gap(before.hips, after.hips) <= LOST.jump * larger;
}

export function during<Timed extends { tMs: number }>(all: Timed[], { fromMs, toMs }: Period): Timed[] {
  return all.filter(({ tMs }) => tMs >= fromMs && tMs <= toMs);
}
