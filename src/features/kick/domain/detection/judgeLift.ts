import { analyzeClip, type Analysis } from '../analyzeClip';
import type { Clip, Grading, KickType, Period } from '../kick.types';
import { KICK_KINDS } from '../kickTypes/kickKinds';
import { EXTENSION_DEG } from '../measures/extension';
import { LEAD_IN_MS } from '../moments';
import { MIN_KNEE_DEG, toFrame, toPose } from '../pose';
import { leastBy, span } from '../series';
import type { DiscardReason, KickEvent } from './detection.types';
import { typeEvidenceOf, typeLike } from './looksLike';
import { isLost, isTooSlow, lossOf, type Recent } from './loss';
import { isJumping, isSpinning } from './otherKick';
import { isPhoneMoving } from './phoneMotion';
import { during, sight, type Sighting } from './sight';
import { isGlimpsed, isKickedOut, isLegOut } from './swings';
import { KICK, LOST, MOVED, POSSIBLE } from './thresholds';
import { isHeadOn, showsBack, slantOf } from './view';

/** At most 90 of the sightings, evenly spread, with the straightest raised leg and the chamber before it. */
function thinned(all: Sighting[], lift: Period): Sighting[] {
  if (all.length <= KICK.maxFrames) return all;
  const peak = leastBy(during(all, lift), ({ level, kneeDeg }) => (level === 'up' ? -kneeDeg : 0));
  const chamber = leastBy(all.slice(0, all.indexOf(peak)), ({ kneeDeg }) => kneeDeg);
  const steps = KICK.maxFrames - 3;
  const kept = new Set(span(0, steps).map((step) => all[Math.round((step * (all.length - 1)) / steps)]));
  return all.filter((seen) => kept.has(seen) || seen === peak || seen === chamber);
}

function cutClip(sightings: Sighting[], lift: Period, aspect: number): Clip {
  const all = sightings.filter(({ tMs }, i) => (sightings[i + 2]?.tMs ?? tMs) >= lift.fromMs - LEAD_IN_MS);
  return { frames: thinned(all, lift).map((pose) => toFrame(pose, aspect)), lift, aspect };
}

/** Whether a body could have produced these measures. If not, the model misplaced the leg. */
function isPossible({ kick: { measures }, holeMs, isOverfolded }: Analysis): boolean {
  return (
    holeMs <= LOST.maxMadeUpMs &&
    !isOverfolded &&
    measures.chamberDeg >= MIN_KNEE_DEG &&
    measures.hipTurnDeg <= POSSIBLE.maxHipTurnDeg &&
    (measures.snapMs === null || measures.snapMs >= POSSIBLE.minSnapMs)
  );
}

/** Why a well-seen lift is not a kick to score, or null when it is one. */
function refusalOf(sightings: Sighting[], analysis: Analysis, kickType: KickType): DiscardReason | null {
  const { kick } = analysis;
  const { lift } = kick.clip;
  const inLift = during(sightings, lift);
  const opened = kick.measures.extensionDeg > EXTENSION_DEG.worst;
  // A low kick's foot passes the knee only in its chamber, and goes out after that.
  const later = during(sightings, { ...lift, toMs: Infinity });
  if (!opened && later.some((seen) => seen.level !== 'up' && isLegOut(seen, kick.aspect))) return 'low';
  const isKickSeen = inLift.filter(isKickedOut).length > 1;
  const glimpsed = isGlimpsed(sightings, lift) ? 'headOn' : 'short';
  const durationMs = Math.max(kick.durationMs, lift.toMs - lift.fromMs);
  const hasLanded = inLift[inLift.length - 1].level !== 'up';
  if (hasLanded && durationMs < KICK.minMs) return isKickSeen ? 'low' : glimpsed;
  if (durationMs > KICK.maxMs) return 'long';
  // The repairs left no kicking pose: the model misplaced the leg, either for the whole kick or with no kick at all.
  const peak = sight(toPose(kick.frames[kick.peakFrame], kick.aspect), kick.aspect);
  if (peak.level === 'down') return isKickSeen ? 'lost' : glimpsed;

  // No knee lift takes the foot above the hips.
  if (!opened && !isKickSeen && !inLift.some(({ foot, hips }) => foot.y < hips.y)) return 'bent';
  if (isSpinning(sightings, kick) || isJumping(sightings, kick)) return 'otherKick';
  const { turns } = KICK_KINDS[kickType];
  if (isHeadOn(analysis, turns)) return 'headOn';
  // A leg that is slanted, or behind the trunk, can read as bent or misplaced. Turning cures that.
  const isPoorView = slantOf(analysis) !== null || (turns && isKickSeen && showsBack(kick));
  if (isPoorView && !(opened && isPossible(analysis))) return 'headOn';
  if (!opened) return 'bent';
  if (kick.subscores.support < MOVED.harmlessSupport && isPhoneMoving(sightings)) return 'moved';
  return isPossible(analysis) ? null : 'lost';
}

/** Measures a lift that is over: a kick, or the reason why it gets no score. */
export function judgeLift(recent: Recent, lift: Period, aspect: number, grading: Grading): KickEvent {
  if (isLost(recent, lift)) return { type: 'discard', discard: lossOf(recent, lift) };
  const analysis = analyzeClip(cutClip(recent.sightings, lift, aspect), grading);
  const { kick, moments } = analysis;
  if (isTooSlow(recent, moments.peak.tMs)) {
    return { type: 'discard', discard: { tMs: lift.fromMs, reason: 'lost', cause: 'slow' } };
  }
  const reason = refusalOf(recent.sightings, analysis, grading.kickType);
  if (reason === 'lost') return { type: 'discard', discard: lossOf(recent, lift) };
  if (reason) return { type: 'discard', discard: { tMs: lift.fromMs, reason } };
  return {
    type: 'kick',
    kick: { ...kick, looksLike: typeLike(typeEvidenceOf(analysis)) },
    backToPhone: KICK_KINDS[grading.kickType].turns && showsBack(kick),
  };
}
