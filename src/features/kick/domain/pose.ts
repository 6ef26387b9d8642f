import { JOINTS, POINT_COUNT, type PoseFrame, type PosePoint } from '@/features/pose';
import { DEG_PER_RAD, distance, mix, type Vector } from '@/shared/utils/vector';

/** A frame in square units: x, y and z are all in picture heights, and x and y start at the picture's centre. */
export interface Pose {
  tMs: number;
  points: PosePoint[];
}

/** One side's indexes into a pose's points. */
export type Leg = Record<'hip' | 'knee' | 'ankle' | 'heel' | 'toe', number>;

export const DOWN: Vector = { x: 0, y: 1, z: 0 };
export const HEIGHT_PER_LIMB_LENGTH = 1.28;
/** Values of `footHeight`. */
export const MID_SHIN = 0.5;
export const KNEE_HIGH = 1;
/** The heel meets the seat. */
export const MIN_KNEE_DEG = 22;

/** Points may lie outside the picture, but not by this many pictures. */
const MAX_COORDINATE = 10;
/** Along the longer side of a phone's picture. */
const FIELD_OF_VIEW_DEG = 67;
const FOCAL_PER_LONG_SIDE = 0.5 / Math.tan(FIELD_OF_VIEW_DEG / 2 / DEG_PER_RAD);

/** False for NaN too. */
function isSane({ x, y, z, v }: PosePoint): boolean {
  return Math.max(Math.abs(x), Math.abs(y), Math.abs(z), Math.abs(v)) <= MAX_COORDINATE;
}

export function hasBody({ points }: PoseFrame): boolean {
  return points.length === POINT_COUNT && points.every(isSane);
}

export function toPose({ tMs, points }: PoseFrame, aspect: number): Pose {
  return {
    tMs,
    points: points.map(({ x, y, z, v }) => ({ x: (x - 0.5) * aspect, y: y - 0.5, z: z * aspect, v })),
  };
}

export function toFrame({ tMs, points }: Pose, aspect: number): PoseFrame {
  return {
    tMs,
    points: points.map(({ x, y, z, v }) => ({ x: x / aspect + 0.5, y: y + 0.5, z: z / aspect, v })),
  };
}

/** The distance from the lens to the hips, in a pose's units. */
export function lensToHips(aspect: number): number {
  return FOCAL_PER_LONG_SIDE * Math.max(1, aspect);
}

/** Where a point of a pose lies in space: what is nearer than the hips looks larger than it is. */
export function inSpace({ x, y, z }: Vector, aspect: number): Vector {
  const scale = 1 + z / lensToHips(aspect);
  return { x: x * scale, y: y * scale, z };
}

export function centreOf({ points }: Pose, pair: 'hip' | 'shoulder'): Vector {
  return mix(points[JOINTS.left[pair]], points[JOINTS.right[pair]], 0.5);
}

/** How far one ankle is up the other leg: 0 at its ankle and 1 at its knee. */
export function footHeight(points: Vector[], leg: Leg, support: Leg): number {
  const floor = points[support.ankle].y;
  return (floor - points[leg.ankle].y) / Math.max(floor - points[support.knee].y, Number.EPSILON);
}

/** The standing height of points in square units, from limb lengths, so that it holds in any pose. */
export function poseHeight(points: Vector[]): number {
  const [left, right] = [JOINTS.left, JOINTS.right].map(
    ({ shoulder, hip, knee, ankle }) =>
      distance(points[shoulder], points[hip]) +
      distance(points[hip], points[knee]) +
      distance(points[knee], points[ankle]),
  );
  return (HEIGHT_PER_LIMB_LENGTH * (left + right)) / 2;
}

/** The standing height of a frame's body, in picture heights. */
export function bodyHeight(points: PosePoint[], aspect: number): number {
  return poseHeight(toPose({ tMs: 0, points }, aspect).points);
}
