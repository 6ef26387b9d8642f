import { lerp, rateBetween } from '@/shared/utils/numbers';

import type { KickKind } from '../kickTypes/kickKind.types';
import { findMoments, type Moments } from '../moments';
import { kneeDegOf, type Motion } from '../motion';
import { nearestIndex } from '../series';
import type { Measure, Readings, Wording } from './measure.types';
import { during, foldedRiseDegOf, foldLeg, foldShin, liftKnee, reshape } from './reshape';

export const SNAP_MS = { best: 150, worst: 600 };

/** Less refolding than this is none. */
const MIN_BEND_DEG = 5;

/** The corrected leg is this folded, or as folded as its chamber, this soon after the peak. */
const BACK = { deg: 60, ms: 150 };
const EARLY_MS = { step: 30, most: 120 };
/** How much of the fold comes from drawing the knee in. A push comes back along its line, and a whip from the knee. */
const KNEE_SHARE = { push: 0.9, whip: 0.3 };
const HOLD_MS = 60;
const STEP_DOWN_MS = 260;

function backFrameOf({ timesMs }: Motion, { peak }: Moments): number {
  return nearestIndex(timesMs, peak.tMs + BACK.ms, peak.frame + 1);
}

/** The heel comes straight back with the knee still up, and waits there until the kicker's own leg comes down. */
function foldBack(motion: Motion, moments: Moments, kind: KickKind, earlyMs: number): Motion {
  const { chamber, peak, recoil, dropMs, endMs } = moments;
  const [peakMs, backMs] = [peak.frame, backFrameOf(motion, moments)].map(
    (frame) => motion.timesMs[frame] - earlyMs,
  );
  const holdMs = Math.max(backMs + earlyMs + HOLD_MS, Math.min(recoil.tMs, dropMs));
  const window = [peakMs, backMs, holdMs, Math.max(endMs, holdMs + STEP_DOWN_MS)];
  const backDeg = Math.min(BACK.deg, chamber.kneeDeg + 5);
  const strikesWithHeel = (kind.reference.peak.toePointDeg ?? 0) < 0;
  const kneeShare = strikesWithHeel ? KNEE_SHARE.push : KNEE_SHARE.whip;
  const riseDeg = foldedRiseDegOf(motion, moments);
  return reshape(motion, (body, tMs) => {
    const share = during(tMs, window);
    const outDeg = kneeDegOf(body.kicking);
    const kneeDeg = lerp(outDeg, Math.min(outDeg, backDeg), share);
    const folded = foldShin(foldLeg(body.kicking, lerp(outDeg, kneeDeg, kneeShare)), kneeDeg);
    return { ...body, kicking: liftKnee(folded, riseDeg, share) };
  });
}

/** A leg that hovers at full stretch peaks sooner once it no longer does, so the fix may have to start sooner too. */
function correct(motion: Motion, moments: Moments, kind: KickKind): Motion {
  for (let earlyMs = 0; ; earlyMs += EARLY_MS.step) {
    const fix = foldBack(motion, moments, kind, earlyMs);
    const { peak, recoil, fullRecoil } = findMoments(fix);
    if ((fullRecoil && recoil.tMs - peak.tMs <= SNAP_MS.best + EARLY_MS.step) || earlyMs >= EARLY_MS.most)
      return fix;
  }
}

const seconds = (ms: number) => `${(ms / 1000).toFixed(2)}\u00A0s`;

/** A partial recoil's time is a score's arithmetic and was never on a clock, so it is not shown. */
function describe({ measures: { snapMs }, fullRecoil }: Readings, isFault: boolean): Wording {
  const aim = `Aim to be folded again in ${seconds(SNAP_MS.best)}`;
  const praise = 'You snapped it back';
  if (snapMs !== null && fullRecoil) {
    const figure = seconds(snapMs);
    return isFault
      ? {
          verdict: 'Your leg came back late',
          detail: `Back in ${figure}, aim for ${seconds(SNAP_MS.best)}`,
          figure,
        }
      : { verdict: praise, detail: `Back in ${figure}`, figure };
  }
  if (!isFault) return { verdict: praise, detail: 'Quick, and nearly all the way', figure: 'Quick' };
  return snapMs === null || snapMs >= SNAP_MS.worst
    ? { verdict: 'Your leg stayed out', detail: aim, figure: 'Not back' }
    : { verdict: 'Your leg came part way back', detail: aim, figure: 'Part way' };
}

/** From the peak to the recoil. A partial recoil takes longer by the square of how far it fell short. */
export const snap: Measure<number | null> = {
  name: 'Snap',
  weightPct: 15,
  field: 'snapMs',
  read(_, { peak, recoil, refoldedDeg, fullRecoil }) {
    const takenMs = recoil.tMs - peak.tMs;
    if (fullRecoil) return takenMs;
    const [neededDeg, achievedDeg] = [peak.kneeDeg - refoldedDeg, peak.kneeDeg - recoil.kneeDeg];
    if (achievedDeg < MIN_BEND_DEG) return null;
    return Math.max(SNAP_MS.best, takenMs) * (neededDeg / achievedDeg) ** 2;
  },
  rate: ({ snapMs }) => (snapMs === null ? 0 : rateBetween(snapMs, SNAP_MS.best, SNAP_MS.worst)),
  faultOf: () => 'snap',
  mark: 'return',
  fixedFigure: 'Already back',
  frameOf: (motion, moments, isFault) => (isFault ? backFrameOf(motion, moments) : moments.recoil.frame),
  describe: (readings, _, isFault) => describe(readings, isFault),
  correct,
};
