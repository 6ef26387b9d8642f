import { JOINTS } from '@/features/pose';
import { distance } from '@/shared/utils/vector';

import { formOf } from './form';
import { gradeKick } from './grade';
import type { Clip, Grading, ScoredKick } from './kick.types';
import { hipTurnsOf } from './measures/hipTurn';
import { measureMotion, tenth } from './measures/measures';
import { slideOf } from './measures/support';
import { findMoments, type Moments } from './moments';
import { bodyAt, type Motion } from './motion';
import { toFrame } from './pose';
import { doubtsOf, errorPtsOf } from './rebuild/doubt';
import FITTED from './rebuild/fitted.json';
import { draftOf, rebuild, type Fits } from './rebuild/rebuild';
import { repair } from './rebuild/repair';

/** Raise it whenever the same clip would get other measures. */
export const ANALYSER_VERSION = 2;

/** Foot speed is taken over two frames at 30 fps, which is one at 15, so that both agree. */
const SPEED_MS = 67;
const MIN_HAND_CONFIDENCE = 0.3;

export interface Analysis {
  kick: ScoredKick;
  motion: Motion;
  moments: Moments;
  /** The longest stretch of the lift in which the kicking leg had to be made up. */
  holeMs: number;
  /** Whether a measure was read from a knee that no body has. The motion hides that, by holding the knee open. */
  isOverfolded: boolean;
}

function peakFootSpeedOf(motion: Motion, { chamber, peak }: Moments): number {
  const ankleAt = (tMs: number) => bodyAt(motion, tMs).kicking.ankle;
  const endsMs = [...motion.timesMs.filter((tMs) => tMs > chamber.tMs && tMs < peak.tMs), peak.tMs];
  return (
    (1000 * Math.max(...endsMs.map((tMs) => distance(ankleAt(tMs), ankleAt(tMs - SPEED_MS))))) / SPEED_MS
  );
}

/** The one way from a clip to its motion, measures and grade: live, on the command line and in Replay. */
export function analyzeClip(
  clip: Clip,
  { kickType, muayThai = false }: Grading,
  fits: Fits = FITTED,
): Analysis {
  const take = repair(clip);
  const draft = draftOf(take, fits.bones);
  const motion = rebuild(take, draft, fits.corrections);
  const moments = findMoments(motion);
  const { chamber, peak, recoil } = moments;
  const measures = measureMotion(motion, kickType, moments);
  const { levelDeg, fullDeg } = hipTurnsOf(bodyAt(motion, peak.tMs));
  const { fromFrame, toFrame: slidFrame } = slideOf(motion, moments);
  const seesHands = [JOINTS.left, JOINTS.right].some(
    ({ wrist }) => take.poses[peak.frame].points[wrist].v >= MIN_HAND_CONFIDENCE,
  );
  const kick: ScoredKick = {
    side: motion.side,
    ...gradeKick(measures, kickType, muayThai),
    measures,
    hipTurns: { levelDeg: tenth(levelDeg), fullDeg: tenth(fullDeg) },
    errorPts: errorPtsOf(doubtsOf(take, draft), fits.errors),
    form: formOf(motion, moments, seesHands),
    looksLike: null,
    muayThai,
    analyserVersion: ANALYSER_VERSION,
    fullRecoil: moments.fullRecoil,
    chamberFrame: chamber.frame,
    peakFrame: peak.frame,
    recoilFrame: recoil.frame,
    peakFootSpeed: tenth(peakFootSpeedOf(motion, moments)),
    chamberToPeakMs: Math.round(peak.tMs - chamber.tMs),
    durationMs: Math.round(moments.endMs - moments.startMs),
    aspect: clip.aspect,
    clip,
    frames: take.poses.map((pose) => toFrame(pose, clip.aspect)),
    kneeDeg: moments.kneeDeg.map(tenth),
    slide: { fromFrame, toFrame: slidFrame },
  };
  // A sudden fold bends the frame before it too.
  const isOverfolded = take.overfolded.slice(chamber.frame, recoil.frame + 2).includes(true);
  return { kick, motion, moments, holeMs: take.holeMs, isOverfolded };
}
