import { mean } from '@/shared/utils/numbers';

import { drawMotion } from '../kicker/drawKick';
import { formOf } from './form';
import { gradeKick, isSure } from './grade';
import { KICK_TYPES } from './kick.types';
import { KICK_KINDS } from './kickTypes/kickKinds';
import { findMoments } from './moments';
import { edit, editAll, expectNear, onlyKick, record } from './testing/recordings';

const filmed = (options) => [1, 2, 3, 4, 5].map((noiseSeed) => onlyKick(record({ ...options, noiseSeed })));
const meanOf = (kicks, read) => mean(kicks.map(read));

describe.each(KICK_TYPES)("a %s kick, filmed with the model's bias and noise,", (kickType) => {
  const { turns, hipTurn } = KICK_KINDS[kickType];

  test.each(['left', 'right'])('gives back the measures drawn for the %s leg', (side) => {
    const drawn = {
      chamberDeg: 80,
      extensionDeg: 160,
      hipTurnDeg: hipTurn.highDeg,
      driftPct: 5,
      snapMs: 300,
    };
    const direction = (side === 'left') === turns ? 'right' : 'left';
    const kicks = filmed({ kickType, side, direction, ...drawn });
    // A turning kick's knee bends partly along the line of sight.
    const knee = turns ? { extensionDeg: 9, snapMs: 55 } : { extensionDeg: 3, snapMs: 35 };
    const tolerances = { chamberDeg: 6, hipTurnDeg: 12, driftPct: 1, ...knee };
    for (const [name, tolerance] of Object.entries(tolerances)) {
      expectNear(
        meanOf(kicks, ({ measures }) => measures[name]),
        drawn[name],
        tolerance,
      );
    }
    expect(kicks.filter((kick) => kick.side !== side)).toEqual([]);
  });

  test.each([80, 125])('gives back its form at %i° of height', (kickHeightDeg) => {
    const motion = drawMotion({ kickType, kickHeightDeg });
    const drawn = formOf(motion, findMoments(motion));
    const kicks = filmed({ kickType, kickHeightDeg, floorY: 0.88 });
    for (const [name, tolerance] of Object.entries({ heightPct: 4, leanDeg: 8, pivotDeg: 18 })) {
      expectNear(
        meanOf(kicks, ({ form }) => form[name]),
        drawn[name],
        tolerance,
      );
    }
  });

  test('scores over 90 when it is clean, at 12 fps too', () => {
    for (const fps of [30, 12])
      expect(meanOf(filmed({ kickType, fps }), ({ score }) => score)).toBeGreaterThan(90);
  });

  const idealDeg = (hipTurn.lowDeg + hipTurn.highDeg) / 2;
  const faults = {
    chamber: ['chamber', { chamberDeg: 95 }, { chamberDeg: 60 }],
    extension: ['extension', { extensionDeg: 132 }, { extensionDeg: 170 }],
    underTurn: ['hipTurn', { hipTurnDeg: hipTurn.lowDeg - 40 }, { hipTurnDeg: idealDeg }],
    overTurn: ['hipTurn', { hipTurnDeg: hipTurn.highDeg + 40 }, { hipTurnDeg: idealDeg }],
    support: ['support', { driftPct: 7 }, { driftPct: 2 }],
    snap: ['snap', { snapMs: 480 }, { snapMs: 250 }],
  };
  test.each(Object.entries(KICK_KINDS[kickType].lessons))(
    'gets the cue for %s, and obeying it raises that subscore',
    (fault, { cue }) => {
      const [metric, wrong, better] = faults[fault];
      const [before, after] = [wrong, better].map((options) =>
        onlyKick(record({ kickType, noiseSeed: 1, ...options })),
      );
      expect(before.cue).toBe(cue);
      expect(after.subscores[metric]).toBeGreaterThan(before.subscores[metric] + 15);
      expect(after.score).toBeGreaterThan(before.score);
    },
  );
});

