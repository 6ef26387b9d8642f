import { detectorOutputs, heatmapOf, landmarkOutputs } from '../testing/modelOutputs';
import { createTracker, firstStep, nextStep } from './trackerSteps';

const pictureOf = (width, height) => ({
  pixels: new Uint8Array(4 * width * height),
  width,
  height,
  bytesPerRow: 4 * width,
  channels: 'rgba',
});
const NEAR = { x: 0.5, y: 0.5, radius: 0.3 };
const FAR = { x: 0.25, y: 0.5, radius: 0.1 };
const FOLLOW = ['landmarksWarp', 'landmarks'];
const SEARCH = ['detectorWarp', 'detector'];

/** Plays one picture. `bodies` answers the landmark model's runs in turn. */
function track(tracker, { tMs = 0, people = [], bodies = [{}, {}], picture = pictureOf(400, 500) } = {}) {
  const models = [];
  let crop;
  let step = firstStep(tracker, picture, tMs);
  while (step.model !== null) {
    models.push(step.model);
    crop = step.crop;
    const answer = {
      detector: () => detectorOutputs(people),
      landmarks: () => landmarkOutputs(bodies.shift()),
    };
    step = nextStep(tracker, step, answer[step.model]?.() ?? [new ArrayBuffer(0)]);
  }
  return { models, crop, frame: step.frame };
}

function lockedOn(person) {
  const tracker = createTracker();
  track(tracker, { people: [person] });
  return tracker;
}

test('an empty room gives a frame without points, and costs no landmark run', () => {
  const { models, frame } = track(createTracker(), { tMs: 7 });
  expect(frame).toEqual({ tMs: 7, points: [] });
  expect(models).not.toContain('landmarks');
});

test('each part of an empty picture gets a closer look in turn, for someone small', () => {
  const tracker = createTracker();
  const crops = [0, 100, 200, 300, 400].map((tMs) => track(tracker, { tMs }).crop);
  expect(crops.map(({ sizePx }) => sizePx)).toEqual(Array(5).fill(250));
  expect(new Set(crops.map(({ x, y }) => `${x} ${y}`)).size).toBe(5);
  expect(track(tracker, { tMs: 433 }).models).toEqual(SEARCH);
});

test('points are fractions of the picture, with the world depth in picture widths', () => {
  const { models, frame } = track(createTracker(), { people: [NEAR] });
  const cropPx = 2.5 * NEAR.radius * 500;
  expect(models).toEqual([...SEARCH, ...FOLLOW]);
  expect(frame.points).toHaveLength(33);
  expect(frame.points[0]).toEqual({
    x: expect.closeTo(0.5),
    y: expect.closeTo((250 - 0.4 * cropPx) / 500),
    z: expect.closeTo((0.1 * cropPx) / 400),
    v: expect.closeTo(0.88),
  });
});

test('a point moves to the heat beside it', () => {
  const heatmap = heatmapOf([[11, 0.51, 0.1 + 11 / 40]]);
  const { frame, crop } = track(createTracker(), { people: [NEAR], bodies: [{ heatmap }] });
  expect(frame.points[11].x * 400).toBeCloseTo(200 + 0.01 * crop.sizePx, 0);
  expect(frame.points[0].x * 400).toBeCloseTo(200);
});

test('the crop follows a real move at once, and damps jitter', () => {
  const moveAfter = (shift) => {
    const tracker = lockedOn(NEAR);
    const { crop } = track(tracker, { bodies: [{ shift }] });
    return (track(tracker).crop.x - crop.x) / crop.sizePx;
  };
  expect(moveAfter(0.05)).toBeCloseTo(0.05, 4);
  expect(moveAfter(0.002)).toBeLessThan(0.0005);
});

test.each([
  ['is no longer seen', { person: 0.2 }],
  ['shrinks to nothing', { top: 0.5 }],
  ['is not a number', { shift: NaN }],
])('when the body %s, the frame is empty and the next picture is searched', (_, body) => {
  const tracker = lockedOn(NEAR);
  expect(track(tracker, { bodies: [body] }).frame.points).toEqual([]);
  expect(track(tracker).models).toEqual(SEARCH);
});

