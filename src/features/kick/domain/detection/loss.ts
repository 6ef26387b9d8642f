import { mean, median } from '@/shared/utils/numbers';

import type { Period } from '../kick.types';
import { LEAD_IN_MS } from '../moments';
import { intervalsMs, leastBy } from '../series';
import type { Discard, LossCause } from './detection.types';
import { during, type Sighting } from './sight';
import { LOST } from './thresholds';

/** The last moments of one body. */
export interface Recent {
  sightings: Sighting[];
  /** The times of the frames that showed nobody, or someone else. */
  missesMs: number[];
}

const MAX_INTERVAL_MS = 1000 / LOST.minFps;

/** The steps between the frames, seen or missed, that touch a period. */
function stepsMs({ sightings, missesMs }: Recent, { fromMs, toMs }: Period): number[] {
  const timesMs = [...sightings.map(({ tMs }) => tMs), ...missesMs].sort((a, b) => a - b);
  return intervalsMs(timesMs).filter((_, i) => timesMs[i + 1] > fromMs && timesMs[i] < toMs);
}

/** The edge that cut off a foot most often, if any did. */
function commonestCutOff(sightings: Sighting[]): LossCause | undefined {
  const causes = sightings.flatMap(({ cutOff }) => cutOff ?? []);
  return leastBy(causes, (cause) => -causes.filter((other) => other === cause).length);
}

/** The refusal of a movement that was not seen well enough, with the cause where one shows. */
export function lossOf(recent: Recent, lift: Period): Discard {
  const isSlow = median(stepsMs(recent, { ...lift, fromMs: lift.fromMs - LEAD_IN_MS })) > MAX_INTERVAL_MS;
  const cause = commonestCutOff(during(recent.sightings, lift)) ?? (isSlow ? 'slow' : undefined);
  return { tMs: lift.fromMs, reason: 'lost', ...(cause && { cause }) };
}

/** Whether more than the specification's five frames of a lift were lost, or its start was not seen. */
export function isLost({ sightings, missesMs }: Recent, lift: Period): boolean {
  const fromMs = lift.fromMs - LEAD_IN_MS;
  const inLift = during(sightings, lift);
  const lost =
    missesMs.filter((tMs) => tMs >= fromMs && tMs <= lift.toMs).length +
    during(sightings, { ...lift, fromMs }).filter(
      // A foot at the side before the kick is a stance near the edge, which leaves the most room.
      ({ tMs, confident, cutOff }) => !confident || (cutOff && tMs >= lift.fromMs),
    ).length;
  // A slow phone has fewer than six frames of a whole kick.
  const isMostlyCutOff = inLift.filter(({ cutOff }) => cutOff).length > inLift.length / 2;
  return lost > LOST.maxFrames || isMostlyCutOff || sightings[0].tMs >= lift.fromMs;
}

/** Whether frames came too seldom to catch the strike and the recoil, whatever the rate was before. */
export function isTooSlow(recent: Recent, peakMs: number): boolean {
  return (
    mean(stepsMs(recent, { fromMs: peakMs - LOST.strikeMs, toMs: peakMs + LOST.strikeMs })) > MAX_INTERVAL_MS
  );
}

/** Whether the last sightings show a leg on its way to a kick. */
export function isRising({ sightings }: Recent): boolean {
  const { rise, thighDeg, heelRise, withinMs } = LOST.rising;
  const toMs = sightings[sightings.length - 1].tMs;
  return during(sightings, { fromMs: toMs - withinMs, toMs }).some(
    (seen) => seen.confident && !seen.cutOff && seen.rise > (seen.thighDeg > thighDeg ? rise : heelRise),
  );
}
