import { film, phone } from '../testing/standInPhone';

import { act, render } from '@testing-library/react-native';
import { useEffect } from 'react';
import { Platform } from 'react-native';

import { UPTIME_MS } from '../testing/phoneFrame';
import { scriptedOutputs } from '../testing/scriptedOutputs';
import { usePoseCamera } from './usePoseCamera';

const OUTPUTS = scriptedOutputs();
const WIDTH = 30;
const HEIGHT = 40;
/** Black, but for one orange pixel near the top left. */
const MARK = { x: 3, y: 5, colour: [255, 102, 0] };
const PICTURE = { width: WIDTH, height: HEIGHT, pixels: new Uint8Array(4 * WIDTH * HEIGHT) };
PICTURE.pixels.set(MARK.colour, 4 * (MARK.y * WIDTH + MARK.x));

const runModel = jest.fn();
const loadModel = (name) => ({
  usesXnnpack: name === 'landmarks',
  runSync: (inputs) => runModel(name, inputs),
});

afterEach(() => jest.useRealTimers());
beforeEach(() => {
  jest.useFakeTimers({ doNotFake: ['queueMicrotask', 'nextTick', 'setImmediate'] });
  runModel.mockReset().mockImplementation((name) => OUTPUTS[name]);
  phone.loadModel = loadModel;
});

async function openCamera(os, facing = 'front') {
  jest.replaceProperty(Platform, 'OS', os);
  const onPose = jest.fn();
  const onRender = jest.fn();
  const speeds = [];
  function Host() {
    const { source, status, preview, readSpeed } = usePoseCamera(facing);
    useEffect(() => source.subscribe(() => speeds.push(readSpeed())), [source, readSpeed]);
    useEffect(() => source.subscribe(onPose), [source]);
    useEffect(() => void onRender(status));
    return preview;
  }
  const { unmount } = await render(<Host />);
  return { onPose, onRender, speeds, unmount, status: () => onRender.mock.lastCall[0] };
}

/** The colour that a warp graph would read at the mark, from the inputs that it was given. */
function colourAtMark([pixels, geometry, colours]) {
  const stridePx = new Float32Array(geometry)[8];
  const bytes = new Uint8Array(pixels, 4 * (MARK.y * stridePx + MARK.x), 4);
  return Array.from(new Float32Array(colours), (at) => bytes[at]);
}

// First, because models that have loaded are kept.
test('a model that cannot be loaded is reported, and tried again in the next session', async () => {
  const log = jest.spyOn(console, 'error').mockImplementationOnce(() => {});
  phone.loadModel = () => Promise.reject(new Error('no space left'));
  const failed = await openCamera('android');
  expect(failed.status()).toBe('modelFailed');
  expect(log).toHaveBeenCalledWith(new Error('no space left'));
  await failed.unmount();

  phone.loadModel = loadModel;
  const next = await openCamera('android');
  expect(next.status()).toBe('starting');
  await film(PICTURE, 0);
  expect(next.status()).toBe('running');
});

describe.each(['android', 'ios'])('on %s', (os) => {
  test.each(['front', 'back'])(
    'the %s camera shows the models an unmirrored picture in true colour',
    async (facing) => {
      await openCamera(os, facing);
      await film(PICTURE, 0);
      expect(colourAtMark(runModel.mock.calls[0][1])).toEqual(MARK.colour);
    },
  );

  test("a pose arrives in milliseconds, with the picture's shape, and its frame is released", async () => {
    const { onPose } = await openCamera(os);
    const frame = await film(PICTURE, 250);
    const [pose, aspect] = onPose.mock.lastCall;
    expect(pose.tMs).toBeCloseTo(UPTIME_MS + 250, 3);
    expect(pose.points).toHaveLength(33);
    expect(aspect).toBe(WIDTH / HEIGHT);
    expect(frame.isValid).toBe(false);
  });
});

test('a person who is followed is not searched for again, and frames cause no renders', async () => {
  const { onPose, onRender } = await openCamera('android');
  await film(PICTURE, 0);
  onRender.mockClear();
  for (let i = 1; i < 10; i++) await film(PICTURE, 33 * i);
  expect(onPose).toHaveBeenCalledTimes(10);
  expect(runModel.mock.calls.filter(([name]) => name === 'detector')).toHaveLength(1);
  expect(onRender).not.toHaveBeenCalled();
});

test('a frame that cannot be tracked is reported, and still released', async () => {
  const { status } = await openCamera('ios');
  const dispose = jest.fn();
  const frame = {
    dispose,
    getPixelBuffer() {
      throw new Error('This Frame has already been disposed!');
    },
  };
  await act(async () => expect(() => phone.output.onFrame(frame)).toThrow('disposed'));
  expect(dispose).toHaveBeenCalledTimes(1);
  expect(status()).toBe('modelFailed');
});

test('a camera that another app takes is lost until it returns, but going to the background loses nothing', async () => {
  const { status } = await openCamera('ios');
  await film(PICTURE, 0);
  await act(() => phone.camera.onInterruptionStarted('video-device-not-available-in-background'));
  expect(status()).toBe('running');
  await act(() => phone.camera.onInterruptionStarted('video-device-in-use-by-another-client'));
  expect(status()).toBe('cameraLost');
  await act(() => phone.camera.onInterruptionEnded());
  expect(status()).toBe('running');
  await act(() => phone.camera.onError(new Error('disabled by policy')));
  expect(status()).toBe('cameraLost');
});

const wait = (ms) => act(() => jest.advanceTimersByTime(ms));

test('a camera that sends no frame is lost, and found again when one comes', async () => {
  const { status } = await openCamera('android');
  await wait(9000);
  expect(status()).toBe('starting');
  await wait(1000);
  expect(status()).toBe('cameraLost');
  await film(PICTURE, 0);
  await wait(2000);
  expect(status()).toBe('running');
  await wait(1000);
  expect(status()).toBe('cameraLost');
});

test("the speed holds the worklet's own time, and whether XNNPACK runs the landmark model", async () => {
  runModel.mockImplementation((name) => {
    if (name === 'landmarks') jest.advanceTimersByTime(20);
    return OUTPUTS[name];
  });
  const { speeds } = await openCamera('ios');
  for (let i = 0; i < 3; i++) {
    await wait(30);
    await film(PICTURE, 50 * i);
  }
  expect(speeds.at(-1)).toEqual({ fps: 20, frameMs: 20, xnnpack: true });
});