test.each(['side', 'roundhouse'])(
  'a proper pivot never scores below a planted foot in a %s kick',
  (kickType) => {
    const [pivoted, planted] = [null, 0].map((pivotDeg) => filmed({ kickType, pivotDeg }));
    expect(meanOf(pivoted, ({ form }) => form.pivotDeg)).toBeGreaterThan(80);
    expect(meanOf(planted, ({ form }) => form.pivotDeg)).toBeLessThan(30);
    const scoreOf = (pivotDeg) => onlyKick(record({ kickType, pivotDeg })).score;
    expect(scoreOf(null)).toBeGreaterThanOrEqual(scoreOf(0));
    // Noise moves a score either way.
    expect(meanOf(pivoted, ({ score }) => score)).toBeGreaterThan(meanOf(planted, ({ score }) => score) - 1);
    expect(meanOf(pivoted, ({ subscores }) => subscores.support)).toBeGreaterThan(85);
  },
);

test.each([1, -1])('a slide is drift whichever way the heel swings (%i)', (way) => {
  const kick = record({ kickType: 'roundhouse' });
  const slid = editAll(kick, ({ x }, _, __, n) => ({
    x: x + 0.2 * way * Math.min(1, Math.max(0, (n + 5) / 8)),
  }));
  expect(onlyKick(slid).subscores.support).toBeLessThan(20);
});

test('stepping down after the recoil is not drift', () => {
  const stepped = editAll(record(), ({ x }, _, __, n) => ({
    x: x + 0.1 * Math.min(1, Math.max(0, (n - 7) / 8)),
  }));
  expect(onlyKick(stepped).subscores.support).toBeGreaterThan(95);
});

test('a knee that seems folded for one frame is no recoil', () => {
  const kick = record({ kickType: 'side', chamberDeg: 100, refoldGapDeg: 55, snapMs: 900 });
  const glitched = edit(kick, 3, 3, ({ y }, i) => i === kick.kicking.knee && { y: y - 0.07 });
  expect(onlyKick(glitched)).toMatchObject({ fullRecoil: false, subscores: { snap: 0 } });
});

test('the saved measures give the saved grade, and the key frames show them', () => {
  const kick = onlyKick(record({ chamberDeg: 71, extensionDeg: 153, snapMs: 333 }));
  expect(kick).toMatchObject(gradeKick(kick.measures, 'front_snap'));
  expectNear(kick.kneeDeg[kick.chamberFrame], kick.measures.chamberDeg, 1);
  expectNear(kick.kneeDeg[kick.peakFrame], kick.measures.extensionDeg, 2);
  expect(kick.kneeDeg[kick.recoilFrame]).toBeLessThanOrEqual(kick.measures.chamberDeg + 20);
});

test('the clip keeps the frames as the tracker gave them, glitches and all', () => {
  const kick = record();
  const glitched = edit(kick, 2, 2, ({ y }, i) => i === kick.kicking.ankle && { y: y - 0.3 });
  const { clip, frames } = onlyKick(glitched);
  const at = clip.frames.findIndex(({ tMs }) => tMs === glitched.frames[kick.peak + 2].tMs);
  const ankleY = ({ points }) => points[kick.kicking.ankle].y;
  expect(ankleY(clip.frames[at])).toBeCloseTo(ankleY(glitched.frames[kick.peak + 2]), 3);
  expectNear(ankleY(frames[at]), ankleY(kick.frames[kick.peak + 2]), 0.04);
});

test('the guard is up, down, or unknown when no hand is seen', () => {
  const kick = record();
  const wrists = [kick.kicking.wrist, kick.support.wrist];
  const dropped = editAll(kick, (_, i, all) => wrists.includes(i) && { y: all[kick.support.hip].y });
  const hidden = editAll(kick, (_, i) => wrists.includes(i) && { v: 0.1 });
  expect([kick, dropped, hidden].map((each) => onlyKick(each).form.guard)).toEqual(['up', 'down', null]);
});

test('a measure is less sure where the picture shows less of it', () => {
  const [across, headOn] = [0, 90].map((facingDeg) => onlyKick(record({ facingDeg })));
  expect(isSure(across, 'chamber')).toBe(true);
  expect(headOn.errorPts.chamber).toBeGreaterThan(across.errorPts.chamber);
  const [side, slowSide] = [30, 10].map((fps) => onlyKick(record({ kickType: 'side', fps })));
  expect(side.errorPts.extension).toBeGreaterThan(across.errorPts.extension);
  expect(slowSide.errorPts.extension).toBeGreaterThan(side.errorPts.extension);
});
