import { clamp, lerp, rateBetween } from '@/shared/utils/numbers';

import { RECOIL, type Moments } from '../moments';
import { kneeDegOf, type Motion } from '../motion';
import type { Measure } from './measure.types';
import { during, foldedRiseDegOf, foldLeg, foldShin, liftKnee, reshape } from './reshape';

export const CHAMBER_DEG = { best: 45, worst: 120 };

/** A leg this near its straightest is left alone, so that the peak stays when it was. */
const OUT_DEG = 6;
const FOLD_MS = 220;
const STEP_DOWN_MS = 200;

/** A recoil is judged against the chamber, so a tighter chamber needs a return that is as much deeper. */
function deepenReturn(motion: Motion, { peak, recoil, refoldedDeg, endMs }: Moments): Motion {
  const outDeg = peak.kneeDeg - OUT_DEG;
  const neededDeg = outDeg - Math.min(refoldedDeg, CHAMBER_DEG.best + RECOIL.slackDeg);
  const deeper = neededDeg / Math.max(1, outDeg - refoldedDeg);
  const holdMs = motion.timesMs[recoil.frame];
  return reshape(motion, (body, tMs) => {
    const kneeDeg = kneeDegOf(body.kicking);
    const deepDeg = Math.max(CHAMBER_DEG.best, outDeg - deeper * (outDeg - kneeDeg));
    const share = during(tMs, [peak.tMs, peak.tMs, holdMs, Math.max(endMs, holdMs + STEP_DOWN_MS)]);
    return { ...body, kicking: foldLeg(body.kicking, lerp(kneeDeg, Math.min(kneeDeg, deepDeg), share)) };
  });
}

/** Knee up and folded, and held so until the leg shoots out. */
function correct(motion: Motion, moments: Moments): Motion {
  const { chamber, peak, kneeDeg } = moments;
  const outFrame = kneeDeg.findIndex(
    (deg, i) => i > chamber.frame && (deg > peak.kneeDeg - OUT_DEG || i === peak.frame),
  );
  const [chamberMs, peakMs] = [chamber, peak].map(({ frame }) => motion.timesMs[frame]);
  const outMs = clamp(motion.timesMs[outFrame], chamberMs + FOLD_MS / 2, peakMs);
  const riseDeg = foldedRiseDegOf(motion, moments);
  const strikeMs = Math.max(chamberMs, outMs - FOLD_MS);
  const window = [chamberMs - FOLD_MS, chamberMs, strikeMs, outMs];
  return reshape(deepenReturn(motion, moments), (body, tMs) => {
    const share = during(tMs, window);
    const folded = foldShin(body.kicking, lerp(kneeDegOf(body.kicking), CHAMBER_DEG.best, share));
    return { ...body, kicking: liftKnee(folded, riseDeg, share) };
  });
}

/** The knee's tightest fold before the peak. */
export const chamber: Measure = {
  name: 'Chamber',
  weightPct: 20,
  field: 'chamberDeg',
  read: (_, moments) => moments.chamber.kneeDeg,
  rate: ({ chamberDeg }) => rateBetween(chamberDeg, CHAMBER_DEG.best, CHAMBER_DEG.worst),
  faultOf: () => 'chamber',
  mark: 'fold',
  frameOf: (_, moments) => moments.chamber.frame,
  describe({ measures }, _, isFault) {
    const figure = `${Math.round(measures.chamberDeg)}°`;
    return {
      verdict: isFault ? 'Your knee could fold tighter' : 'You folded your knee tight',
      detail: `Folded to ${figure}${isFault ? `, aim for ${CHAMBER_DEG.best}°` : ''}`,
      figure,
    };
  },
  correct,
};
