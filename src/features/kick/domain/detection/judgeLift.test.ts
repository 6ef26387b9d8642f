import { JOINTS } from '@/features/pose';
import { mix } from '@/shared/utils/vector';

import * as analysing from '../analyzeClip';
import { KICK_TYPES } from '../kick.types';
import {
  analyze,
  edit,
  editAll,
  expectNear,
  jitter,
  join,
  keep,
  mirror,
  onlyKick,
  outcome,
  record,
} from '../testing/recordings';
import { createKickAnalyzer } from './createKickAnalyzer';

const kick = record();
const retimed = (recording, timeOf) => ({
  ...recording,
  frames: recording.frames.map((frame) => ({ ...frame, tMs: timeOf(frame.tMs) })),
});

describe.each(KICK_TYPES)('a %s kick', (kickType) => {
  test('at the camera is scored only if it is a front kick', () => {
    expect(outcome(record({ kickType, facingDeg: 90 }))).toEqual([
      kickType === 'front_snap' ? 'right' : 'headOn',
    ]);
    expect(outcome(record({ kickType, facingDeg: 25 }))).toEqual(['right']);
  });

  test('that never opens is a knee lift', () => {
    expect(outcome(record({ kickType, extensionDeg: 90, kickHeightDeg: 75 }))).toEqual(['bent']);
  });

  test.each(['left', 'right'] as const)('with the %s leg says when the back turned to the phone', (side) => {
    const backs = (['left', 'right'] as const).map((direction) => {
      const { frames, aspect } = record({ kickType, side, direction });
      const analyzer = createKickAnalyzer(kickType);
      return frames.flatMap((frame) => analyzer.push(frame, aspect))[0]['backToPhone'];
    });
    expect(backs).toEqual(kickType === 'front_snap' ? [false, false] : [side === 'left', side === 'right']);
  });
});

describe('a slanted kick', () => {
  test.each([
    ['front_snap', 'left', -90],
    ['front_snap', 'right', -70],
    ['side', 'left', 80],
    ['side', 'right', 68],
    ['roundhouse', 'right', -65],
  ] as const)('is refused as a %s kick to the %s, %i° toward the phone', (kickType, direction, facingDeg) => {
    expect(outcome(record({ kickType, direction, facingDeg }))).toEqual(['headOn']);
  });

  test.each(KICK_TYPES)('is scored as a %s kick within 25° of the advised line', (kickType) => {
    expect([-25, 25].flatMap((facingDeg) => outcome(record({ kickType, facingDeg })))).toEqual([
      'right',
      'right',
    ]);
  });

  test('that takes the foot above the hips is no knee lift, however bent it reads', () => {
    const bent = { extensionDeg: 100, kickHeightDeg: 120 };
    expect([outcome(record({ ...bent, facingDeg: 80 })), outcome(record(bent))]).toEqual([
      ['headOn'],
      ['bent'],
    ]);
  });

  test('gets an answer though the model finds its raised leg in only one frame', () => {
    const away = record({ facingDeg: -70, kickHeightDeg: 115 });
    const { knee, ankle } = away.kicking;
    const hidden = edit(away, -9, 11, (_, i, all, n) => {
      const [top, floor] = [away.support.knee, away.support.ankle].map((point) => all[point]);
      return n !== 0 && (i === knee ? top : i === ankle && { ...floor, y: 0.7 * top.y + 0.3 * floor.y });
    });
    expect(outcome(hidden)).toEqual(['headOn']);
  });
});

test.each([{ hipTurnDeg: 164 }, { chamberDeg: 19 }, { snapMs: 4.7 }])(
  'no body gives %j, so it is never scored',
  (misread) => {
    const analysis = analysing.analyzeClip(onlyKick(kick).clip, kick);
    Object.assign(analysis.kick.measures, misread);
    const analyzeClip = jest.spyOn(analysing, 'analyzeClip').mockReturnValue(analysis);
    expect(outcome(kick)).toEqual(['lost']);
    analyzeClip.mockRestore();
  },
);

describe.each(KICK_TYPES)('a %s kick whose foot the model draws onto its thigh', (kickType) => {
  const weak = record({ kickType, chamberDeg: 95, snapMs: 400 });
  const { hip, knee, ankle } = weak.kicking;
  const folded = (from, to) =>
    edit(weak, from, to, (_, i, all) => i === ankle && mix(all[hip], all[knee], 0.2));

  test.each([
    ['chamber', -6],
    ['recoil', 4],
  ])('for two frames of the %s keeps its chamber and snap', (_, from) => {
    const [read, sound] = [folded(from, from + 1), weak].map((each) => onlyKick(each).subscores);
    expectNear(read.chamber, sound.chamber, 10);
    expectNear(read.snap, sound.snap, 10);
  });

  test.each([
    ['chamber', -8],
    ['recoil', 4],
  ])('for five frames of the %s is not scored', (_, from) => {
    expect(outcome(folded(from, from + 4))).toEqual(['lost']);
  });
});

test.each(KICK_TYPES)('a %s kick looks like one on either leg, whatever it is scored as', (kickType) => {
  const thrown = record({ kickType });
  const looks = [thrown, mirror(thrown)].flatMap((recording) =>
    KICK_TYPES.map((chosen) => onlyKick({ ...recording, kickType: chosen }).looksLike),
  );
  expect(looks).toEqual(Array(6).fill(kickType));
});

test('a slow kick at 120 fps is thinned to at most 90 frames that keep its peak', () => {
  const slow = record({ fps: 120, strikeMs: 600, snapMs: 500 });
  const { frames, kneeDeg, peakFrame } = onlyKick(slow);
  expectNear(frames.length, 88, 2);
  expect(kneeDeg).toHaveLength(frames.length);
  expectNear(frames[peakFrame].tMs, slow.frames[slow.peak].tMs, 40);
});

