import { drawMotion } from '../kicker/drawKick';
import { KICK_TYPES } from './kick.types';
import { measureMotion } from './measures/measures';
import { foldLeg } from './measures/reshape';
import { findMoments } from './moments';
import { expectNear } from './testing/recordings';

test.each(KICK_TYPES)('the true movement of a %s kick gives exactly the drawn measures', (kickType) => {
  const drawn = { chamberDeg: 80, extensionDeg: 160, hipTurnDeg: 50, driftPct: 5, snapMs: 300 };
  const measures = measureMotion(drawMotion({ kickType, ...drawn }), kickType);
  const tolerances = { chamberDeg: 1, extensionDeg: 1, hipTurnDeg: 3, driftPct: 0.5, snapMs: 15 };
  for (const [name, tolerance] of Object.entries(tolerances))
    expectNear(measures[name], drawn[name], tolerance);
});

test('a poor chamber buys no snap: the knee must come back under 120°', () => {
  const [stayed, folded] = [15, 0].map((refoldGapDeg) =>
    findMoments(drawMotion({ kickType: 'front_snap', chamberDeg: 115, refoldGapDeg })),
  );
  expect(stayed).toMatchObject({ refoldedDeg: 120, fullRecoil: false });
  expect(folded).toMatchObject({ refoldedDeg: 120, fullRecoil: true });
});

test('a partial recoil takes longer by the square of how far it fell short', () => {
  const motion = drawMotion({ kickType: 'front_snap', refoldGapDeg: 60, snapMs: 400 });
  expect(findMoments(motion).fullRecoil).toBe(false);
  expectNear(measureMotion(motion, 'front_snap').snapMs, 400, 20);
});

/** A side kick whose peak frame is held, with these knees. The peak is counted from the first of them. */
function peakOfHold(kneesDeg) {
  const motion = drawMotion({ kickType: 'side', extensionDeg: 170 });
  const { frame } = findMoments(motion).peak;
  const bodies = motion.bodies.flatMap((body, i) =>
    i === frame ? kneesDeg.map((deg) => ({ ...body, kicking: foldLeg(body.kicking, deg) })) : [body],
  );
  const timesMs = bodies.map((_, i) => (1000 * i) / 30);
  const { peak } = findMoments({ bodies, timesMs, lift: { fromMs: 0, toMs: timesMs.at(-1) } });
  return { frame: peak.frame - frame, tMs: peak.tMs - timesMs[frame] };
}

test('a leg that stays out peaks in the middle of that time', () => {
  expect(peakOfHold([170, 170, 170, 170, 170]).frame).toBe(2);
});

test('a degree or two of wobble in a held leg hardly moves its peak', () => {
  const straightestAt = (frame) => peakOfHold(Array(7).fill(170).with(frame, 171)).tMs;
  expectNear(straightestAt(0), straightestAt(6), 15);
  const sagging = (deg) => peakOfHold([170, 170, ...Array(5).fill(deg)]).tMs;
  expectNear(sagging(166.5), sagging(164.5), 20);
});
