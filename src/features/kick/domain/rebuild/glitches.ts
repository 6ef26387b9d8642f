import { median, quantile } from '@/shared/utils/numbers';
import { gap } from '@/shared/utils/plane';
import { distance, mix, type Vector } from '@/shared/utils/vector';

import { kneeDegOf } from '../motion';
import { centreOf, inSpace, MIN_KNEE_DEG, type Leg, type Pose } from '../pose';
import { around, leastBy, span } from '../series';
import type { Take } from './take';

/** Lengths are in body heights. */
const LIMITS = {
  /** No foot goes somewhere and comes back within this. */
  glitchMs: 200,
  /** A longer gap can hide the whole chamber, which would then read as too open. */
  overfoldMs: 140,
  /** The model's jitter on a planted foot is under half of this. */
  supportStray: 0.05,
  /** Higher than rising onto the toes. */
  offFloor: 0.08,
  /** Hips carry the body's weight, and cannot dart this far and back. */
  hipStray: 0.08,
  /** A kicking foot that falls this far and rises again was drawn onto the other leg. */
  dip: 0.1,
  /** The picture can shorten a bone but never stretch it. Perspective adds at most a third. */
  boneRatio: 1.5,
  /** In a frame with a broken support leg the model is confused, and the other leg gets less benefit of the doubt. */
  suspectBoneRatio: 1.25,
  /** How far an ankle may be from the line between its neighbours: jitter, plus the hardest real snap, in heights/s². */
  spike: 0.1,
  footAcceleration: 150,
};

/** The kicking thigh's and shin's lengths in space, in each pose. */
function boneLengths({ poses, kicking, aspect }: Take): [thigh: number[], shin: number[]] {
  const lengths = (from: number, to: number) =>
    poses.map(({ points }) => distance(inSpace(points[from], aspect), inSpace(points[to], aspect)));
  return [lengths(kicking.hip, kicking.knee), lengths(kicking.knee, kicking.ankle)];
}

/** The frames in which a slow point darts away and comes back. A slide or a hop stays where it went, and is not one. */
function findStrays(timesMs: number[], track: Vector[], limit: number): boolean[] {
  return track.map((point, frame) => {
    const near = around(timesMs, frame, LIMITS.glitchMs);
    const usual = { x: median(near.map((i) => track[i].x)), y: median(near.map((i) => track[i].y)) };
    return gap(point, usual) > limit;
  });
}

/** The frames in which the whole body darts away and comes back. */
export function findBodyFaults({ poses, timesMs, height }: Take): boolean[] {
  const hips = poses.map((pose) => centreOf(pose, 'hip'));
  return findStrays(timesMs, hips, LIMITS.hipStray * height);
}

/** The frames in which the support foot leaves the floor without its hip, or strays for a moment. */
export function findSupportFaults({ poses, timesMs, lift, support, height }: Take): boolean[] {
  const inLift = timesMs.map((tMs) => tMs >= lift.fromMs && tMs <= lift.toMs);
  const [hipRises, footRises] = [support.hip, support.ankle].map((point) => {
    const ys = poses.map(({ points }) => points[point].y);
    const resting = quantile(
      ys.filter((_, i) => inLift[i]),
      0.75,
    );
    return ys.map((y) => resting - y);
  });
  const offFloor = footRises.map(
    (rise, i) => inLift[i] && rise > Math.max(LIMITS.offFloor * height, 2 * hipRises[i]),
  );

  const planted = timesMs.map((_, i) => i).filter((i) => !offFloor[i]);
  const [ankleStrays, toeStrays] = [support.ankle, support.toe].map((point) =>
    findStrays(
      planted.map((i) => timesMs[i]),
      planted.map((i) => poses[i].points[point]),
      LIMITS.supportStray * height,
    ),
  );
  // A pivot swings the ankle out and back too, but leaves the toe where it is.
  const strays = planted.filter((_, n) => ankleStrays[n] && toeStrays[n]);
  return offFloor.map((off, i) => off || strays.includes(i));
}