test('a real kick that is up for under 250 ms is low, and a skip with a bent knee is a step', () => {
  expect(outcome(retimed(kick, (tMs) => tMs / 3))).toEqual(['low']);
  expect(outcome(retimed(record({ extensionDeg: 90, kickHeightDeg: 75 }), (tMs) => tMs / 4))).toEqual([
    'short',
  ]);
});

test('a leg that is held out for over 3 s is refused once, and the next kick is scored', () => {
  const held = { ...kick, frames: Array(200).fill(kick.frames[kick.peak]) };
  const [up, down] = [keep(kick, (n) => n < 0), keep(kick, (n) => n > 0)];
  expect(outcome(join(up, held, down, kick))).toEqual(['right', 'long']);
});

test.each([45, 55])('every swing at %i°, below the knee, is told to go higher', (kickHeightDeg) => {
  const low = record({ kickHeightDeg, chamberDeg: kickHeightDeg === 45 ? 110 : 45 });
  expect(outcome(join(low, kick, low)).filter((each) => each !== 'short')).toEqual(['right', 'low', 'low']);
});

test('walking up to the phone counts as nothing', () => {
  const { points } = record({ facingDeg: 90 }).frames[0];
  const walk = editAll(
    { ...kick, frames: kick.frames.map(({ tMs }) => ({ tMs: 2 * tMs, points })) },
    ({ x, y, z }, i, _, n) => {
      const size = 1 + (n + kick.peak) / 25;
      const step = i >= 25 ? Math.max(0, Math.sin(n / 2.5 + (i % 2) * Math.PI)) : 0;
      // The stepping foot is farther away, which puts it above the other knee in the picture.
      const [up, away] = i >= 27 ? [0.15 * step, 0.25 * step] : [0.03 * step, 0.08 * step];
      return { x: 0.5 + (x - 0.5) * size, y: 0.4 + (y - up - 0.4) * size, z: (z + away) * size };
    },
  );
  expect(outcome(walk)).toEqual([]);
});

describe('other kicks', () => {
  /** Turns the body about the upright through its hips, by `fromDeg` half a second before the peak and not at all by then. */
  const turning = (recording, fromDeg) =>
    edit(recording, -Infinity, -3, ({ x, z }, _, all, n) => {
      const rad = (fromDeg * Math.min(1, (-3 - n) / 12) * Math.PI) / 180;
      const centre = (all[JOINTS.left.hip].x + all[JOINTS.right.hip].x) / 2;
      const [cos, sin] = [Math.cos(rad), Math.sin(rad)];
      return { x: centre + (x - centre) * cos - z * sin, z: (x - centre) * sin + z * cos };
    });

  test.each([
    ['right', 1],
    ['left', -1],
  ] as const)('a spin into a %s kick is refused, and a wide turn the usual way is not', (side, backward) => {
    const plain = record({ kickType: 'side', side, direction: side === 'left' ? 'right' : 'left' });
    expect(outcome(turning(plain, 330 * backward))).toEqual(['otherKick']);
    expect(outcome(turning(plain, -60 * backward))).toEqual([side]);
  });

  test('a jump is refused, and rising onto the toes is not', () => {
    const rising = (by) => edit(kick, -8, 8, ({ y }, _, __, n) => ({ y: y - by * (1 - (n / 8) ** 2) }));
    expect([outcome(rising(0.15)), outcome(rising(0.04))]).toEqual([['otherKick'], ['right']]);
  });
});

describe('a standing foot that moves in the picture', () => {
  const long = jitter(record({ standBeforeMs: 1500 }), 1);

  test('is blamed on a swaying phone', () => {
    const swaying = editAll(long, ({ x, y }, _, __, n) => ({
      x: x + 0.07 * Math.sin((n + 3) / 10),
      y: y + 0.015 * Math.sin(n / 7),
    }));
    expect(outcome(swaying)).toEqual(['moved']);
  });

  test('is blamed on a phone that pans fast, though the stance was seen for only a moment', () => {
    const panning = editAll(
      jitter(record({ standBeforeMs: 300, standAfterMs: 0 }), 1),
      ({ x }, _, __, n) => ({ x: x + 0.005 * n }),
    );
    expect(outcome(panning)).toEqual(['moved']);
  });

  test('is blamed on the kicker when the phone is still, though they bounce before the kick', () => {
    const sliding = jitter(record({ standBeforeMs: 3000, driftPct: 8 }), 1);
    const bouncing = edit(sliding, -Infinity, -20, ({ x, y }, i, _, n) => {
      const lift = 0.04 * Math.sin(n / 2.4);
      return { x: x + 0.02 * Math.sin(n / 4.8), y: y - (i >= 27 ? Math.max(0, lift) : lift) };
    });
    expect(onlyKick(bouncing).subscores.support).toBeLessThan(50);
  });
});

test.each([
  ['on its right side', ({ x, y }) => ({ x: 1 - y, y: x }), 4 / 3],
  ['on its left side', ({ x, y }) => ({ x: y, y: 1 - x }), 4 / 3],
  ['upside down', ({ x, y }) => ({ x: 1 - x, y: 1 - y }), 3 / 4],
])('each kick in a picture %s gets that reason', (_, turn, aspect) => {
  const turned = editAll(kick, (point) => ({ ...turn(point), z: (point.z * kick.aspect) / aspect }));
  expect(analyze({ ...join(turned, turned), aspect })).toMatchObject({
    kicks: [],
    discarded: [{ reason: 'sideways' }, { reason: 'sideways' }],
  });
});
