import { JOINTS, OTHER_SIDE, POINT_COUNT } from '@/features/pose';
import { median } from '@/shared/utils/numbers';
import { mix } from '@/shared/utils/vector';

import type { Clip, Period } from '../kick.types';
import { inSpace, poseHeight, toPose, type Leg, type Pose } from '../pose';
import { intervalsMs, span } from '../series';
import {
  findBodyFaults,
  findDips,
  findOverfolds,
  findSpikes,
  findSupportFaults,
  findWrongBones,
} from './glitches';
import type { Take } from './take';
import { untangleLegs, untangleTrunk } from './untangle';

const belowHip = ({ knee, ankle, heel, toe }: Leg) => [knee, ankle, heel, toe];
const either = (a: boolean[], b: boolean[]) => a.map((holds, i) => holds || b[i]);

function untangled(seen: Pose[], lift: Period, aspect: number): Take {
  const height = median(seen.map(({ points }) => poseHeight(points.map((point) => inSpace(point, aspect)))));
  const { poses, side, swapped } = untangleLegs(untangleTrunk(seen), height, lift);
  const [kicking, support] = [JOINTS[side], JOINTS[OTHER_SIDE[side]]];
  return {
    poses,
    timesMs: poses.map(({ tMs }) => tMs),
    lift,
    side,
    kicking,
    support,
    height,
    aspect,
    swapped,
  };
}

/** Redraws some points in the faulty poses, from the sound poses on either side. At the take's ends nothing can be. */
function redraw(take: Take, indexes: number[], faulty: boolean[]): Take {
  const poses = take.poses.map((pose, frame) => {
    if (!faulty[frame]) return pose;
    const before = take.poses[faulty.lastIndexOf(false, frame)];
    const after = take.poses[faulty.indexOf(false, frame)];
    if (!before || !after) return pose;
    const share = (pose.tMs - before.tMs) / (after.tMs - before.tMs);
    const points = [...pose.points];
    for (const i of indexes) points[i] = { ...mix(before.points[i], after.points[i], share), v: points[i].v };
    return { tMs: pose.tMs, points };
  });
  return { ...take, poses };
}

interface Repaired extends Take {
  /** The longest stretch of the lift in which the kicking leg had to be made up. */
  holeMs: number;
  /** The frames whose knee folds farther than a knee can, for too long to be redrawn. */
  overfolded: boolean[];
}

/** Runs every repair. */
export function repair({ frames, lift, aspect }: Clip): Repaired {
  const take = untangled(
    frames.map((frame) => toPose(frame, aspect)),
    lift,
    aspect,
  );
  const body = findBodyFaults(take);
  const support = either(body, findSupportFaults(take));
  const overfolds = findOverfolds(take);
  const misshapen = either(findWrongBones(take, support), overfolds.brief);
  const kicking = findSpikes(take, findDips(take, either(body, misshapen)));

  const soundMs = take.timesMs.filter((_, i) => !kicking[i]);
  const holesMs = intervalsMs(soundMs).filter(
    (_, i) => soundMs[i + 1] >= lift.fromMs && soundMs[i] < lift.toMs,
  );
  const whole = redraw(take, span(0, POINT_COUNT - 1), body);
  return {
    ...redraw(redraw(whole, belowHip(take.support), support), belowHip(take.kicking), kicking),
    holeMs: Math.max(0, ...holesMs),
    overfolded: overfolds.lasting,
  };
}
