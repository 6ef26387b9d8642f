import { clamp, lerp } from '@/shared/utils/numbers';

import { KICK_KINDS } from '../domain/kickTypes/kickKinds';
import { RECOIL } from '../domain/moments';
import type { KeyPosture, KickerOptions, Posture } from './kicker.types';

/** A fighting stance with the kicking leg behind, its heel just off the floor. */
export const STANCE: Posture = {
  kneeDeg: 148,
  legRaiseDeg: -17,
  legOutDeg: 3,
  legRollDeg: 0,
  toePointDeg: -20,
  hipTurnDeg: -20,
  hipRollDeg: 0,
  hipAhead: -0.17,
  supportKneeDeg: 152,
  pivotDeg: 0,
  slide: 0,
  leanBackDeg: -4,
  armSwing: 0,
};

const LIFT_MS = 300;
const STEP_DOWN_MS = 420;

/** How long the knee takes to refold, so that the snap time comes out as asked on an eased curve. */
function refoldMs({ chamberDeg, extensionDeg, refoldGapDeg, snapMs }: KickerOptions): number {
  const rangeDeg = extensionDeg - chamberDeg;
  const neededShare = Math.max(1, rangeDeg - RECOIL.slackDeg) / Math.max(1, rangeDeg - refoldGapDeg);
  return neededShare > 1 ? snapMs / neededShare ** 2 : (snapMs * Math.PI) / Math.acos(1 - 2 * neededShare);
}

/** Stance, chamber, peak, refold and stance again, timed from the peak. */
export function keyPostures(options: KickerOptions): KeyPosture[] {
  const { kickType, chamberDeg, hipTurnDeg, kickHeightDeg, strikeMs } = options;
  const { reference, hipTurn, turns } = KICK_KINDS[kickType];
  const slide = options.driftPct / 100;
  const raised = { ...STANCE, legOutDeg: 0, toePointDeg: 0, supportKneeDeg: 162 };
  // A kick that turns its hips less also pivots, rolls its leg over and leans less.
  const share = turns ? Math.min(1.15, (2 * hipTurnDeg) / (hipTurn.lowDeg + hipTurn.highDeg)) : 1;
  const pivotShare = options.pivotDeg === null ? share : options.pivotDeg / (reference.peak.pivotDeg ?? 1);
  const turning = (key: Partial<Posture>): Posture => {
    const posture = { ...raised, ...key };
    return {
      ...posture,
      pivotDeg: pivotShare * posture.pivotDeg,
      legRollDeg: share * posture.legRollDeg,
      leanBackDeg: lerp(1, share, 0.7) * posture.leanBackDeg,
    };
  };
  const folded = (kneeDeg: number): Posture => {
    const posture = turning(reference.chamber((180 - kneeDeg) / 2));
    const legRaiseDeg = posture.legRaiseDeg + (kickHeightDeg - 96) * 0.7;
    return { ...posture, legRaiseDeg, kneeDeg, hipTurnDeg: hipTurnDeg * 0.65 };
  };
  const peak: Posture = {
    ...turning(reference.peak),
    kneeDeg: options.extensionDeg,
    legRaiseDeg: kickHeightDeg,
    supportKneeDeg: 166,
    hipTurnDeg,
    slide,
  };
  const backMs = refoldMs(options);
  return [
    { tMs: -strikeMs - LIFT_MS, posture: STANCE },
    { tMs: -strikeMs, posture: folded(chamberDeg) },
    { tMs: 0, posture: peak },
    { tMs: backMs, posture: { ...folded(chamberDeg + options.refoldGapDeg), slide } },
    { tMs: backMs + STEP_DOWN_MS, posture: { ...STANCE, slide } },
  ];
}

/** Eases from each key to the next, so that no joint passes the value it has at a key. */
export function postureAt(keys: KeyPosture[], tMs: number): Posture {
  const next = clamp(keys.filter((key) => key.tMs <= tMs).length, 1, keys.length - 1);
  const [from, to] = [keys[next - 1], keys[next]];
  const share = (1 - Math.cos(Math.PI * clamp((tMs - from.tMs) / (to.tMs - from.tMs), 0, 1))) / 2;
  const posture = { ...from.posture };
  for (const joint of Object.keys(posture) as (keyof Posture)[]) {
    posture[joint] = lerp(from.posture[joint], to.posture[joint], share);
  }
  return posture;
}
