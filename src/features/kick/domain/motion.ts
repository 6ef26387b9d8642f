import { JOINTS, NOSE, OTHER_SIDE, type Side } from '@/features/pose';
import { clamp } from '@/shared/utils/numbers';
import { angleDeg, minus, mix, type Vector } from '@/shared/utils/vector';

import type { Period } from './kick.types';

export const HALF_JOINTS = ['shoulder', 'elbow', 'wrist', 'hip', 'knee', 'ankle', 'heel', 'toe'] as const;
export type HalfJoint = (typeof HALF_JOINTS)[number];

/** One side's arm and leg. */
export type Half = Record<HalfJoint, Vector>;

/** The kicker at one moment. */
export interface Body {
  /** Between the ears. */
  head: Vector;
  nose: Vector;
  kicking: Half;
  support: Half;
}

/**
 * A kick as a body in its own space, in body heights: `x` toward the target, `y` up from the floor and `z`
 * toward the kicking leg's side, from the ball of the support foot. So a left kick is held as its mirror
 * image, a right kick, and is drawn with `z` negated.
 */
export interface Motion {
  side: Side;
  /** One time and one body for each frame of the clip. */
  timesMs: number[];
  bodies: Body[];
  lift: Period;
  /** The direction in which the phone looked. */
  lookDirection: Vector;
}

export const UP: Vector = { x: 0, y: 1, z: 0 };

export function level({ x, z }: Vector): Vector {
  'worklet';
  return { x, y: 0, z };
}

export function middleOf({ kicking, support }: Body, joint: HalfJoint): Vector {
  'worklet';
  return mix(kicking[joint], support[joint], 0.5);
}

/** From between the hips to between the shoulders. */
export function trunkOf(body: Body): Vector {
  return minus(middleOf(body, 'shoulder'), middleOf(body, 'hip'));
}

export function kneeDegOf({ hip, knee, ankle }: Pick<Half, 'hip' | 'knee' | 'ankle'>): number {
  'worklet';
  return angleDeg(minus(hip, knee), minus(ankle, knee));
}

/** A body from BlazePose's 33 points. */
export function toBody(points: Vector[], side: Side): Body {
  const half = (joints: (typeof JOINTS)[Side]) =>
    Object.fromEntries(HALF_JOINTS.map((joint) => [joint, points[joints[joint]]])) as Half;
  return {
    head: mix(points[JOINTS.left.ear], points[JOINTS.right.ear], 0.5),
    nose: points[NOSE],
    kicking: half(JOINTS[side]),
    support: half(JOINTS[OTHER_SIDE[side]]),
  };
}

/** The body whose every point is `place` of the way to pick that point from a body. */
export function buildBody(place: (pick: (body: Body) => Vector) => Vector): Body {
  'worklet';
  const half = (role: 'kicking' | 'support') => {
    const joints = {} as Half;
    HALF_JOINTS.forEach((joint) => (joints[joint] = place((body) => body[role][joint])));
    return joints;
  };
  return {
    head: place((body) => body.head),
    nose: place((body) => body.nose),
    kicking: half('kicking'),
    support: half('support'),
  };
}

/** Between frames too. Beyond the ends it is the first or the last body. */
export function bodyAt({ timesMs, bodies }: Pick<Motion, 'timesMs' | 'bodies'>, tMs: number): Body {
  'worklet';
  let next = 1;
  while (next < timesMs.length - 1 && timesMs[next] < tMs) next += 1;
  const [before, after] = [bodies[next - 1], bodies[next]];
  const share = clamp((tMs - timesMs[next - 1]) / (timesMs[next] - timesMs[next - 1]), 0, 1);
  return buildBody((pick) => mix(pick(before), pick(after), share));
}