test('a picture of another size is searched afresh', () => {
  expect(track(lockedOn(NEAR), { picture: pictureOf(500, 400) }).models.slice(0, 2)).toEqual(SEARCH);
});

describe('while someone stands still', () => {
  test('the detector runs once a second', () => {
    const tracker = lockedOn(FAR);
    const searched = [500, 1000, 1500, 2000].map((tMs) =>
      track(tracker, { tMs }).models.includes('detector'),
    );
    expect(searched).toEqual([false, true, false, true]);
  });

  test('someone nearer takes over', () => {
    const tracker = lockedOn(FAR);
    track(tracker, { tMs: 1000, people: [FAR, NEAR] });
    expect(track(tracker, { tMs: 1033 }).crop.x).toBeCloseTo(200);
  });

  test.each([
    ['someone of the same size', { people: [{ ...FAR, x: 0.7 }] }],
    ['a detection that is nobody', { people: [NEAR], bodies: [{ person: 0 }, {}] }],
    ['a search that finds nobody', {}],
  ])('%s costs neither them nor the frame', (_, scene) => {
    expect(track(lockedOn(FAR), { tMs: 1000, ...scene }).frame.points[0].x).toBeCloseTo(75 / 400);
  });
});

test.each([
  ['as the foot rises', 0.12, 1000],
  ['between kicks', 0.3, 9000],
])('the detector does not run %s', (_, lift, tMs) => {
  const tracker = lockedOn(FAR);
  track(tracker, { tMs: 990, bodies: [{ lift }] });
  expect(track(tracker, { tMs }).models).toEqual(FOLLOW);
});

describe('beside a partner who was seen first', () => {
  const PARTNER = { x: 0.25, y: 0.5, radius: 0.3 };
  const KICKER = { x: 0.7, y: 0.5, radius: 0.27 };

  /** Plays 30 pictures a second up to `untilMs`, each person moving as `moves` says, and names who is followed. */
  function room() {
    const tracker = lockedOn(PARTNER);
    const nameAt = (xPx) => (xPx < 200 ? 'partner' : 'kicker');
    let tMs = 0;
    return (untilMs, moves = {}) => {
      let step;
      for (; tMs < untilMs; tMs += 33) {
        step = firstStep(tracker, pictureOf(400, 500), tMs);
        while (step.model !== null) {
          const body = moves[nameAt(step.crop.x)]?.(tMs);
          const answer = {
            detector: () => detectorOutputs([PARTNER, KICKER]),
            landmarks: () => landmarkOutputs({ ...body, heatmap: NO_HEAT }),
          };
          step = nextStep(tracker, step, answer[step.model]?.() ?? []);
        }
      }
      return nameAt(400 * step.frame.points[0].x);
    };
  }
  const NO_HEAT = heatmapOf();
  const steps = (tMs) => ({ lift: tMs % 400 < 200 ? 0.06 : 0 });
  const kicks = () => ({ lift: 0.3 });

  test('whoever starts to move is followed within four pictures', () => {
    const play = room();
    expect(play(2000)).toBe('partner');
    expect(play(2150, { kicker: steps })).toBe('kicker');
  });

  test('a kick outweighs a partner who keeps moving, and keeps the kicker through a rest', () => {
    const play = room();
    expect(play(2000, { partner: steps, kicker: steps })).toBe('partner');
    expect(play(2150, { partner: steps, kicker: kicks })).toBe('kicker');
    expect(play(9000, { partner: steps })).toBe('kicker');
  });

  test('a kicker who is lost for a moment is taken up again, though the partner is larger', () => {
    const play = room();
    play(2000);
    play(2150, { kicker: kicks });
    expect(play(2400, { kicker: (tMs) => ({ person: tMs < 2250 ? 0 : 1 }) })).toBe('kicker');
  });
});