/** The frames in which the kicking thigh or shin is stretched, or, where the frame is already `suspect`, shrunk. */
export function findWrongBones(take: Take, suspect: boolean[]): boolean[] {
  const { hip, knee, ankle } = take.kicking;
  const joints = [hip, knee, ankle];
  const [thigh, shin] = boneLengths(take).map((lengths, bone) => {
    const usual = median(lengths);
    return take.poses.map(({ points }, frame) => {
      const [from, to] = joints.slice(bone, bone + 2).map((joint) => inSpace(points[joint], take.aspect));
      const stretch = gap(from, to) / usual;
      return suspect[frame]
        ? Math.max(stretch, usual / lengths[frame]) > LIMITS.suspectBoneRatio
        : stretch > LIMITS.boneRatio;
    });
  });
  return thigh.map((wrong, frame) => wrong || shin[frame]);
}

/** The frames in which the kicking knee folds farther than a knee can. Only the brief ones can be redrawn. */
export function findOverfolds({
  poses,
  timesMs,
  kicking,
  aspect,
}: Take): Record<'brief' | 'lasting', boolean[]> {
  const overfolded = poses.map(({ points }) => {
    const at = (joint: keyof Leg) => inSpace(points[kicking[joint]], aspect);
    return kneeDegOf({ hip: at('hip'), knee: at('knee'), ankle: at('ankle') }) < MIN_KNEE_DEG;
  });
  const brief = overfolded.map((holds, frame) => {
    const [before, after] = [overfolded.lastIndexOf(false, frame), overfolded.indexOf(false, frame)];
    return holds && timesMs[after] - timesMs[before] <= LIMITS.overfoldMs;
  });
  return { brief, lasting: overfolded.map((holds, frame) => holds && !brief[frame]) };
}

/**
 * Adds to the `known` faults the frames in which the kicking foot falls and rises again faster than a foot can.
 * The model's usual mistake is to draw a blurred leg low, on the other one. A sharp rise and fall is a real snap.
 */
export function findDips({ poses, timesMs, kicking, height }: Take, known: boolean[]): boolean[] {
  const ys = poses.map(({ points }) => points[kicking.ankle].y);
  return known.map((faulty, frame) => {
    const higher = around(timesMs, frame, LIMITS.glitchMs).filter(
      (i) => !known[i] && ys[frame] - ys[i] > LIMITS.dip * height,
    );
    const before = Math.max(...higher.filter((i) => i < frame));
    const after = Math.min(...higher.filter((i) => i > frame));
    return faulty || timesMs[after] - timesMs[before] <= LIMITS.glitchMs;
  });
}

/** Adds to the `known` faults the frames that the kicking foot could not have reached from their neighbours. */
export function findSpikes({ poses, kicking: { ankle }, height }: Take, known: boolean[]): boolean[] {
  const excess = (before: Pose, now: Pose, after: Pose) => {
    const [sinceS, untilS] = [(now.tMs - before.tMs) / 1000, (after.tMs - now.tMs) / 1000];
    const expected = mix(before.points[ankle], after.points[ankle], sinceS / (sinceS + untilS));
    const allowed = LIMITS.spike + (LIMITS.footAcceleration * sinceS * untilS) / 2;
    return gap(now.points[ankle], expected) / height - allowed;
  };
  const sound = poses.filter((_, frame) => !known[frame]);
  // The worst goes first, since a spike makes its neighbours look wrong too.
  while (sound.length > 2) {
    const excessAt = (i: number) => excess(sound[i - 1], sound[i], sound[i + 1]);
    const worst = leastBy(span(1, sound.length - 2), (i) => -excessAt(i));
    if (!(excessAt(worst) > 0)) break;
    sound.splice(worst, 1);
  }
  return poses.map((pose) => !sound.includes(pose));
}
